import { toInstant } from '@groundstamp/core';
import { describe, expect, test } from 'vitest';
import { MAX_FILE_BYTES } from '../../src/imports/limits';
import { readText } from '../../src/imports/read-text';
import { SAMPLES } from './samples';
import { snapshot, startImporting } from './support';

const IN_LEAGUE = { competitionId: 'c-eng-1' };

const EXPECTED = [
  {
    homeClubId: 'northfield',
    season: '2026-27',
    kickoff: '2026-09-12T14:00',
    groundId: 'north-park',
    result: 'FT 2-1',
  },
  { homeClubId: 'rivermouth', kickoff: '2027-01-12T19:45', groundId: 'river-road', result: 'SCHEDULED' },
];

test.each(Object.entries(SAMPLES))('%s is recognised, and importing it twice changes nothing', async (_, text) => {
  const server = await startImporting();
  await server.load(text, IN_LEAGUE);
  expect(await server.fixtures()).toMatchObject(EXPECTED);

  const before = await snapshot(server);
  server.time.now += 1000;
  expect((await server.load(text, IN_LEAGUE)).changes).toEqual([]);
  expect(await snapshot(server)).toEqual(before);
});

test('the same matches from every format are two fixtures, with what each format adds', async () => {
  const { load, fixtures } = await startImporting();
  for (const text of Object.values(SAMPLES)) await load(text, IN_LEAGUE);
  expect(await fixtures()).toMatchObject(EXPECTED);
  expect((await fixtures())[0]).toMatchObject({
    id: '2000001',
    round: '1',
    stats: [
      { name: 'Shots', home: 14, away: 9 },
      { name: 'Shots on target', home: 5, away: 3 },
    ],
    goals: [
      { player: 'Elm', minute: 7, side: 'AWAY', kind: 'OWN_GOAL' },
      { player: 'Ash', minute: 50, side: 'HOME' },
      { player: 'Ash', minute: 90, addedMinute: 3, side: 'HOME', kind: 'PENALTY' },
    ],
  });
});

test('a title, a division or a download name gives the competition, and otherwise it is asked for once', async () => {
  const { load, attempt, fixtures } = await startImporting();
  for (const format of [
    'football-data',
    'openfootball JSON',
    'openfootball text, score between',
    'iCalendar',
  ] as const) {
    await load(SAMPLES[format]);
  }
  await load(SAMPLES['fixturedownload CSV'], { name: 'downloads/epl-2026-GMTStandardTime.csv' });
  expect(await fixtures()).toMatchObject(EXPECTED);
  expect((await attempt(SAMPLES.spreadsheet)).faults).toEqual([
    'file, row 5: names no competition; add a competitionId, or pass --competition',
  ]);
});

