import { expect, test } from 'vitest';
import { cupTie, english, scored, startImporting } from './support';

type Step = [who: 'bundled' | 'maintainer' | 'feed' | 'other feed', when: string, more?: object];

const SATURDAY = '2027-01-09T15:00';
const EARLY = '2027-01-09T12:30';
const SUNDAY = '2027-01-10T14:00';
const LATER = '2027-02-16T19:45';
const OFF = { status: 'POSTPONED' };
const CANCELLED = { status: 'CANCELLED' };
const ON = { status: 'SCHEDULED' };
const live = (home: number, away: number) => scored(home, away, 'LIVE');

async function after(steps: Step[]) {
  const { load, feed, bundle, onlyFixture } = await startImporting();
  for (const [who, when, more] of steps) {
    const records = [english(when, more)];
    await (who === 'maintainer' ? load(records) : who === 'bundled' ? bundle(records) : feed(records, who));
  }
  return onlyFixture();
}

// prettier-ignore
test.each<[string, Step[], string]>([
  ['a feed overrules the bundled kickoff', [['bundled', SATURDAY], ['feed', SUNDAY]], `${SUNDAY} SCHEDULED`],
  ['bundled data does not overrule a feed', [['feed', SUNDAY], ['bundled', SATURDAY]], `${SUNDAY} SCHEDULED`],
  ['nor a feed that only agreed', [['bundled', SATURDAY], ['feed', SATURDAY], ['bundled', EARLY]], `${SATURDAY} SCHEDULED`],
  ['a feed does not overrule the maintainer', [['maintainer', EARLY], ['feed', SATURDAY], ['feed', SUNDAY]], `${EARLY} SCHEDULED`],
  ["the maintainer's kickoff lets in a feed's score", [['maintainer', SUNDAY, ON], ['feed', SATURDAY, scored(2, 1)]], `${SUNDAY} FT 2-1`],
  ["the maintainer's day lets in a feed's time", [['maintainer', '2027-01-09'], ['feed', SATURDAY], ['feed', EARLY]], `${EARLY} SCHEDULED`],
  ["the maintainer's final score stands", [['maintainer', SATURDAY, scored(3, 0)], ['feed', SATURDAY, scored(2, 1)]], `${SATURDAY} FT 3-0`],
  ["a feed carries on the maintainer's live score", [['maintainer', SATURDAY, live(1, 0)], ['feed', SATURDAY, scored(1, 1)]], `${SATURDAY} FT 1-1`],
  ['but does not turn it back', [['maintainer', SATURDAY, live(1, 0)], ['feed', SATURDAY, live(0, 0)]], `${SATURDAY} LIVE 1-0`],
  ['nor restore a goal that the maintainer took off', [['feed', SATURDAY, live(2, 0)], ['maintainer', SATURDAY, live(1, 0)], ['feed', SATURDAY, live(2, 0)]], `${SATURDAY} LIVE 1-0`],
  ['a feed may take back its own goal', [['feed', SATURDAY, live(1, 0)], ['feed', SATURDAY, live(0, 0)]], `${SATURDAY} LIVE 0-0`],
  ["but not another's", [['feed', SATURDAY, live(1, 0)], ['other feed', SATURDAY, live(0, 0)]], `${SATURDAY} LIVE 1-0`],
  ['saying nothing erases nothing', [['feed', SATURDAY, scored(2, 1)], ['maintainer', '2027-01-09']], `${SATURDAY} FT 2-1`],
  ['an old list does not undo a score', [['feed', SATURDAY, live(1, 0)], ['maintainer', SATURDAY, ON]], `${SATURDAY} LIVE 1-0`],
  ['a feed a day behind does not undo a live score', [['feed', SATURDAY, live(1, 0)], ['other feed', SATURDAY, ON]], `${SATURDAY} LIVE 1-0`],
  ['nor a final one', [['feed', SATURDAY, scored(2, 1)], ['feed', SATURDAY, live(1, 1)]], `${SATURDAY} FT 2-1`],
  ['nor a postponement', [['feed', SATURDAY, OFF], ['other feed', SATURDAY, ON], ['other feed', SATURDAY]], `${SATURDAY} POSTPONED`],
  ['nor a move, by repeating itself', [['other feed', SATURDAY], ['feed', EARLY], ['other feed', SATURDAY]], `${EARLY} SCHEDULED`],
  ['nor a move, when first heard', [['feed', SATURDAY], ['feed', SUNDAY], ['other feed', SATURDAY]], `${SUNDAY} SCHEDULED`],
  ['a feed may move a match back', [['feed', SATURDAY], ['feed', SUNDAY], ['feed', SATURDAY]], `${SATURDAY} SCHEDULED`],
  ['a feed may take back its own postponement', [['feed', SATURDAY, OFF], ['feed', SATURDAY, ON]], `${SATURDAY} SCHEDULED`],
  ["the maintainer's postponement stands", [['feed', SATURDAY, ON], ['maintainer', SATURDAY, OFF], ['feed', SATURDAY, live(0, 0)]], `${SATURDAY} POSTPONED`],
  ['until a feed has the new day', [['maintainer', SATURDAY, OFF], ['feed', LATER]], `${LATER} SCHEDULED`],
  ['even a day that it gave before the postponement', [['maintainer', SATURDAY], ['feed', LATER], ['maintainer', SATURDAY, OFF], ['feed', LATER]], `${LATER} SCHEDULED`],
  ['or an earlier one', [['feed', LATER], ['maintainer', LATER, OFF], ['feed', SUNDAY]], `${SUNDAY} SCHEDULED`],
  ['a cancelled match that is given a new day is on', [['maintainer', SATURDAY, CANCELLED], ['maintainer', LATER]], `${LATER} SCHEDULED`],
  ["but a feed does not undo the maintainer's cancellation", [['feed', SATURDAY], ['maintainer', SATURDAY, CANCELLED], ['feed', LATER]], `${SATURDAY} CANCELLED`],
  ["the old day's postponement does not close the new", [['feed', SATURDAY], ['maintainer', LATER], ['feed', SATURDAY, OFF]], `${LATER} SCHEDULED`],
  ['a match put back on is not called off by a repeat', [['feed', SATURDAY, OFF], ['maintainer', SATURDAY, ON], ['feed', SATURDAY, OFF]], `${SATURDAY} SCHEDULED`],
  ['an abandoned match loses its score', [['feed', SATURDAY, live(1, 0)], ['feed', SATURDAY, OFF]], `${SATURDAY} POSTPONED`],
  ['0-0 before the match is no score', [['feed', SATURDAY, { homeScore: 0, awayScore: 0 }]], `${SATURDAY} SCHEDULED`],
  ['a new day with no time has no kickoff', [['feed', SATURDAY], ['feed', '2027-02-16']], 'null SCHEDULED'],
])('%s', async (_, steps, expected) => {
  const { kickoff, result } = await after(steps);
  expect(`${kickoff} ${result}`).toBe(expected);
});

