import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, test } from 'vitest';
import { readGoals, readLineups, readStats, readTable } from '../../src/feeds/sportsdb/read-details';
import { eventSchema, readProgress } from '../../src/feeds/sportsdb/read-event';
import { readRows, rowsOf } from '../../src/feeds/sportsdb/rows';
import { loadBundledData } from '../../src/imports/bundled';
import { startFeeds } from '../support/feeds';
import { KICKOFF } from '../support/world';

const { LEAGUE_DATA_DIR = '' } = process.env;

const saved = (path: string) => readFileSync(join(LEAGUE_DATA_DIR, path), 'utf8');
const savedRows = (script: string, list: string) => rowsOf(saved(`thesportsdb/${script}.json`), list);

// These are third-party files, so they are not in the repository.
describe.runIf(LEAGUE_DATA_DIR)('saved replies', () => {
  test.each([
    ['eventsnextleague', { kickoff: Date.parse('2026-01-06T20:00:00Z'), status: 'SCHEDULED' }],
    ['eventspastleague', { status: 'FT', score: { home: 1, away: 1 } }],
    ['lookupevent', { kickoff: Date.parse('2014-12-29T20:00:00Z'), status: 'FT', score: { home: 4, away: 1 } }],
  ])("TheSportsDB's %s is read", (script, progress) => {
    const rows = readRows(eventSchema, savedRows(script, 'events'));
    expect(rows.map((row) => readProgress(row, KICKOFF))).toMatchObject([progress]);
  });

  test("TheSportsDB's lists, cut short by the free key, give nothing", () => {
    expect(readGoals(savedRows('lookuptimeline', 'timeline'), { home: 0, away: 1 })).toBeUndefined();
    expect(readLineups(savedRows('lookuplineup', 'lineup'))).toBeUndefined();
    expect(readStats(savedRows('lookupeventstats', 'eventstats'))).toBeUndefined();
    expect(readTable(savedRows('lookuptable', 'table'), KICKOFF)).toBeUndefined();
  });

  test("TheSportsDB's season is imported under its own spellings", async () => {
    const feeds = await startFeeds({ leagues: [{ id: 4328, competitions: ['c-eng-1'] }] }, { seed: false });
    await loadBundledData(feeds.services);
    await feeds.db.updateTable('competitions').set({ season: '2014-15' }).where('id', '=', 'c-eng-1').execute();
    feeds.feed.replies.set('eventsseason.php?id=4328&s=2014-2015', saved('thesportsdb/eventsseason.json'));
    await feeds.turn();
    const fixtures = await feeds.fixtures();
    expect(fixtures.filter(({ status }) => status === 'FT')).toHaveLength(15);
    expect(fixtures).toContainEqual(
      expect.objectContaining({ homeClubId: 'west-ham-united', kickoffUtc: '2014-08-16T14:00:00.000Z', awayScore: 1 }),
    );
    // The sample is from 2014-15, and some of its clubs have since gone down.
    expect(await feeds.problems()).toEqual({
      'thesportsdb-4328': expect.stringMatching(/^the season is cut short.*(\n.* puts .* in c-eng-1, .*)+$/),
    });
  });

  test('a calendar and a fixturedownload file add no match to the bundled season, and know every venue', async () => {
    const files = [
      { name: 'epl', path: '/epl', competitions: ['c-eng-1'] },
      { name: 'wsl', path: '/wsl', competitions: ['c-eng-w1'] },
    ];
    const { feed, services, turn, fixtures, problems } = await startFeeds({ files }, { seed: false });
    await loadBundledData(services);
    const places = async () =>
      [...(await fixtures('c-eng-1')), ...(await fixtures('c-eng-w1'))].map((it) => `${it.id} ${it.groundId}`).sort();
    const before = await places();
    feed.replies.set('/epl', saved('fixturedownload/epl-2026-GMTStandardTime.csv'));
    feed.replies.set('/wsl', saved('icalendar/wsl-2026-27.ics'));
    expect(await turn()).toEqual(['/epl', '/wsl']);
    expect(await places()).toEqual(before);
    expect(await problems()).toEqual({});
  });
});
