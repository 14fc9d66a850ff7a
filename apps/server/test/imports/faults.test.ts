import { expect, test } from 'vitest';
import { english, scored, snapshot, startImporting } from './support';

test('every fault is named with its file and row, and the good rows are not imported', async () => {
  const server = await startImporting();
  await server.load([english()]);
  const before = await snapshot(server);
  const { faults, changes } = await server.attempt(
    `January fixtures

home,away,date,time,homeScore,awayScore,ground,status
Northfield Town,Rivermouth,10/01/2027,3pm
Rivermouth,Wanderers,32/01/2027,3pm
Rivermouth,Wanderers,16/01/2027,3pm,two,1
Rivermouth,Wanderers,16/01/2027,3pm,2,
Rivermouth,,16/01/2027,3pm
Rivermouth,Wanderers,16/01/2027,3pm,,,,,surplus
Northfeld Town,Wanderers,16/01/2027,3pm
Wanderers,Wanderers,16/01/2027,3pm
Wanderers,Rivermouth,16/01/2028,3pm
Wanderers,Rivermouth,16/01/2027,3pm,,,Old Field
Wanderers,Rivermouth,16/01/2027,3pm,1,0,,SCHEDULED
Rivermouth,Northfield Town,16/01/2027,3pm,,,Loch Side
Northfield Town,Rivermouth,10/01/2027,2pm
`,
    { name: 'january.csv', competitionId: 'c-eng-1', season: '2026-27' },
  );
  expect(faults).toEqual(
    [
      /^january.csv, row 5: "32\/01\/2027" is not a date/,
      /row 6: homeScore "two": must be a whole number/,
      /row 7: gives the score of one side only/,
      /row 8: away is missing/,
      /row 9: has more cells than the header/,
      /row 10: no club is called "Northfeld Town"; nearest: Northfield Town \(northfield\)/,
      /row 11: Wanderers cannot play themselves/,
      /row 12: 2028-01-16 is not in the 2026-27 season/,
      /row 13: no ground is called "Old Field"/,
      /row 14: has a score but is SCHEDULED/,
      /row 15: the only Loch Side known is in Testham, \d+ km from River Road; if that is it, write loch-side/,
      /row 16: Northfield Town v Rivermouth FC is also on row 4/,
    ].map((cause) => expect.stringMatching(cause)),
  );
  expect(changes).toEqual([]);
  expect(await snapshot(server)).toEqual(before);
});

test('a feed leaves out a record with an unknown name and keeps the rest', async () => {
  const { load, fixtures } = await startImporting();
  const records = [english(), english(undefined, { away: 'Strangers' })];
  const { skipped } = await load(records, { authority: 'FEED', skipBadRecords: true });
  expect(skipped).toEqual([expect.stringContaining('record 2: no club is called "Strangers"')]);
  expect(await fixtures()).toHaveLength(1);
});

test('a dry run says what would be added, moved and scored, and writes nothing', async () => {
  const server = await startImporting();
  await server.load([english()]);
  const before = await snapshot(server);
  const records = [english('2027-01-09T12:30', scored(1, 0)), english('2027-01-16', { away: 'Wanderers' })];
  const { changes } = await server.load(records, { dryRun: true });
  expect(changes.map(({ action, text }) => `${action} ${text}`)).toEqual([
    'moved Northfield Town v Rivermouth FC (c-eng-1), 9 Jan 2027 15:00 → 9 Jan 2027 12:30',
    'scored Northfield Town v Rivermouth FC (c-eng-1), 9 Jan 2027 12:30: SCHEDULED → FT 1-0',
    'added Northfield Town v Wanderers (c-eng-1), 16 Jan 2027, time to be confirmed at North Park: SCHEDULED',
  ]);
  expect(await snapshot(server)).toEqual(before);
});

test('a file that would move its kickoffs by an hour must say its zone', async () => {
  const { load, attempt, fixtures } = await startImporting();
  const days = Array.from({ length: 12 }, (_, index) => `${index * 2 + 1}/01/2027`);
  const list = (time: string) =>
    ['home,away,date,time', ...days.map((day) => `Glen Rovers,Loch United,${day},${time}`)].join('\n');
  const options = { competitionId: 'c-sco-1' };
  await load(list('15:00'), options);
  expect((await attempt(list('16:00'), options)).faults).toEqual([
    expect.stringContaining('12 kickoffs by exactly an hour'),
  ]);
  expect((await load(list('16:00'), { ...options, zone: 'UTC+1' })).changes).toEqual([]);
  await load(list('14:00'), { ...options, zone: 'Europe/London' });
  expect((await fixtures())[0]).toMatchObject({ kickoff: '2027-01-01T14:00' });
});

test('imports that run at once all take effect, and make one fixture of one match', async () => {
  const { load, fixtures } = await startImporting();
  const parts = [{ round: '7' }, { ground: 'National Bowl' }, scored(1, 0), {}, {}, {}];
  await Promise.all(parts.map((part) => load([english(undefined, part)])));
  expect(await fixtures()).toMatchObject([{ round: '7', groundId: 'national-bowl', result: 'FT 1-0' }]);
});

test('a match put in the wrong league is pointed out, and leaves the table once cancelled', async () => {
  const { load, call } = await startImporting();
  await load('id,name,nation,gender,type,season\nc-eng-2,Second League,ENG,M,LEAGUE,2026-27');
  await load('id,opponent,nation,gender,competitionId\nmoor,Moor,ENG,M,c-eng-2');
  const stray = (more = {}) => english(undefined, { away: 'Moor', ...more });
  expect((await load([stray()])).warnings).toEqual([
    'file, record 1: puts Moor in c-eng-1, but the catalogue has c-eng-2',
  ]);
  await load([stray({ status: 'CANCELLED' })]);
  const { standings } = (await call('GET', '/standings?competitionId=c-eng-1')).body;
  expect(standings).toMatchObject([{ clubId: 'northfield' }, { clubId: 'rivermouth' }, { clubId: 'wanderers' }]);
});