describe('dates and times', () => {
  function read(date: string, time: string, zone?: string) {
    const { fixtures, faults } = readText('file', `Home;Away;Date;Time\nA;B;${date};${time}`, { zone });
    const fixture = fixtures?.[0];
    return fixture?.kickoff ? toInstant(fixture.kickoff).slice(0, 16) : (fixture?.date ?? faults?.[0]?.message);
  }

  test.each([
    ['09/01/2027', '3pm', '2027-01-09T15:00'],
    ['9/1/27', '15:00', '2027-01-09T15:00'],
    ['09.01.2027', '3.00 P.M.', '2027-01-09T15:00'],
    ['09-Jan-27', '1500', '2027-01-09T15:00'],
    ['Saturday, 9th January 2027', '12 noon', '2027-01-09T12:00'],
    ['Jan 9, 2027 3:00 PM', '', '2027-01-09T15:00'],
    ['2027-01-09 00:00:00', '15:00:00', '2027-01-09T15:00'],
    ['46396', '7.45pm', '2027-01-09T19:45'],
    ['27/03/2027', '15:00', '2027-03-27T15:00'],
    ['03/04/2027', '15:00', '2027-04-03T14:00'],
    ['03/04/2027', '15:00 BST', '2027-04-03T14:00'],
    ['', '03/04/2027 3pm', '2027-04-03T14:00'],
    ['09/01/2027', '3pm KO', '2027-01-09T15:00'],
    ['09/01/2027', 'Kick-off 19:45', '2027-01-09T19:45'],
    ['09/01/2027', '1500hrs', '2027-01-09T15:00'],
    ['09/01/2027', 'TBC', '2027-01-09'],
    ['09/01/2027', '', '2027-01-09'],
    ['2027-01-09 00:00:00', '', '2027-01-09'],
  ])('%s at "%s" is %s', (date, time, expected) => expect(read(date, time)).toBe(expected));

  test.each([
    ['01/23/2027', '15:00', 'write it day first'],
    ['31/02/2027', '15:00', 'is not a date'],
    ['Sun 9 Jan 2027', '15:00', '2027-01-09 is a Saturday'],
    ['09/01/2027', '3:00', 'could be morning or afternoon'],
    ['09/01/2027', '25:00', 'is not a time'],
    ['09/01/2027', 'teatime', 'is not a time'],
  ])('%s at "%s" is refused', (date, time, cause) => expect(read(date, time)).toContain(cause));

  test('a zone applies only to times that carry none', () => {
    expect(read('09/01/2027', '16:00', 'UTC+1')).toBe('2027-01-09T15:00');
    expect(read('2027-01-09T16:00Z', '', 'UTC+1')).toBe('2027-01-09T16:00');
  });
});

describe('openfootball text', () => {
  const read = (line: string) => readText('file', `= Cup 2026/27\nSat Jan 9\n 15.00 C v D\n${line}`).fixtures?.[1];

  test.each([
    ['A v B 4-3 pen. (1-1, 0-1)', { score: { home: 1, away: 1 }, penalties: { home: 4, away: 3 } }],
    ['A v B 5-4 pen. 2-2 a.e.t. (1-1, 0-0)', { score: { home: 2, away: 2 }, penalties: { home: 5, away: 4 } }],
    ['A 0-2 a.e.t. (0-0) B', { score: { home: 0, away: 2 } }],
    ['A v B [postponed]', { status: 'POSTPONED', score: undefined }],
    ['A v B 3-0 [awarded]', { status: 'FT', score: { home: 3, away: 0 } }],
  ])('reads %s, at the time above it', (line, expected) => {
    expect(read(line)).toMatchObject({ home: 'A', away: 'B', kickoff: Date.parse('2027-01-09T15:00Z'), ...expected });
  });

  test('a time does not carry into the next day', () => {
    expect(read('Sun Jan 10\nA v B')).toMatchObject({ date: '2027-01-10' });
    expect(read('Sun Jan 10\nA v B')).not.toHaveProperty('kickoff');
  });

  test('rounds take one wording, and play-offs are marked', async () => {
    const { load, fixtures } = await startImporting();
    const rounds = ['Regular Season - 3', 'Championship, Matchday 1', 'ECL Playoffs, Semifinals'];
    const lines = rounds.map((round, index) => `▪ ${round}\nApr ${index * 10 + 1}\nGlen Rovers v Loch United`);
    await load(`= Scottish Premiership 2026/27\n${lines.join('\n')}`);
    expect((await fixtures()).map(({ round, stage }) => `${round} ${stage}`)).toEqual([
      '3 REGULAR',
      'Championship, Matchday 1 REGULAR',
      'ECL Playoffs, Semi-final PLAYOFF',
    ]);
  });
});

