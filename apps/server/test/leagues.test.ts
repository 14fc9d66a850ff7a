import { DAY_MS } from '@groundstamp/core';
import { expect, test } from 'vitest';
import { publishChange } from '../src/db/read-cache';
import { startServer } from './support/server';
import { addFixture, KICKOFF } from './support/world';

const daysAgo = (days: number) => KICKOFF - days * DAY_MS;
const finished = (homeScore: number, awayScore: number) => ({ status: 'FT', homeScore, awayScore }) as const;
const lines = (body: any) => body.standings.map((row: any) => `${row.position} ${row.name} ${row.points}`);
const ids = (body: any) => body.fixtures.map((fixture: any) => fixture.id);

async function league() {
  const server = await startServer();
  const { db } = server;
  await addFixture(db, 'today');
  await addFixture(db, 'won', { kickoff: daysAgo(14), ...finished(2, 0) });
  await addFixture(db, 'last-year', { season: '2025-26', kickoff: daysAgo(365), ...finished(0, 1) });
  await addFixture(db, 'cup', {
    competitionId: 'c-eng-cup',
    awayClubId: 'wanderers',
    kickoff: daysAgo(7),
    ...finished(5, 0),
  });
  return server;
}

test('fixtures and standings default to the current season, and any other can be asked for', async () => {
  const { call } = await league();
  expect(ids((await call('GET', '/fixtures?competitionId=c-eng-1&season=')).body)).toEqual(['won', 'today']);
  expect(ids((await call('GET', '/fixtures?competitionId=c-eng-1&season=2025-26')).body)).toEqual(['last-year']);

  const { body } = await call('GET', '/standings?competitionId=c-eng-1');
  expect(lines(body)).toEqual(['1 Northfield Town 3', '2 Wanderers 0', '3 Rivermouth FC 0']);
  expect(body.standings[0]).toMatchObject({
    clubId: 'northfield',
    played: 1,
    won: 1,
    drawn: 0,
    lost: 0,
    gd: 2,
    form: ['W'],
  });
  // Today's members are not written into a past season.
  expect(lines((await call('GET', '/standings?competitionId=c-eng-1&season=2025-26')).body)).toEqual([
    '1 Rivermouth FC 3',
    '2 Northfield Town 0',
  ]);
});

test.each(['c-eng-cup', 'c-sco-1'])('%s, a cup or a league with no data, has no table', async (id) => {
  expect((await (await league()).call('GET', `/standings?competitionId=${id}`)).body.standings).toEqual([]);
});

test('a result becomes missing on the day after its match, with no change to the data', async () => {
  const { call, time } = await league();
  const table = async () => (await call('GET', '/standings?competitionId=c-eng-1')).body;
  expect(await table()).toMatchObject({ missingResults: 0, asOf: '2026-12-26' });
  time.now += DAY_MS;
  expect(await table()).toMatchObject({ missingResults: 1, asOf: '2026-12-26' });
});

test('an adjustment counts in its own season only', async () => {
  const { call, db } = await league();
  const deduction = { clubId: 'northfield', points: -4, reason: 'Administration' };
  await db
    .insertInto('adjustments')
    .values({ competitionId: 'c-eng-1', season: '2026-27', ...deduction })
    .execute();
  const { body } = await call('GET', '/standings?competitionId=c-eng-1');
  expect(lines(body).at(-1)).toBe('3 Northfield Town -1');
  expect(body.adjustments).toEqual([deduction]);
  expect((await call('GET', '/standings?competitionId=c-eng-1&season=2025-26')).body.adjustments).toEqual([]);
});

test('a league with only an imported table shows it, and is listed among the seasons', async () => {
  const { call, db } = await league();
  const row = { competitionId: 'c-sco-1', season: '2026-27', played: 1, drawn: 0, asOf: daysAgo(1) };
  await db
    .insertInto('importedStandings')
    .values([
      { ...row, clubId: 'glen-rovers', position: 2, won: 0, lost: 1, gd: -1, points: 0 },
      { ...row, clubId: 'loch-united', position: 1, won: 1, lost: 0, gd: 1, points: 3 },
    ])
    .execute();
  const { body } = await call('GET', '/standings?competitionId=c-sco-1');
  expect(lines(body)).toEqual(['1 Loch United 3', '2 Glen Rovers 0']);
  expect(body).toMatchObject({ source: 'IMPORTED', asOf: '2027-01-08' });
  expect(
    (await call('GET', '/seasons')).body.seasons.map(
      (each: any) => `${each.competitionId} ${each.season} ${each.matches}`,
    ),
  ).toEqual(['c-eng-1 2026-27 2', 'c-eng-cup 2026-27 1', 'c-sco-1 2026-27 0', 'c-eng-1 2025-26 1']);
});

test("a fixture's detail follows a change, with its goals in order", async () => {
  const { call, db } = await league();
  const detail = async () => (await call('GET', '/fixtures/today')).body;
  expect(await detail()).toMatchObject({ fixture: { id: 'today' }, goals: [], lineups: null, stats: [] });

  const goals = [
    { player: 'Third', minute: 46, side: 'HOME' },
    { player: 'Second', minute: 45, addedMinute: 3, side: 'AWAY' },
    { player: 'First', minute: 45, side: 'HOME' },
  ];
  await db
    .insertInto('fixtureDetails')
    .values({ fixtureId: 'today', goals: JSON.stringify(goals) })
    .execute();
  await publishChange(db);
  await expect.poll(async () => (await detail()).goals, { timeout: 5000 }).toEqual([...goals].reverse());
});

test("a club's fixtures span competitions and seasons, home and away", async () => {
  const { call } = await league();
  expect(ids((await call('GET', '/clubs/northfield/fixtures')).body)).toEqual(['last-year', 'won', 'cup', 'today']);
  expect(ids((await call('GET', '/clubs/wanderers/fixtures')).body)).toEqual(['cup']);
});

test.each([
  ['/fixtures', 400],
  ['/standings?competitionId=c-eng-1&season=last', 400],
  ['/fixtures?competitionId=none', 404],
  ['/standings?competitionId=none', 404],
  ['/fixtures/none', 404],
  ['/clubs/none/fixtures', 404],
])('%s is a %i', async (path, status) => {
  expect((await (await startServer()).call('GET', path)).status).toBe(status);
});
