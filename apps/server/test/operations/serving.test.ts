import { once } from 'node:events';
import { readdirSync, writeFileSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { json } from 'node:stream/consumers';
import { expect, test, vi } from 'vitest';
import { freePort } from '../../../../scripts/postgres';
import { closing, connect } from '../../src/db/connect';
import { readSettings } from '../../src/settings';
import { emptyDatabase, tempDir } from '../support/database';
import { admin, spawnServer } from '../support/process';
import { startServer } from '../support/server';
import { newDeviceSecret, signUp } from '../support/users';

// Most of these start processes, which a busy machine makes slow.
vi.setConfig({ testTimeout: 180_000 });

const oneLine = (words: RegExp) => ({ code: 1, stderr: expect.stringMatching(new RegExp(`^.*${words.source}.*\n$`)) });

test('a start that cannot work says why in one line', async () => {
  const busy = await startServer({ seed: false });
  const notAFolder = join(tempDir(), 'file');
  writeFileSync(notAFolder, '');
  const env = { DATA_DIR: tempDir(), OFFLINE: '1' };
  const results = await Promise.all([
    admin({ ...busy.env, PORT: new URL(busy.url).port }, 'serve'),
    admin({ ...env, DATABASE_URL: `postgres://me:hunter2@127.0.0.1:${await freePort()}/stamps` }, 'serve'),
    admin({ ...env, DATA_DIR: join(notAFolder, 'data') }, 'serve'),
    admin({ ...env, TRUSTED_PROXIES: 'true' }, 'serve'),
  ]);
  expect(results).toMatchObject([
    oneLine(/Port \d+ is in use/),
    oneLine(/Cannot connect to PostgreSQL at 127.0.0.1:\d+\/stamps/),
    oneLine(/DATA_DIR must be a folder/),
    oneLine(/TRUSTED_PROXIES: must be addresses/),
  ]);
  expect(results[1].stderr).not.toContain('hunter2');
});

test('SIGTERM finishes the request under way, takes no new one, and exits cleanly', async () => {
  const env = await emptyDatabase();
  const server = await spawnServer({ ...env, DEMO: '1', BACKUPS_KEPT: '0' });
  expect((await server.call('GET', '/health')).body.demo).toBe(false);
  const headers = { 'content-type': 'application/json', expect: '100-continue' };
  const slow = request(`${server.url}/auth/anonymous`, { method: 'POST', headers });
  await once(slow, 'continue');

  const exited = server.stop('SIGTERM');
  await expect.poll(() => fetch(`${server.url}/health`).catch(() => 'refused'), { timeout: 7000 }).toBe('refused');
  const [response] = await once(slow.end(JSON.stringify({ anonDeviceId: newDeviceSecret() })), 'response');
  const { user }: any = await json(response);
  expect(await exited).toMatchObject({ code: 0, stderr: '' });
  expect(readdirSync(env.DATA_DIR!).filter((name) => name.endsWith('-wal'))).toEqual([]);
  const users = await closing(await connect(readSettings(env)), (db) => db.selectFrom('users').select('id').execute());
  expect(users).toEqual([{ id: user.id }]);
});

test('the demo has its own clock and database, the same checks, and leaves nothing behind', async () => {
  const [DATA_DIR, TMPDIR] = [tempDir(), tempDir()];
  const DATABASE_URL = `postgres://127.0.0.1:${await freePort()}/real`;
  const demo = await spawnServer({ DATA_DIR, TMPDIR, DATABASE_URL, OFFLINE: '1' }, 'demo');
  const { body: health } = await demo.call('GET', '/health');
  expect(health).toMatchObject({ demo: true, serverTime: expect.stringMatching(/^2027-01-23T14:3/) });

  const { matches } = (await demo.call('GET', '/matches?date=2027-01-23')).body;
  const atThree = matches.filter(({ kickoffUtc }: any) => kickoffUtc?.startsWith('2027-01-23T15:00'));
  expect(atThree.length).toBeGreaterThan(50);
  expect(atThree.map(({ fixture }: any) => fixture.competitionId)).toContain('c-eng-1');
  const { grounds } = (await demo.call('GET', '/grounds')).body;
  const { id, lat, lng } = grounds.find(({ id }: any) => id === atThree[0].groundId);
  const { token } = await signUp(demo);
  const fixTime = (await demo.call('GET', '/health')).body.serverTime;
  const bookInFrom = async (lat: number) =>
    (await demo.call('POST', '/stamps/book-in', { token, body: { groundId: id, lat, lng, accuracyM: 5, fixTime } }))
      .body;
  expect((await bookInFrom(lat + 0.01)).error).toBe('TOO_FAR');
  expect((await bookInFrom(lat)).ok).toBe(true);

  expect((await demo.stop('SIGINT')).code).toBe(0);
  expect([...readdirSync(DATA_DIR), ...readdirSync(TMPDIR).filter((name) => name.includes('demo'))]).toEqual([]);
});
