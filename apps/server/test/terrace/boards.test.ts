import { DAY_MS, MINUTE_MS } from '@groundstamp/core';
import { expect, test } from 'vitest';
import { expectBoardsToMatchStamps } from '../support/boards';
import { startServer, type TestServer } from '../support/server';
import { boardOf, passportOf, stampAt } from '../support/stamps';
import { signUp, type TestUser } from '../support/users';
import { addFixture, KICKOFF } from '../support/world';

/** An English match today and a Scottish one tomorrow. */
async function weekend() {
  const server = await startServer({ now: KICKOFF });
  await addFixture(server.db, 'english');
  await addFixture(server.db, 'scottish', {
    competitionId: 'c-sco-1',
    homeClubId: 'glen-rovers',
    awayClubId: 'loch-united',
    groundId: 'glen-park',
    kickoff: KICKOFF + DAY_MS,
  });
  await server.reads.recheck();
  return server;
}

async function stampBoth(server: TestServer, fan: TestUser) {
  await stampAt(server, fan);
  server.time.now = KICKOFF + DAY_MS;
  return (await stampAt(server, fan, 'glen-park')).body.stampId;
}

const change = (server: TestServer, { token }: TestUser, body: object) =>
  server.call('PATCH', '/users/me', { token, body });
const handles = (board: any) => board.entries.map((entry: any) => entry.handle);

test.for([
  ['northfield', 'before'],
  ['northfield', 'after'],
  ['rivermouth', 'before'],
  ['rivermouth', 'after'],
])('two leagues in two nations score 72 with %s made home club %s', async ([homeClubId, when]) => {
  const server = await weekend();
  const fan = await signUp(server);
  if (when === 'before') await change(server, fan, { homeClubId });
  await stampBoth(server, fan);
  if (when === 'after') await change(server, fan, { homeClubId });

  const totals = { grounds: 2, leagues: 2, awayDays: 1, nations: 2, score: 72 };
  const me = { ...totals, rank: 1, handle: fan.user.handle };
  expect(await boardOf(server, fan)).toEqual({ entries: [me], me, total: 1, nextCursor: null });
  expect((await passportOf(server, fan)).totals).toEqual(totals);
  expect((await boardOf(server, fan, 'scope=ENG')).me.score).toBe(35);
  expect((await boardOf(server, fan, 'scope=SCO')).me.score).toBe(37);
});

test('a tie goes to the earlier latest stamp in that scope, and a deletion moves the ranks at once', async () => {
  const server = await weekend();
  const [early, late] = [await signUp(server), await signUp(server)];
  await stampAt(server, early);
  server.time.now += MINUTE_MS;
  const lateStampId = await stampBoth(server, late);
  server.time.now += MINUTE_MS;
  await stampAt(server, early, 'glen-park');
  await stampAt(server, late, 'ghost-old-field');

  const order = async (scope: string) => handles(await boardOf(server, early, `scope=${scope}`));
  expect(await order('ENG')).toEqual([early.user.handle, late.user.handle]);
  expect(await order('UK')).toEqual([late.user.handle, early.user.handle]);
  await server.call('DELETE', `/stamps/${lateStampId}`, late);
  expect((await boardOf(server, late)).me).toMatchObject({ rank: 2, score: 37 });
  expect(await order('SCO')).toEqual([early.user.handle]);
});

test('everyone is on the UK board, and only visitors on a nation’s', async () => {
  const server = await weekend();
  const newcomer = await signUp(server);
  expect(await boardOf(server, newcomer)).toMatchObject({ total: 1, me: { rank: 1, score: 0 } });
  expect(await boardOf(server, newcomer, 'scope=WAL')).toMatchObject({
    total: 0,
    entries: [],
    me: { rank: null, score: 0 },
  });
});

test('someone who opts out takes no rank, yet still sees their own numbers', async () => {
  const server = await weekend();
  const [shy, other] = [await signUp(server), await signUp(server)];
  await change(server, shy, { terraceOptIn: false });
  await stampBoth(server, shy);
  expect(await boardOf(server, shy)).toMatchObject({
    total: 1,
    entries: [{ handle: other.user.handle, rank: 1 }],
    me: { rank: null, score: 74 },
  });
  await change(server, shy, { terraceOptIn: true });
  expect((await boardOf(server, other)).me.rank).toBe(2);
});

test('pages give away no user id, even in their cursor', async () => {
  const server = await weekend();
  const fans = await Promise.all([1, 2, 3, 4, 5].map(() => signUp(server)));
  await expectBoardsToMatchStamps(server, fans[0]!, 2);
  const page = await boardOf(server, fans[0]!, 'limit=2');
  const everything = JSON.stringify(page) + Buffer.from(page.nextCursor, 'base64url').toString();
  for (const { user } of fans) expect(everything).not.toContain(user.id.slice(0, 8));

  for (const query of ['cursor=made-up', 'cursor=!', `cursor=${page.nextCursor.slice(8)}`, 'scope=IRL', 'limit=101'])
    expect((await server.call('GET', `/terrace?${query}`, fans[0])).status, query).toBe(400);
  expect((await server.call('GET', '/terrace')).status).toBe(401);
});

test('readers who ask at the same moment each get their own page and their own row', async () => {
  const server = await weekend();
  const fans = [await signUp(server), await signUp(server), await signUp(server)];
  await stampBoth(server, fans[0]!);
  const { nextCursor } = await boardOf(server, fans[0]!, 'limit=1');
  const asks = fans.flatMap((fan) =>
    ['scope=UK', 'scope=SCO', 'limit=1', `limit=1&cursor=${nextCursor}`].map(
      (query) => () => boardOf(server, fan, query),
    ),
  );
  const inTurn = [];
  for (const ask of asks) inTurn.push(await ask());
  expect(await Promise.all(asks.map((ask) => ask()))).toEqual(inTurn);
});
