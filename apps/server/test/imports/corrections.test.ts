import { expect, test } from 'vitest';
import {
  addGoal,
  correctMatch,
  move,
  moveVenue,
  releaseMatch,
  setScore,
  setStatus,
  type Correction,
} from '../../src/imports/corrections/correct-match';
import { KICKOFF } from '../support/world';
import { english, scored, scottish, startImporting } from './support';

const MATCH = 'northfield town v Rivermouth';

async function startMatchday(records: object[] = [english()]) {
  const server = await startImporting();
  await server.feed(records);
  async function correct(correction: Correction, match = MATCH, more = {}) {
    expect((await correctMatch(server, { match, ...more }, correction)).faults).toEqual([]);
  }
  return { ...server, correct };
}

test.each([
  ['12:30', '2027-01-09T12:30'],
  ['1230', '2027-01-09T12:30'],
  ['5.30pm', '2027-01-09T17:30'],
  ['tomorrow 2pm', '2027-01-10T14:00'],
  ['Tue 6 Apr 19:45', '2027-04-06T18:45'],
  ['29/12 3pm', '2026-12-29T15:00'],
  ['16/02/2027 19:45', '2027-02-16T19:45'],
  ['16 Feb', null],
  ['tbc', null],
])('a move to %s stands against the feed', async (to, kickoff) => {
  const { correct, feed, onlyFixture } = await startMatchday();
  const { id } = await onlyFixture();
  await correct(move(to));
  await feed([english()]);
  expect(await onlyFixture()).toMatchObject({ id, kickoff });
});

test('a postponed match is back on once it is moved, at its corrected venue', async () => {
  const { correct, onlyFixture } = await startMatchday();
  await correct(setStatus('POSTPONED'));
  expect(await onlyFixture()).toMatchObject({ result: 'POSTPONED' });
  await correct(moveVenue('national bowl'));
  await correct(move('16 Feb 7.45pm'));
  expect(await onlyFixture()).toMatchObject({ result: 'SCHEDULED', date: '2027-02-16', groundId: 'national-bowl' });
});

test('goals and scores through a match', async () => {
  const { correct, onlyFixture, time } = await startMatchday();
  const state = async () => {
    const { result, goals } = await onlyFixture();
    return [result, ...goals.map((goal: any) => goal.player)].join(', ');
  };
  time.now = KICKOFF + 50 * 60_000;
  await correct(addGoal('home', 'Ahs', '45+2', 'PENALTY'));
  await correct(addGoal('Northfield Town', 'Ash', "45+2'", 'PENALTY'));
  expect(await state()).toBe('LIVE 1-0, Ash');
  await correct(setScore('1-1'));
  await correct(addGoal('away', 'Elm', '12'));
  await correct(addGoal('away', 'Oak', '49'));
  expect(await state()).toBe('LIVE 1-2, Elm, Ash, Oak');
  time.now = KICKOFF + 120 * 60_000;
  await correct(setScore('1-1', { penalties: '4-3' }));
  expect(await state()).toBe('FT 1-1, Elm, Ash');
  expect(await onlyFixture()).toMatchObject({ homePenalties: 4, awayPenalties: 3 });
  await correct(setStatus('SCHEDULED'));
  expect(await state()).toBe('SCHEDULED');
});

test("a score leaves the kickoff to the feed, and a match that is released takes the feed's word again", async () => {
  const server = await startMatchday();
  await server.correct(setScore('3-0', { status: 'FT' }));
  await server.feed([english('2027-01-09T15:15', scored(2, 1))]);
  expect(await server.onlyFixture()).toMatchObject({ kickoff: '2027-01-09T15:15', result: 'FT 3-0' });
  await releaseMatch(server, { match: MATCH });
  await server.feed([english('2027-01-09T15:15', scored(2, 1))]);
  expect(await server.onlyFixture()).toMatchObject({ result: 'FT 2-1' });
});

test("between two meetings it asks, and takes today's without asking", async () => {
  const { correct, fixtures, time } = await startMatchday([scottish('2027-02-06T15:00'), scottish('2027-04-10T14:00')]);
  const match = 'Glen Rovers vs Loch Utd';
  await expect(correct(move('2pm'), match)).rejects.toThrow(/Which match\?\n +--on 2027-02-06.*\n +--on 2027-04-10/);
  await correct(move('2pm'), match, { on: '10 Apr' });
  time.now = Date.parse('2027-02-06T10:00Z');
  await correct(setStatus('POSTPONED'), match);
  expect(await fixtures()).toMatchObject([
    { result: 'POSTPONED' },
    { result: 'SCHEDULED', kickoff: '2027-04-10T13:00' },
  ]);
});

test.each<[Correction, string, string]>([
  [move('2pm'), 'Rivermouth v Northfield Town', 'The home side goes first'],
  [move('2pm'), 'Northfeld v Rivermouth', 'nearest: Northfield Town'],
  [move('2pm'), 'Northfield Town', '"Home v Away"'],
  [move('soon'), MATCH, 'is not a date'],
  [setScore('two'), MATCH, 'is not a score'],
  [addGoal('Wanderers', 'Ash', '3'), MATCH, 'is neither side'],
  [setScore('1-0'), 'Glen Rovers v Loch United', 'not until 6 Feb 2027'],
  [addGoal('home', 'Ash', '3'), 'Northfield Town v Wanderers', 'set its score first'],
])('a correction that cannot be right says why: %#', async (correction, match, cause) => {
  const past = english('2027-01-02T15:00', { away: 'Wanderers' });
  const { correct } = await startMatchday([english(), scottish('2027-02-06'), past]);
  await expect(correct(correction, match)).rejects.toThrow(cause);
});

test('a result more than a week old is changed only when its day is given', async () => {
  const server = await startImporting();
  await server.load([english('2026-10-10T14:00', { homeScore: 1, awayScore: 1 })]);
  const match = 'Northfield Town v Rivermouth';
  for (const correction of [setStatus('POSTPONED'), move('12:30'), setScore('0-3')]) {
    await expect(correctMatch(server, { match }, correction)).rejects.toThrow(/is over.*\n {2}--on 2026-10-10/);
  }
  await correctMatch(server, { match, on: '2026-10-10' }, setScore('0-3'));
  expect(await server.onlyFixture()).toMatchObject({ kickoff: '2026-10-10T14:00', result: 'FT 0-3' });
});
