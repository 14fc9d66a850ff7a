import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { londonDay, toInstant } from '@groundstamp/core';
import { expect, onTestFinished, test } from 'vitest';
import { connect } from '../../src/db/connect';
import { readSettings } from '../../src/settings';
import { expectBoardsToMatchStamps } from '../support/boards';
import { emptyDatabase, POSTGRES_URL, tempDir } from '../support/database';
import { admin, spawnServer } from '../support/process';
import { signUp } from '../support/users';

const FANS = 40;
const PATIENTLY = { timeout: 30_000 };

/** A cup of its own, so that it owes nothing to the bundled seasons or to the day on which the test runs. */
function filesOfACupTie(home: string, away: string) {
  const now = Date.now();
  const cup = {
    id: 'c-test',
    name: 'Test Cup',
    nation: 'ENG',
    gender: 'M',
    type: 'CUP',
    season: londonDay(now).slice(0, 4),
  };
  const tie = { id: 'tie', competitionId: cup.id, home, away, kickoffUtc: toInstant(now), status: 'SCHEDULED' };
  return [cup, tie].map((record) => {
    const file = join(tempDir(), `${record.id}.json`);
    writeFileSync(file, JSON.stringify([record]));
    return file;
  });
}

test.runIf(POSTGRES_URL)('two processes on one PostgreSQL act as one service', { timeout: 180_000 }, async () => {
  // Both start on the empty database, so they race to migrate it and to load the bundled data.
  const env = { ...(await emptyDatabase()), LOG_LEVEL: 'debug' };
  const servers = await Promise.all([spawnServer(env), spawnServer(env)]);
  const onBoth = <T>(act: (server: (typeof servers)[0]) => Promise<T>) => Promise.all(servers.map(act));
  const db = await connect(readSettings(env));
  onTestFinished(() => db.destroy());

  const { clubs, grounds } = (await servers[0].call('GET', '/catalogue')).body;
  const [home, away] = clubs.filter(({ competitionId }: any) => competitionId === 'c-eng-1');
  const ties = () => onBoth(async ({ call }) => (await call('GET', '/fixtures?competitionId=c-test')).body.fixtures);
  expect(await ties()).toEqual([undefined, undefined]);
  expect(await admin(env, 'import', ...filesOfACupTie(home.id, away.id))).toMatchObject({ code: 0, stderr: '' });
  await expect.poll(ties, PATIENTLY).toMatchObject([[{ homeClubId: home.id }], [{ homeClubId: home.id }]]);

  const fixtureId = (await ties())[0][0].id;
  const { id: groundId, lat, lng } = grounds.find(({ id }: any) => id === home.groundId);
  const users = await Promise.all(Array.from({ length: FANS }, (_, index) => signUp(servers[index % 2]!)));
  const body = { groundId, fixtureId, lat, lng, accuracyM: 5, fixTime: toInstant(Date.now()) };
  await Promise.all(
    users.map(async ({ token }) => {
      const tries = [...servers, ...servers].map(({ call }) => call('POST', '/stamps/book-in', { token, body }));
      const outcomes = (await Promise.all(tries)).map(({ body }) => body.error ?? 'STAMPED');
      expect(outcomes.sort()).toEqual(['DUPLICATE', 'DUPLICATE', 'DUPLICATE', 'STAMPED']);
    }),
  );
  expect(await db.selectFrom('stamps').select('id').execute()).toHaveLength(FANS);
  await onBoth(({ call }) => expectBoardsToMatchStamps({ call, db }, users[0]!));

  const repairs = () => servers.flatMap(({ output }) => output.stdout.match(/terrace-repair.*The job finished/g) ?? []);
  await expect.poll(repairs, PATIENTLY).not.toEqual([]);
  for (const { code, stdout } of await onBoth((server) => server.stop()))
    expect({ code, errors: stdout.match(/.*"level":50.*/g) }).toEqual({ code: 0, errors: null });
  expect(repairs()).toHaveLength(1);
});