test("the maintainer's venue stands, and a feed completes the maintainer's scorers", async () => {
  const [first, second] = [10, 80].map((minute) => ({ player: 'Ash', minute, side: 'HOME' }));
  const fixture = await after([
    ['maintainer', SATURDAY, { ground: 'National Bowl', ...live(1, 0), goals: [first] }],
    ['feed', SATURDAY, { ground: 'North Park', ...scored(2, 0), goals: [first, second] }],
    ['other feed', SATURDAY, { ...scored(2, 0), goals: [] }],
  ]);
  expect(fixture).toMatchObject({ groundId: 'national-bowl', result: 'FT 2-0', goals: [first, second] });
});

test('a feed that only repeats itself publishes no change', async () => {
  const { feed, bundle, db } = await startImporting();
  await bundle([english()]);
  const revision = () =>
    db.selectFrom('meta').select('value').where('key', '=', 'dataRevision').executeTakeFirstOrThrow();
  const before = await revision();
  await feed([english()]);
  expect(await revision()).toEqual(before);
});

test('the maintainer hears of whatever may keep a listed match from being stamped', async () => {
  const { load, feed } = await startImporting();
  await load([english(SUNDAY)]);
  expect((await feed([english(SUNDAY)])).warnings).toEqual([]);
  expect((await feed([english(LATER)])).warnings).toEqual([
    expect.stringContaining('is listed for 16 Feb 2027 19:45, but your 10 Jan 2027 14:00 stands'),
  ]);
  await load([english(SUNDAY, OFF)]);
  expect((await load([english(SUNDAY)])).warnings).toEqual([expect.stringContaining('is still POSTPONED')]);

  const semiFinal = (more = {}) => load([cupTie(LATER, { round: 'Semi Finals', ...more })]);
  expect((await semiFinal()).warnings).toEqual([expect.stringContaining('names no venue for its Semi-final')]);
  expect((await semiFinal({ ground: 'National Bowl' })).warnings).toEqual([]);
});
