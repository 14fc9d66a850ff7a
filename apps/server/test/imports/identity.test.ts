import { addDays } from '@groundstamp/core';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { cupTie, english, scored, scottish, startImporting } from './support';

test('a fixture moved to another day keeps its id, opens its new window and closes the old', async () => {
  const server = await startImporting();
  const user = await signUp(server);
  await server.load([english('2027-01-09T15:00')]);
  const { id } = await server.onlyFixture();

  await server.load([english('2027-03-16T19:45')]);
  expect(await server.onlyFixture()).toMatchObject({ id, date: '2027-03-16' });
  expect((await stampAt(server, user)).body).toMatchObject({ error: 'WINDOW' });
  server.time.now = Date.parse('2027-03-16T19:00Z');
  expect((await stampAt(server, await signUp(server))).body).toMatchObject({ ok: true, stamp: { fixtureId: id } });
});

/** Imports `stored` and then `next`, and says what became of each stored fixture, with "new" for the others. */
async function outcome(stored: object[], next: object[]) {
  const { load, fixtures } = await startImporting();
  await load(stored);
  const dates = new Map((await fixtures()).map(({ id, date }) => [id, date]));
  await load(next);
  expect((await load(next)).changes).toEqual([]);
  return (await fixtures()).map(({ id, date }) =>
    dates.get(id) === date ? date : `${dates.get(id) ?? 'new'} → ${date}`,
  );
}

describe('clubs that meet more than once at a ground', () => {
  const [january, march] = [scottish('2027-01-16'), scottish('2027-03-20')];

  test.each<[string, object[], object[], string[]]>([
    [
      'one row moves the meeting near it',
      [january, march],
      [scottish('2027-03-30')],
      ['2027-01-16', '2027-03-20 → 2027-03-30'],
    ],
    ['one row far from any is a further meeting', [january], [march], ['2027-01-16', 'new → 2027-03-20']],
    [
      'a past match with no result is not taken for a later one',
      [scottish('2026-11-07')],
      [march],
      ['2026-11-07', 'new → 2027-03-20'],
    ],
    [
      'a result does not take a match still to come',
      [january],
      [scottish('2027-01-02', scored(1, 0))],
      ['new → 2027-01-02', '2027-01-16'],
    ],
    [
      'a finished match stays put',
      [scottish('2027-01-02', scored(1, 0))],
      [january],
      ['2027-01-02', 'new → 2027-01-16'],
    ],
    [
      'a postponed match takes its new day, however far',
      [scottish('2026-11-07', { status: 'POSTPONED' }), march],
      [scottish('2027-02-09')],
      ['2026-11-07 → 2027-02-09', '2027-03-20'],
    ],
    [
      'the round outweighs the nearer day',
      [scottish('2027-01-16', { round: 12 }), scottish('2027-03-20', { round: 30 })],
      [scottish('2027-03-10', { round: 12 })],
      ['2027-01-16 → 2027-03-10', '2027-03-20'],
    ],
    [
      'another round is another match',
      [scottish('2027-04-10', { round: 33 })],
      [scottish('2027-04-24', { round: 34 })],
      ['2027-04-10', 'new → 2027-04-24'],
    ],
    [
      "the source's id outweighs the nearer day",
      [
        { ...january, id: 'a' },
        { ...march, id: 'b' },
      ],
      [scottish('2027-03-18', { id: 'a' })],
      ['2027-01-16 → 2027-03-18', '2027-03-20'],
    ],
    [
      'a match listed as postponed and again on its new day is one',
      [scottish('2027-01-16', { round: 12 })],
      [scottish('2027-01-16', { round: 12, status: 'POSTPONED' }), scottish('2027-03-02', { round: 12 })],
      ['2027-01-16 → 2027-03-02'],
    ],
  ])('%s', async (_, stored, next, expected) => expect(await outcome(stored, next)).toEqual(expected));

  test("a club's whole list moves a meeting that it no longer has on that day", async () => {
    const away = ['2026-08-01', '2026-09-05', '2026-10-10', '2026-11-14', '2026-12-19', '2027-05-01'].map((date) =>
      scottish(date, { home: 'Loch United', away: 'Glen Rovers' }),
    );
    expect(await outcome([...away, january], [...away, march])).toContain('2027-01-16 → 2027-03-20');
  });

  test('the maintainer is told when a row was taken for a further meeting', async () => {
    const { load } = await startImporting();
    await load([january]);
    expect((await load([march])).warnings).toEqual([expect.stringContaining('further meeting beside 16 Jan 2027')]);
  });

  test('rows that each nudge one meeting, in any order, never disturb another', async () => {
    const { load, fixtures, db } = await startImporting();
    const dates = ['2026-08-22', '2026-11-07', '2027-01-23', '2027-04-10'];
    const nudge = fc.record({ index: fc.nat(3), days: fc.integer({ min: -13, max: 13 }) });
    const property = fc.asyncProperty(fc.array(nudge, { maxLength: 6 }), async (nudges) => {
      await db.deleteFrom('fixtures').execute();
      await load(dates.map((date) => scottish(date)));
      const expected = (await fixtures()).map(({ id, date }) => ({ id, date }));
      for (const { index, days } of nudges) {
        expected[index]!.date = addDays(dates[index]!, days);
        await load([scottish(expected[index]!.date)]);
      }
      expect(await fixtures()).toMatchObject(expected);
    });
    await fc.assert(property, { seed: 3, numRuns: 20 });
  });
});

