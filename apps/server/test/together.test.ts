import { expect, test } from 'vitest';
import { forRows, forValues, insertRows, isAmong } from '../src/db/row-sets';
import type { Database } from '../src/db/schema';
import { readThenWrite, together } from '../src/db/together';
import { startServer } from './support/server';

const put = (db: Database, key: string) => db.insertInto('meta').values({ key, value: 'x' });
const find = (db: Database) => db.selectFrom('meta').select('key').where('key', 'like', 'test-%').orderBy('key');

test('each statement sees the ones before it and gives its own rows', async () => {
  const { db } = await startServer({ seed: false });
  const rows = await db.transaction().execute((trx) => together(trx, [find(trx), put(trx, 'test-a'), find(trx)]));
  expect(rows).toEqual([[], [], [{ key: 'test-a' }]]);
});

test('a failure is reported by its own cause, saves nothing, and leaves the connection usable', async () => {
  const { db } = await startServer({ seed: false });
  const save = (...keys: string[]) =>
    db.transaction().execute((trx) => together(trx, [...keys.map((key) => put(trx, key)), find(trx)]));
  await expect(save('test-a', 'test-a', 'test-b')).rejects.toThrow(/unique/i);
  expect((await save('test-c')).at(-1)).toEqual([{ key: 'test-c' }]);
});

test('a read and its writes are saved whole or not at all', async () => {
  const { db } = await startServer({ seed: false });
  const add = (...keys: string[]) =>
    readThenWrite(db, [find(db)], ([found]) => [...keys.map((key) => put(db, `${key}${found.length}`)), find(db)]);
  expect(await add('test-a')).toEqual([[], [{ key: 'test-a0' }]]);
  await expect(add('test-b', 'test-b', 'test-c')).rejects.toThrow(/unique/i);
  const undecided = readThenWrite(db, [put(db, 'test-d')], () => {
    throw new Error('undecided');
  });
  await expect(undecided).rejects.toThrow('undecided');
  expect((await add('test-e')).at(-1)).toEqual([{ key: 'test-a0' }, { key: 'test-e1' }]);
});

test('a statement that is built once takes each new set, whatever its size or order of fields', async () => {
  const { db } = await startServer({ seed: false });
  const save = forRows((trx, rows: readonly { key: string; value: string }[]) => insertRows(trx, 'meta', rows));
  const read = forValues((trx, keys) =>
    trx
      .selectFrom('meta')
      .selectAll()
      .where(isAmong(trx, 'key', keys)),
  );
  const [a, b, c] = [
    { key: 'a', value: '1' },
    { value: '2', key: 'b' },
    { value: '3', key: 'c' },
  ];
  const rows = await together(db, [save(db, [a]), save(db, [b, c]), read(db, ['a']), read(db, ['c', 'none'])]);
  expect(rows).toEqual([[], [], [a], [c]]);
  expect(() => forValues((trx, keys) => find(trx).where(isAmong(trx, 'key', keys)))(db, ['a'])).toThrow(
    'only parameter',
  );
});
