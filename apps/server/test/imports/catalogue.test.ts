import { expect, test } from 'vitest';
import { passportOf, stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { CATALOGUE_SAMPLES as SAMPLES } from './samples';
import { english, scored, snapshot, startImporting } from './support';

const northfield = (more: object) => ({
  ...{ id: 'northfield', name: 'Northfield Town', nation: 'ENG', gender: 'M', competitionId: 'c-eng-1' },
  ...{ groundId: 'north-park', crestUrl: 'https://crests.example/northfield.png', ...more },
});

const northPark = (more: object) => ({
  ...{ id: 'north-park', name: 'North Park', town: 'Testham', nation: 'ENG', lat: 53, lng: -2, ...more },
});

test('each kind of row is served once imported, and importing it twice changes nothing', async () => {
  const server = await startImporting();
  for (const text of Object.values(SAMPLES)) await server.load(text);
  const { body } = await server.call('GET', '/catalogue');
  expect(body.competitions).toContainEqual(expect.objectContaining({ id: 'c-wal-1', tier: 1 }));
  expect(body.grounds).toContainEqual(expect.objectContaining({ id: 'vale-field', capacity: 1200, isGhost: false }));
  expect(body.grounds).toContainEqual(expect.objectContaining({ historyText: 'Now a park', isGhost: true }));
  expect(body.clubs).toContainEqual(expect.objectContaining({ id: 'cwm', aliases: ['Cwm', 'The Albion'] }));
  expect(body.clubs).not.toContainEqual(expect.objectContaining({ id: 'island' }));

  const before = await snapshot(server);
  server.time.now += 1000;
  for (const text of Object.values(SAMPLES)) expect((await server.load(text)).changes).toEqual([]);
  expect(await snapshot(server)).toEqual(before);
});

test.each([
  [[northfield({ crestUrl: '' })], 'record 1: Northfield Town has no crestUrl'],
  [[northfield({ crestUrl: undefined })], 'has no crestUrl'],
  [[northfield({ crestUrl: 'crest.png' })], 'must be a web address'],
  [[northfield({ groundId: 'nowhere' })], 'no ground has the id nowhere'],
  [[northfield({ groundId: 'ghost-old-field' })], 'Old Field is a ghost ground'],
  [[northfield({ competitionId: 'c-eng-w1' })], 'differ in gender'],
  [[northfield({}), northfield({ name: 'Other' })], 'record 2: northfield is also the id on record 1'],
  [[{ id: 'northfield', opponent: 'Northfield', nation: 'ENG', gender: 'M' }], 'cannot become an opponent'],
  [[northPark({ lat: -2, lng: 53 })], 'the right way round'],
  [[northPark({ closedYear: 2026, history: 'Gone' })], 'cannot be a ghost while Northfield Town'],
])('a bad catalogue row is refused: %#', async (rows, cause) => {
  const { attempt } = await startImporting();
  expect((await attempt(rows)).faults).toEqual([expect.stringContaining(cause)]);
});

test('a ground point that moves more than 1 km needs confirming', async () => {
  const { load, attempt, db } = await startImporting();
  await load([northPark({ lat: 53.0089 })]);
  expect((await attempt([northPark({ lat: 53.018 })])).faults).toEqual([
    'file, record 1: North Park would move 1,012 m; if that is right, run again with --confirm-moves',
  ]);
  await load([northPark({ lat: 53.018 })], { confirmMoves: true });
  expect(await db.selectFrom('grounds').select('lat').where('id', '=', 'north-park').execute()).toEqual([
    { lat: 53.018 },
  ]);
});

test('a missing column keeps its stored value, and an empty cell clears it', async () => {
  const { load, db } = await startImporting();
  const stored = () => db.selectFrom('grounds').selectAll().where('id', '=', 'north-park').executeTakeFirst();
  await load([northPark({ capacity: 900, aliases: 'The Park' })]);
  await load([northPark({ town: 'Northfield' })]);
  expect(await stored()).toMatchObject({ town: 'Northfield', capacity: 900, aliases: '["The Park"]' });
  await load([northPark({ capacity: '', aliases: '' })]);
  expect(await stored()).toMatchObject({ capacity: null, aliases: '[]' });
});

test('a club that moves ground takes its future games along, and leaves old games and stamps', async () => {
  const server = await startImporting();
  const user = await signUp(server);
  const future = english('2027-02-06T15:00', { away: 'Wanderers', ground: 'North Park' });
  const elsewhere = english('2027-03-06T15:00', { competitionId: 'c-eng-cup', ground: 'River Road' });
  await server.feed([english(), future, elsewhere]);
  await stampAt(server, user);
  await server.load([english(undefined, scored(1, 0))]);
  const { stamps } = await passportOf(server, user);

  await server.load([northfield({ groundId: 'national-bowl' })]);
  await server.feed([future]);
  expect((await server.fixtures()).map(({ groundId }) => groundId)).toEqual([
    'north-park',
    'national-bowl',
    'river-road',
  ]);
  expect(stamps).toMatchObject([{ groundId: 'north-park' }]);
  expect((await passportOf(server, user)).stamps).toEqual(stamps);
});

test('an adjustment is changed by its reason, added to by another, and taken back with 0', async () => {
  const { load, bundle, db } = await startImporting();
  const adjust = (points: number, reason: string) => [{ competitionId: 'c-eng-1', club: 'Rivermouth', points, reason }];
  await bundle(adjust(-3, 'Wages'));
  expect((await load(adjust(-2, 'Pitch'))).warnings).toEqual([expect.stringContaining('adds to -3 for "Wages"')]);
  await load([...adjust(0, 'Wages'), ...adjust(-1, 'Pitch')]);
  await bundle(adjust(-3, 'Wages'));
  expect(await db.selectFrom('adjustments').select(['reason', 'points']).execute()).toEqual([
    { reason: 'Pitch', points: -1 },
  ]);
});

test("a table is replaced whole, but not by a feed's that is cut short or behind", async () => {
  const { load, attempt, feed, db } = await startImporting();
  const points = async () =>
    (await db.selectFrom('importedStandings').select('points').orderBy('position').execute()).map((row) => row.points);
  const later = SAMPLES.table.replace('2,2,0,0,3,6', '3,3,0,0,4,9');
  await load(SAMPLES.table);
  await feed(SAMPLES.table.replace('3,6', '3,5'));
  await feed(later.replace(/.*Rivermouth.*/, ''));
  expect(await points()).toEqual([6, 0]);
  await feed(later);
  await feed(SAMPLES.table);
  expect(await points()).toEqual([9, 0]);
  expect((await attempt(later.replace('3,3,0', '3,2,0'))).faults).toEqual([expect.stringContaining('but played 3')]);
});

test("a feed that has not heard of a club's move does not send its matches back", async () => {
  const { load, feed, bundle, onlyFixture } = await startImporting();
  await bundle([english('2027-02-06T15:00')]);
  await load([northfield({ groundId: 'river-road' })]);
  await feed([english('2027-02-06T15:00', { ground: 'north-park' })]);
  expect(await onlyFixture()).toMatchObject({ groundId: 'river-road' });
  await feed([english('2027-02-06T15:00', { ground: 'national-bowl' })]);
  expect(await onlyFixture()).toMatchObject({ groundId: 'national-bowl' });
});

test.each([
  ['England', "Men's", 'ENG', 'M'],
  ['northern ireland', 'Women', 'NIR', 'W'],
  ['wal', 'F', 'WAL', 'W'],
])('%s and %s are %s and %s', async (nation, gender, ...codes) => {
  const { load, db } = await startImporting();
  await load(`id,opponent,nation,gender\nisland,Island,${nation},${gender}`);
  const row = await db.selectFrom('clubs').selectAll().where('id', '=', 'island').executeTakeFirstOrThrow();
  expect([row.nation, row.gender]).toEqual(codes);
});