describe('play-offs and cups', () => {
  const reversed = { home: 'Rivermouth FC', away: 'Northfield Town' };

  test.each<[string, object[], object[], string[]]>([
    [
      'a play-off leaves the league meeting alone',
      [english('2027-04-24')],
      [english('2027-05-12', { round: 'Semi-final' })],
      ['2027-04-24', 'new → 2027-05-12'],
    ],
    [
      'an unmarked play-off leaves a result alone',
      [english('2026-10-03', scored(2, 0))],
      [english('2027-05-12', scored(0, 1))],
      ['2026-10-03', 'new → 2027-05-12'],
    ],
    [
      'an old list does not move a result',
      [english('2026-12-01', scored(2, 0))],
      [english('2026-10-03')],
      ['2026-12-01'],
    ],
    [
      'a replay or a second leg is another match',
      [cupTie('2027-01-09', { round: 'Round 3' })],
      [cupTie('2027-01-12', { round: 'Round 3', ...reversed })],
      ['2027-01-09', 'new → 2027-01-12'],
    ],
    [
      'so is a replay at the same ground',
      [cupTie('2027-01-02', { round: 'Round 3', ...scored(1, 1) })],
      [cupTie('2027-01-12', { round: 'Round 3' })],
      ['2027-01-02', 'new → 2027-01-12'],
    ],
    [
      'a cup tie is not the league match',
      [english('2027-01-09')],
      [cupTie('2027-01-12')],
      ['2027-01-09', 'new → 2027-01-12'],
    ],
  ])('%s', async (_, stored, next, expected) => expect(await outcome(stored, next)).toEqual(expected));

  test.each([undefined, 'North Park'])('a tie at %s that is switched keeps its id and moves ground', async (ground) => {
    const { load, onlyFixture } = await startImporting();
    await load([cupTie(undefined, { id: 'tie', ground })]);
    await load([cupTie(undefined, reversed)]);
    expect(await onlyFixture()).toMatchObject({ id: 'tie', homeClubId: 'rivermouth', groundId: 'river-road' });
  });

  test.each([
    ['Round 1', 'Glen Park', 'north-park'],
    ['Round 1', 'River Road', 'river-road'],
    ['Round 1', 'National Bowl', 'national-bowl'],
    ['Semi-final', 'Glen Park', 'glen-park'],
  ])("a feed's %s tie at a far-off %s is at %s", async (round, ground, groundId) => {
    const { feed, onlyFixture } = await startImporting();
    await feed([cupTie(undefined, { round, ground })]);
    expect(await onlyFixture()).toMatchObject({ groundId });
  });

  test('a final has no ground until one is named', async () => {
    const { load, onlyFixture } = await startImporting();
    await load([cupTie(undefined, { round: 'Final' })]);
    expect(await onlyFixture()).toMatchObject({ groundId: null });
    await load([cupTie(undefined, { ground: 'National Bowl' })]);
    expect(await onlyFixture()).toMatchObject({ groundId: 'national-bowl' });
  });
});

test("one file's id never takes over another match", async () => {
  const { load, fixtures } = await startImporting();
  await load([english(undefined, { id: '1' })]);
  await load([scottish('2027-02-06', { id: '1' }), english('2027-03-06', { id: '1', away: 'Wanderers' })]);
  expect(await fixtures()).toMatchObject([{ id: '1', awayClubId: 'rivermouth' }, {}, { awayClubId: 'wanderers' }]);
});
