import { DAY_MS, MINUTE_MS, toInstant } from '@groundstamp/core';
import { describe, expect, test } from 'vitest';
import { importBatches } from '../../src/imports/import-batches';
import { startFeeds } from '../support/feeds';
import { eventRow, goalRow, inPlay, KEY, lineupRows, statRows, updatedAt, type Reply } from '../support/mock-feed';
import { KICKOFF } from '../support/world';

const SEASON = 'eventsseason.php?id=1&s=2026-2027';
const CUP_SEASON = 'eventsseason.php?id=2&s=2026-2027';
const TABLE = 'lookuptable.php?l=1&s=2026-2027';
const LIVE = 'livescore.php?s=Soccer';
const LEAGUE = { id: 1, competitions: ['c-sco-1'] };
const CUP = { id: 2, competitions: ['c-eng-cup'] };

const derby = (more = {}) => eventRow(100, 'Glen Rovers', 'Loch United', KICKOFF, { intRound: '1', ...more });

/** More rows than a free key gives, all well after the derby. */
const LATER = Array.from({ length: 16 }, (_, week) =>
  eventRow(200 + week, 'Loch United', 'Glen Rovers', KICKOFF + (week + 2) * 7 * DAY_MS, { intRound: String(week + 2) }),
);

async function start(sources = {}, options: Parameters<typeof startFeeds>[1] = {}) {
  const feeds = await startFeeds({ leagues: [LEAGUE], ...sources }, { now: KICKOFF - DAY_MS, ...options });
  const { feed, time, call } = feeds;
  feed.replies.set(SEASON, [derby(), ...LATER]);
  feed.replies.set(CUP_SEASON, [eventRow(300, 'Northfield Town', 'Rivermouth', KICKOFF + 7 * DAY_MS)]);
  const fixtures = (competitionId = 'c-sco-1') => feeds.fixtures(competitionId);
  return {
    ...feeds,
    fixtures,
    showLive: (more: object) => feed.replies.set(LIVE, [derby({ updated: updatedAt(time.now), ...more })]),
    derbyDetail: async () => (await call('GET', `/fixtures/${(await fixtures())[0]?.id}`)).body,
  };
}

/** Ten minutes into the derby, with the season pulled. */
async function startInPlay() {
  const feeds = await start({}, { now: KICKOFF + 10 * MINUTE_MS });
  await feeds.turn();
  return feeds;
}

