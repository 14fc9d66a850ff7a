import { expect, test } from 'vitest';
import { inGroups } from '../src/db/in-groups';

function doubler(fault: (items: number[]) => Error | false = () => false) {
  const groups: number[][] = [];
  const submit = inGroups(async (items: number[]) => {
    groups.push(items);
    const error = fault(items);
    if (error) throw error;
    return items.map((item) => item * 2);
  });
  const submitAll = (...items: number[]) => Promise.all(items.map((item) => submit(item).catch(() => 'failed')));
  return { groups, submitAll };
}

test('callers who arrive together share one commit and each get their own outcome', async () => {
  const { groups, submitAll } = doubler();
  expect(await submitAll(1, 2, 3)).toEqual([2, 4, 6]);
  expect(await submitAll(4)).toEqual([8]);
  expect(groups).toEqual([[1, 2, 3], [4]]);
});

test('one bad member fails alone', async () => {
  const { submitAll } = doubler((items) => items.includes(3) && new Error('bad'));
  expect(await submitAll(1, 2, 3, 4, 5)).toEqual([2, 4, 'failed', 8, 10]);
});

test('an outage fails the group at once, without a wait for each member', async () => {
  const { groups, submitAll } = doubler(() => Object.assign(new Error('locked'), { code: 'SQLITE_BUSY' }));
  expect(await submitAll(1, 2, 3)).toEqual(['failed', 'failed', 'failed']);
  expect(groups).toHaveLength(1);
});

test('a crowd starts a second group beside a slow one, and never a third', async () => {
  const running: (() => void)[] = [];
  const submit = inGroups((items: number[]) => new Promise<number[]>((done) => running.push(() => done(items))));
  const arrive = async (count: number) => {
    const outcomes = Array.from({ length: count }, (_, item) => submit(item));
    await new Promise(setImmediate);
    return outcomes;
  };
  const outcomes = [...(await arrive(1)), ...(await arrive(3))];
  expect(running).toHaveLength(1);
  outcomes.push(...(await arrive(1)), ...(await arrive(40)));
  expect(running).toHaveLength(2);

  running.splice(0).forEach((finish) => finish());
  await expect.poll(() => running.length).toBe(1);
  running[0]!();
  expect(await Promise.all(outcomes)).toHaveLength(45);
});
