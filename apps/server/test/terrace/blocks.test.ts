import fc from 'fast-check';
import { expect, test } from 'vitest';
import { insertRows, isAmong } from '../../src/db/row-sets';
import { BLOCK_SIZE } from '../../src/terrace/blocks';
import { boardReader } from '../../src/terrace/read-board';
import { refreshTerrace } from '../../src/terrace/refresh-terrace';
import { repairTerrace } from '../../src/terrace/repair';
import { expectBoardsToMatchStamps, plainBoard } from '../support/boards';
import { startServer, type TestServer } from '../support/server';
import { stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { addFixture, KICKOFF } from '../support/world';

const NOTHING = { users: 0, blocks: 0 };

/** Enough users for several blocks. Most copy the first fan's stamp, many in the very same millisecond. */
async function crowd(size = 7000) {
  const server = await startServer({ now: KICKOFF });
  const { db } = server;
  await addFixture(db, 'derby');
  await server.reads.recheck();
  const reader = await signUp(server);
  await stampAt(server, reader);
  const user = await db.selectFrom('users').selectAll().executeTakeFirstOrThrow();
  const stamp = await db.selectFrom('stamps').selectAll().executeTakeFirstOrThrow();

  const ids = [...new Set(fc.sample(fc.noBias(fc.uuid()), { numRuns: size, seed: 4 }))];
  const users = ids.map((id, n) => ({
    ...user,
    id,
    handle: `Fan-${n}`,
    handleKey: `fan-${n}`,
    homeClubId: n % 7 ? null : 'northfield',
  }));
  const stamps = ids
    .slice(size / 5)
    .map((userId, n) => ({ ...stamp, userId, id: userId, stampedAt: KICKOFF - (n % 3) }));
  await insertRows(db, 'users', users).execute();
  await insertRows(db, 'stamps', stamps).execute();
  for (let start = 0; start < size; start += 500)
    await db.transaction().execute((trx) => refreshTerrace(trx, ids.slice(start, start + 500)));
  return { server, reader, ids };
}

const blockSizes = async ({ db }: TestServer) =>
  (await db.selectFrom('terraceBlocks').select('size').where('scope', '=', 'UK').execute()).map(({ size }) => size);

test('ranks stay exact as blocks split and join, and the repair finds nothing to change', async () => {
  const { server, reader, ids } = await crowd();
  const { db } = server;
  const grown = await blockSizes(server);
  expect(grown.length).toBeGreaterThan(1);
  const firstKeys = JSON.stringify(await db.selectFrom('terraceBlocks').select('firstKey').execute());
  expect(ids.filter((id) => firstKeys.includes(id))).toEqual([]);
  expect(Math.max(...grown)).toBeLessThanOrEqual(BLOCK_SIZE.max);
  await expectBoardsToMatchStamps(server, reader);
  const expected = await plainBoard(db, 'UK');
  for (const id of ids.filter((_, n) => n % 97 === 0)) {
    const { me } = await boardReader(db)(id, { scope: 'UK', from: '', limit: 1 });
    expect(expected[me.rank! - 1]).toEqual(me);
  }
  expect(await repairTerrace(db)).toEqual(NOTHING);

  for (let start = 200; start < ids.length; start += 600) {
    const leavers = ids.slice(start, start + 600);
    await db.transaction().execute(async (trx) => {
      await trx
        .deleteFrom('users')
        .where(isAmong(trx, 'id', leavers))
        .execute();
      await refreshTerrace(trx, leavers);
    });
  }
  expect(await blockSizes(server)).toEqual([201]);
  await expectBoardsToMatchStamps(server, reader);
  expect(await repairTerrace(db)).toEqual(NOTHING);
});

test('the repair mends wrong, missing and orphaned entries, and wrong and missing blocks', async () => {
  const { server, reader, ids } = await crowd();
  const { db } = server;
  const [wrong, missing, orphaned, unstamped] = ids.slice(-4) as [string, string, string, string];
  await db.updateTable('terraceEntries').set({ score: 999, rankKey: '0' }).where('userId', '=', wrong).execute();
  await db.deleteFrom('terraceEntries').where('userId', '=', missing).execute();
  await db.deleteFrom('users').where('id', '=', orphaned).execute();
  await db.deleteFrom('stamps').where('userId', '=', unstamped).execute();
  await db.updateTable('terraceBlocks').set({ size: 777 }).where('scope', '=', 'UK').execute();
  await db.deleteFrom('terraceBlocks').where('scope', '=', 'ENG').execute();

  const mended = await repairTerrace(db);
  expect(mended.users).toBe(4);
  expect(mended.blocks).toBeGreaterThan(0);
  await expectBoardsToMatchStamps(server, reader);
  expect(await repairTerrace(db)).toEqual(NOTHING);
});

test('the repair finds nothing to change while fans book in', async () => {
  const { server, reader } = await crowd(1000);
  let isRepairing = true;
  const repair = repairTerrace(server.db).finally(() => (isRepairing = false));
  while (isRepairing) await Promise.all([1, 2, 3, 4].map(async () => stampAt(server, await signUp(server))));
  expect(await repair).toEqual(NOTHING);
  await expectBoardsToMatchStamps(server, reader);
});

test('a Book In that overfills a block splits it', async () => {
  const { server, reader } = await crowd(BLOCK_SIZE.max);
  const { db } = server;
  const england = () => db.selectFrom('terraceBlocks').select('size').where('scope', '=', 'ENG').execute();
  const room = BLOCK_SIZE.max - (await england())[0]!.size;
  const fans = await Promise.all(Array.from({ length: room + 1 }, () => signUp(server)));
  await Promise.all(fans.slice(1).map((fan) => stampAt(server, fan)));
  expect(await england()).toEqual([{ size: BLOCK_SIZE.max }]);
  await stampAt(server, fans[0]!);
  expect(await england()).toHaveLength(2);
  await expectBoardsToMatchStamps(server, reader);
});