describe('a season', () => {
  test('is imported with its zoneless times as UTC, and pulling it again changes nothing', async () => {
    const { turn, fixtures, problems } = await start();
    expect(await turn()).toEqual([SEASON, TABLE]);
    const first = await fixtures();
    expect(first).toHaveLength(17);
    expect(first[0]).toMatchObject({ providerEventId: '100', round: '1', groundId: 'glen-park', homeScore: null });
    expect(first.at(-1)?.kickoffUtc).toBe('2027-05-08T15:00:00.000Z');
    expect(await turn(17 * 60 * MINUTE_MS)).toEqual([SEASON, TABLE]);
    expect(await fixtures()).toEqual(first);
    expect(await problems()).toEqual({});
  });

  test('is not asked for without a key', async () => {
    const { turn } = await start({}, { env: { THESPORTSDB_KEY: '' } });
    expect(await turn()).toEqual([]);
  });

  test('that covers two competitions is shared out by its clubs', async () => {
    const { feed, turn, fixtures, problems } = await start({
      leagues: [{ id: 1, competitions: ['c-eng-1', 'c-sco-1'] }],
    });
    const english = eventRow(1, 'Northfield Town', 'Rivermouth', KICKOFF);
    feed.replies.set(SEASON, [english, eventRow(2, 'Northfield Town', 'Glen Rovers', KICKOFF), null, ...LATER]);
    await turn();
    expect([(await fixtures('c-eng-1')).length, (await fixtures()).length]).toEqual([1, 16]);
    expect((await problems())['thesportsdb-1']).toMatch(/event 2: .* not both in[^]*row 3: lacks/);
  });

  test.each<[string, Reply, RegExp]>([
    ['a null list', '{"events":null}', /lists no matches/],
    ['an empty body', '', /lists no matches/],
    ['"No data found"', '{"Message":"No data found"}', /lists no matches/],
    ['a rejected parameter', '{"events":"Invalid League ID passed"}', /rejected\n"Invalid League ID/],
    ['half a reply', '{"events":[{"idEvent":"1', /not a whole JSON object/],
    ['a missing page', (response) => response.writeHead(404).end('<html>'), /answered 404/],
    ["a free key's five rows", LATER.slice(0, 5), /cut short at 5 rows/],
  ])('%s deletes nothing, and does not stop the next league', async (_name, reply, cause) => {
    const { feed, turn, fixtures, problems } = await start({ leagues: [LEAGUE, CUP] });
    await turn();
    const before = await fixtures();
    feed.replies.set(SEASON, reply);
    expect(await turn(17 * 60 * MINUTE_MS)).toEqual([SEASON, CUP_SEASON]);
    expect(await fixtures()).toEqual(before);
    expect(await problems()).toEqual({ 'thesportsdb-1': expect.stringMatching(cause) });
  });

  test("takes one match's venue, but not an idea of where a club plays them all", async () => {
    const { feed, turn, fixtures, problems, db } = await start();
    await db.updateTable('grounds').set({ lat: 56.1 }).where('id', '=', 'loch-side').execute();
    const pullWith = async (venueOf: (index: number) => string) => {
      feed.replies.set(
        SEASON,
        LATER.map((row, index) => ({ ...row, strVenue: venueOf(index) })),
      );
      await turn(DAY_MS);
      return (await fixtures()).slice(0, 2).map(({ groundId }) => groundId);
    };
    expect(await pullWith(() => 'Glen Park')).toEqual(['loch-side', 'loch-side']);
    expect((await problems())['thesportsdb-1']).toContain('has Loch United at glen-park, not loch-side');
    expect(await pullWith((index) => (index === 0 ? 'Glen Park' : 'Loch Side'))).toEqual(['glen-park', 'loch-side']);
    expect(await pullWith(() => 'Loch Side')).toEqual(['loch-side', 'loch-side']);

    await db.updateTable('grounds').set({ lat: 56.2, lng: -4 }).where('id', '=', 'national-bowl').execute();
    const oneMoved = (index: number) => (index === 0 ? 'National Bowl' : 'Glen Park');
    expect(await pullWith(oneMoved)).toEqual(['national-bowl', 'loch-side']);
    expect(await pullWith(() => 'Glen Park')).toEqual(['loch-side', 'loch-side']);
  });

  test.each([
    ['Glen Park', 'loch-side'],
    ['National Bowl', 'national-bowl'],
  ])('with every league match at Glen Park, a lone cup tie at %s is at %s', async (strVenue, groundId) => {
    const { feed, turn, fixtures } = await start({ leagues: [LEAGUE, CUP] });
    feed.replies.set(
      SEASON,
      LATER.map((row) => ({ ...row, strVenue: 'Glen Park' })),
    );
    feed.replies.set(CUP_SEASON, [eventRow(300, 'Loch United', 'Glen Rovers', KICKOFF + 7 * DAY_MS, { strVenue })]);
    await turn();
    expect(await fixtures('c-eng-cup')).toMatchObject([{ groundId }]);
  });

  test("gives way to the maintainer's correction", async () => {
    const { feed, turn, fixtures, services } = await start();
    await turn();
    const kickoff = KICKOFF + 150 * MINUTE_MS;
    const record = {
      where: 'row 1',
      competitionId: 'c-sco-1',
      home: 'glen-rovers',
      away: 'loch-united',
      date: '2027-01-09',
      kickoff,
    };
    await importBatches(services, [{ name: 'correction', fixtures: [record] }], { authority: 'MAINTAINER' });
    feed.replies.set(SEASON, [derby({ strTimestamp: '2027-01-09T12:30:00' }), ...LATER]);
    await turn(17 * 60 * MINUTE_MS);
    expect((await fixtures())[0]?.kickoffUtc).toBe(toInstant(kickoff));
  });

  test('brings the published table, unless it is cut short', async () => {
    const { feed, turn, call, time } = await start();
    const line = (rank: number, strTeam: string, won: number, points: number) => ({
      ...{
        intRank: String(rank),
        strTeam,
        intPlayed: '3',
        intWin: String(won),
        intDraw: '0',
        intLoss: String(3 - won),
      },
      ...{ intGoalDifference: String(won * 2 - 3), intPoints: String(points), dateUpdated: updatedAt(time.now) },
    });
    const points = async () =>
      (await call('GET', '/standings?competitionId=c-sco-1')).body.standings.map((row: any) => row.points);
    feed.replies.set(TABLE, [line(1, 'Loch United', 2, 6)]);
    await turn();
    expect(await points()).toEqual([0, 0]);
    feed.replies.set(TABLE, [line(1, 'Loch United', 2, 6), line(2, 'Glen Rovers', 1, -7)]);
    await turn(17 * 60 * MINUTE_MS);
    expect(await points()).toEqual([6, -7]);
  });

  test('puts a standby file to rest, until it has failed for two days', async () => {
    const files = [{ name: 'spare', path: '/spare', competitions: ['c-sco-1'], standby: true }];
    const { feed, turn } = await start({ files }, { now: KICKOFF - 10 * DAY_MS });
    await turn();
    expect(await turn(DAY_MS)).not.toContain('/spare');
    feed.replies.delete(SEASON);
    expect(await turn(DAY_MS)).not.toContain('/spare');
    expect(await turn(DAY_MS)).toContain('/spare');
  });
});

describe('the key', () => {
  test('rests for a minute after a 429, for every league', async () => {
    const { feed, turn } = await start({ leagues: [LEAGUE, CUP] });
    feed.replies.set(SEASON, (response) => response.writeHead(429).end());
    expect(await turn()).toEqual([SEASON]);
    expect(await turn(59_000)).toEqual([]);
    feed.replies.set(SEASON, [derby(), ...LATER]);
    expect(await turn(1000)).toEqual([SEASON, TABLE, CUP_SEASON]);
  });

  test('is tried once when it is wrong, and never logged', async () => {
    const { turn, logged, problems } = await start(
      { leagues: [LEAGUE, CUP] },
      { env: { THESPORTSDB_KEY: 'wrong-key' } },
    );
    expect([...(await turn()), ...(await turn(MINUTE_MS))]).toEqual([SEASON]);
    expect(logged).toEqual([expect.stringContaining('refused the key')]);
    expect(JSON.stringify([logged, await problems()])).not.toContain('wrong-key');
  });

  test('is hidden when a reply quotes it', async () => {
    const { feed, turn, logged, problems } = await start();
    feed.replies.set(SEASON, JSON.stringify({ events: `No league at /${KEY}/` }));
    await turn();
    expect((await problems())['thesportsdb-1']).toContain('No league at /***/');
    expect(logged.join()).not.toContain(KEY);
  });

  test('has its requests spaced to its limit', async () => {
    const { feed, turn } = await start({ leagues: [LEAGUE, CUP], requestsPerMinute: 300 });
    const begun = performance.now();
    let thirdAt = 0;
    feed.replies.set(CUP_SEASON, (response) => {
      thirdAt = performance.now();
      response.end();
    });
    await turn();
    expect(thirdAt - begun).toBeGreaterThan(390);
  });
});

describe('a match', () => {
  test('is followed from its lineups to its final stats, and then left alone', async () => {
    const { feed, turn, showLive, derbyDetail, time } = await start({}, { now: KICKOFF - 2 * 60 * MINUTE_MS });
    await turn();
    expect(await turn(30_000)).toEqual([]);

    feed.replies.set('lookuplineup.php?id=100', lineupRows());
    await turn(60 * MINUTE_MS);
    const { lineups } = await derbyDetail();
    expect(lineups.home.starters[0]).toEqual({ name: 'Home 1', number: 1, position: 'Goalkeeper' });
    expect(lineups.away.substitutes).toEqual([{ name: 'Away 12', number: 12 }]);

    time.now = KICKOFF + 10 * MINUTE_MS;
    showLive(inPlay(0, 0));
    await turn();
    expect((await derbyDetail()).fixture).toMatchObject({ status: 'LIVE', homeScore: 0, awayScore: 0 });
    expect(await turn(30_000)).toEqual([LIVE]);

    showLive(inPlay(1, 0));
    feed.replies.set('lookuptimeline.php?id=100', [
      goalRow('Misser', 5, false, 'Missed Penalty'),
      goalRow('Scorer', 11, true, 'Penalty'),
    ]);
    expect(await turn(30_000)).toEqual([LIVE, 'lookuptimeline.php?id=100']);
    expect(await derbyDetail()).toMatchObject({
      fixture: { homeScore: 1, awayScore: 0 },
      goals: [{ player: 'Scorer', minute: 11, side: 'HOME', kind: 'PENALTY' }],
    });

    time.now = KICKOFF + 112 * MINUTE_MS;
    showLive(inPlay(1, 0, 'FT'));
    feed.replies.set(
      'lookupeventstats.php?id=100',
      statRows({ 'Shots on Goal': ['4', '2'], 'Ball Possession': ['55%', '45%'], 'Passes %': ['80', '70'] }),
    );
    await turn();
    expect(await derbyDetail()).toMatchObject({
      fixture: { status: 'FT' },
      stats: [
        { name: 'Possession', home: 55, away: 45 },
        { name: 'Shots on target', home: 4, away: 2 },
      ],
    });
    expect(await turn(10 * MINUTE_MS)).toEqual([]);
  });

  test.each<[string, Reply]>([
    ['leave it out', '{"livescore":null}'],
    ['have a lingering row', [derby({ ...inPlay(5, 5), updated: updatedAt(KICKOFF - DAY_MS) })]],
    ['are down', (response) => response.writeHead(500).end()],
  ])('is looked up when the live scores %s', async (_name, reply) => {
    const { feed, turn, derbyDetail } = await startInPlay();
    feed.replies.set(LIVE, reply).set('lookupevent.php?id=100', [derby(inPlay(0, 1))]);
    await turn(30_000);
    expect((await derbyDetail()).fixture).toMatchObject({ status: 'LIVE', homeScore: 0, awayScore: 1 });
  });

  test('gets a scorer who is named late, and loses one who is ruled out', async () => {
    const { feed, turn, showLive, derbyDetail } = await startInPlay();
    showLive(inPlay(1, 0));
    await turn(30_000);
    feed.replies.set('lookuptimeline.php?id=100', [goalRow('Scorer', 9, true)]);
    await turn(30_000);
    expect((await derbyDetail()).goals).toHaveLength(1);
    showLive(inPlay(0, 0));
    await turn(30_000);
    expect(await derbyDetail()).toMatchObject({ fixture: { homeScore: 0 }, goals: [] });
  });

  test('stays live when a lagging list says it has not started', async () => {
    const { feed, turn, showLive, derbyDetail } = await startInPlay();
    showLive(inPlay(1, 0));
    await turn(30_000);
    feed.replies.set(LIVE, '').set('lookupevent.php?id=100', [derby()]);
    await turn(30_000);
    expect((await derbyDetail()).fixture).toMatchObject({ status: 'LIVE', homeScore: 1 });
  });

  test('called off in the last hour is postponed, and reopens on its new day', async () => {
    const { feed, turn, fixtures } = await start({}, { now: KICKOFF - 50 * MINUTE_MS });
    await turn();
    feed.replies.set('lookupevent.php?id=100', [derby({ strStatus: 'PST' })]);
    await turn(30_000);
    const [postponed] = await fixtures();
    expect(postponed?.status).toBe('POSTPONED');
    feed.replies.set(SEASON, [derby({ strTimestamp: '2027-01-19T19:45:00' }), ...LATER]);
    await turn(DAY_MS);
    expect((await fixtures())[0]).toMatchObject({
      id: postponed?.id,
      status: 'SCHEDULED',
      kickoffUtc: '2027-01-19T19:45:00.000Z',
    });
  });

  test('with no details is asked for them less and less', async () => {
    const { feed, turn } = await start({}, { now: KICKOFF + 5 * 60 * MINUTE_MS });
    feed.replies.set(SEASON, [derby(inPlay(2, 1, 'FT')), ...LATER]);
    await turn();
    const requests: string[] = [];
    for (let turns = 0; turns < 120; turns += 1) requests.push(...(await turn(30_000)));
    expect(new Set(requests).size).toBe(3);
    expect(requests.length).toBeLessThan(20);
  });
});
