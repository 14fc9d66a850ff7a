import { expect, test } from 'vitest';
import type { Database } from '../src/db/schema';
import { together } from '../src/db/together';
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
