import { connect } from 'node:net';
import { once } from 'node:events';
import Fastify from 'fastify';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { loggerOptions } from '../../src/http/logging';
import { readSettings } from '../../src/settings';
import { POSTGRES_URL } from '../support/database';
import { spawnServer } from '../support/process';
import { startServer } from '../support/server';
import { stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { addFixture } from '../support/world';

// PostgreSQL's error for a failed check quotes the whole row, position and all.
const REJECT_STAMPS = POSTGRES_URL
  ? 'alter table stamps add check (lat < 0) not valid'
  : "create trigger reject before insert on stamps begin select raise(abort, 'rejected'); end";

test('at its most talkative, the log holds no coordinates, tokens, keys or client addresses', async () => {
  const seeded = await startServer({ now: Date.now() });
  await addFixture(seeded.db, 'f1', { kickoff: Date.now() });
  const METRICS_TOKEN = 'the-key-to-the-metrics';
  const server = await spawnServer({ ...seeded.env, LOG_LEVEL: 'debug', METRICS_TOKEN, BACKUPS_KEPT: '0' });
  const user = await signUp(server);
  const at = { lat: 53.001234, lng: -2.002345 };

  expect((await stampAt(server, user, 'river-road', at)).status).toBe(422);
  expect((await stampAt(server, user, 'north-park', { ...at, accuracyM: 'bad' })).status).toBe(400);
  await server.call('GET', `/matches?date=2027-01-09&lat=${at.lat}&lng=${at.lng}`);
  await server.call('GET', `/nowhere/%zz?token=${user.token}`);
  await server.call('GET', '/metrics', { token: `${METRICS_TOKEN}-wrong` });
  const garbled = connect(Number(new URL(server.url).port), '127.0.0.1');
  await once(
    garbled.end(`GET / HTTP/1.1\r\nauthorization: Bearer ${user.token}\r\nbad header\r\n\r\n`).resume(),
    'close',
  );
  await sql.raw(REJECT_STAMPS).execute(seeded.db);
  expect((await stampAt(server, user, 'north-park', at)).status).toBe(500);

  const { stdout, stderr } = await server.stop();
  const log = (stdout + stderr).replace(/^Groundstamp is at .*/m, '');
  expect(log).toMatch(/"route":"\/stamps\/book-in".*Request failed/);
  const secrets = await seeded.db.selectFrom('meta').select('value').where('key', 'like', '%Secret').execute();
  expect(secrets).not.toEqual([]);
  const keys = [METRICS_TOKEN, ...secrets.map(({ value }) => value)];
  for (const text of ['53.00', '2.002', '127.0.0.1', user.token, user.anonDeviceId, user.user.id, ...keys]) {
    expect(log).not.toContain(text);
  }
});

test.each([
  ['fetch https://feed.example/v1?apiKey=open-sesame failed', 'fetch https://feed.example/v1?[hidden] failed'],
  ['postgres://me:hunter2@db.example/stamps', 'postgres://[hidden]@db.example/stamps'],
  ['reset by 192.0.2.7:443 and 2001:db8::7', 'reset by [hidden]:443 and [hidden]'],
  ['a fix at 53.4308,-2.9608', 'a fix at [hidden],[hidden]'],
  ['bad token eyJhbGciOiJIUzI1NiJ9.e30.abc-_', 'bad token [hidden]'],
  [`secret ${'0a'.repeat(32)}`, 'secret [hidden]'],
  ['Was it 15:00:00 on 2027-01-09? c-eng-1 took 1.5 s', 'Was it 15:00:00 on 2027-01-09? c-eng-1 took 1.5 s'],
])('an error that quotes its input is logged without it: %s', (message, logged) => {
  const lines: string[] = [];
  const stream = { write: (line: string) => lines.push(line) };
  const { log } = Fastify({ logger: { ...(loggerOptions(readSettings({})) as object), stream } });
  log.error(Object.assign(new Error(message, { cause: new Error(message) }), { detail: message }));
  const { msg, err } = JSON.parse(lines[0]!);
  expect([msg, err.message, err.cause.message, err.detail]).toEqual([logged, logged, logged, undefined]);
  expect(err.stack).toMatch(/^ +at .*logs.test.ts/);
});