test.each([
  ['SUMMARY:A v B (time TBC)\nDTSTART;VALUE=DATE:20270522', { date: '2027-05-22' }],
  ['SUMMARY:A v B\nDTSTART:20270522', { date: '2027-05-22' }],
  ['SUMMARY:A - B\nDTSTART:20270403T150000', { kickoff: Date.parse('2027-04-03T14:00Z') }],
  ['SUMMARY:A v B\nDTSTART;TZID=GMT Standard Time:20270403T150000', { kickoff: Date.parse('2027-04-03T14:00Z') }],
  ['SUMMARY:A v B\nDTSTART;TZID=Europe/Paris:20270109T160000', { kickoff: Date.parse('2027-01-09T15:00Z') }],
  ['SUMMARY:A 2-0 B [FA Cup]\nDTSTART:20270109T150000Z', { score: { home: 2, away: 0 }, competitionId: 'FA Cup' }],
  ['SUMMARY:A v B\nSTATUS:CANCELLED\nDTSTART:20270109T150000Z', { status: 'POSTPONED' }],
  ['SUMMARY:Postponed: A v B\nDTSTART:20270109T150000Z', { status: 'POSTPONED' }],
])('iCalendar reads %j', (event, expected) => {
  const { fixtures } = readText('file', `BEGIN:VCALENDAR\nBEGIN:VEVENT\n${event}\nEND:VEVENT\nEND:VCALENDAR`);
  expect(fixtures).toMatchObject([{ home: 'A', away: 'B', ...expected }]);
  expect('kickoff' in fixtures![0]!).toBe(!('date' in expected));
});

test.each([
  ['is empty', ' \n'],
  ['no format that Groundstamp reads', '<html><body>Not found</body></html>'],
  ['not well-formed JSON', '[{"home": "A", '],
  ['not well-formed CSV', 'home,away,date\n"A,B,2027-01-09\n'],
  ['not a well-formed calendar', 'BEGIN:VCALENDAR\nBEGIN:VEVENT\nSUMMARY:A v B\n'],
  ['deeper than the limit of 16', '['.repeat(100_000)],
  ['deeper than the limit of 16', 'BEGIN:VCALENDAR\n'.repeat(100_000)],
  ['larger than the limit of 20 MB', 'x'.repeat(MAX_FILE_BYTES + 1)],
])('a file is refused whole: %s', (cause, text) => {
  expect(readText('file', text)).toEqual({ name: 'file', faults: [{ message: expect.stringContaining(cause) }] });
});

test('a column or a line that was not read is mentioned', () => {
  expect(readText('file', 'Home,Away,Date,Begins\nA,B,09/01/2027,3pm\nRevised in May').warnings).toEqual([
    { message: 'did not read these columns: begins' },
    { where: 'row 3', message: 'passed over "Revised in May"' },
  ]);
});

test("a secretary's list may give the match in one cell, and leave the year to the season", async () => {
  const { load, attempt, fixtures } = await startImporting();
  const list = `Date,KO,Fixture,Comp,Venue,Result
Sat 12th Dec,3pm,Northfield Town v Rivermouth,English League,Home,Off
16-Jan,3pm,Rivermouth vs Northfield Town,English Cup,A,
Sat 3 April 3pm,,Northfield Town v Wanderers,English League,TBC,`;
  expect((await attempt(list)).faults).toContain('file, row 2: "Sat 12th Dec" has no year; pass --season');
  await load(list, { season: '2026-27' });
  expect(await fixtures()).toMatchObject([
    { kickoff: '2026-12-12T15:00', competitionId: 'c-eng-1', groundId: 'north-park', status: 'POSTPONED' },
    { kickoff: '2027-01-16T15:00', competitionId: 'c-eng-cup', groundId: 'river-road', awayClubId: 'northfield' },
    { kickoff: '2027-04-03T14:00', competitionId: 'c-eng-1', groundId: 'north-park', awayClubId: 'wanderers' },
  ]);
});

test("a table's footnote marks are passed over", () => {
  const { standings } = readText('file', 'Pos,Team,P,W,D,L,GD,Pts\n1,Wanderers,2,0,0,2,-3,-3*');
  expect(standings).toMatchObject([{ points: -3 }]);
});
