import { execFileSync } from 'node:child_process';
import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'kysely';
import pg from 'pg';
import { expect, onTestFinished, test } from 'vitest';
import { POSTGRES_BIN, startPostgres } from '../../../../scripts/postgres';
import { connect } from '../../src/db/connect';
import { POSTGRES_URL } from '../support/database';
import { spawnServer } from '../support/process';
import { startServer, type TestServer } from '../support/server';
import { passportOf, stampAt } from '../support/stamps';
import { signUp, type TestUser } from '../support/users';
import { addFixture } from '../support/world';
import { HAS_PRLIMIT } from './support';

type Reply = Awaited<ReturnType<TestServer['call']>>;
type Server = Pick<TestServer, 'call' | 'time'>;

async function matchday(fans: number, options: Parameters<typeof startServer>[0] = {}) {
  const server = await startServer(options);
  await addFixture(server.db, 'f1', options.now ? { kickoff: options.now } : {});
  return { server, users: await Promise.all(Array.from({ length: fans }, () => signUp(server))) };
}

function expectRetryable({ status, headers, body }: Reply, words: RegExp) {
  expect({ status, body }).toEqual({
    status: 503,
    body: { error: 'UNAVAILABLE', message: expect.stringMatching(words) },
  });
  expect(Number(headers.get('retry-after'))).toBeGreaterThan(0);
}

/** Every fan who was told yes has a stamp, and everyone else gets exactly one by trying again. */
async function expectRecovery(server: Server, users: TestUser[], replies: Reply[]) {
  for (const [index, user] of users.entries()) {
    const { status, body } = replies[index]!;
    const { stampId } = status === 200 ? body : (await stampAt(server, user, 'north-park', { attemptId: 'a' })).body;
    expect((await passportOf(server, user)).stamps).toMatchObject([{ id: stampId }]);
  }
}

const rush = (server: Server, users: TestUser[]) =>
  Promise.all(users.map((user) => stampAt(server, user, 'north-park', { attemptId: 'a' })));

/** Holds the write lock from another connection, as a stuck import would. */
async function lock({ settings }: TestServer) {
  const other = await connect(settings);
  const trx = await other.startTransaction().execute();
  if (POSTGRES_URL) await sql`lock table stamps in exclusive mode`.execute(trx);
  const release = async () => void (trx.isRolledBack || (await trx.rollback().execute()));
  onTestFinished(() => release().then(() => other.destroy()));
  return release;
}

test('a Book In waits for a lock that is soon released', async () => {
  const { server, users } = await matchday(1);
  const release = await lock(server);
  const replies = rush(server, users);
  await sleep(300);
  await release();
  expect(await replies).toMatchObject([{ status: 200 }]);
});

test('a locked database refuses writes for now, and goes on answering reads', async () => {
  const { server, users } = await matchday(20);
  const release = await lock(server);
  let isAnswered = false;
  const waiting = rush(server, users).finally(() => (isAnswered = true));

  await sleep(200);
  for (const path of ['/health', '/grounds', '/passport', '/terrace?scope=UK']) {
    expect((await server.call('GET', path, users[0])).status).toBe(200);
  }
  expect(isAnswered).toBe(false);

  const replies = await waiting;
  for (const reply of replies) expectRetryable(reply, /busy/);
  expect(await server.db.selectFrom('stamps').select('id').execute()).toEqual([]);
  await release();
  await expectRecovery(server, users, replies);
});

/** SQLite gets a page limit, which it treats as a full disk. PostgreSQL raises its own error, as late as the commit. */
async function fillDisk({ db }: TestServer) {
  const run = (text: string) => db.transaction().execute((trx) => sql.raw(text).execute(trx));
  if (!POSTGRES_URL) {
    await run('pragma max_page_count = 1');
    return () => run('pragma max_page_count = 1000000');
  }
  await run(`create function no_room() returns trigger language plpgsql as 'begin raise disk_full; end';
    create constraint trigger no_room after insert on stamps initially deferred for each row execute function no_room()`);
  return () => run('drop trigger no_room on stamps');
}

test('a full disk is never a false success, and Book In works again once there is room', async () => {
  const { server, users } = await matchday(100);
  const makeRoom = await fillDisk(server);
  const replies = await rush(server, users);
  const refused = replies.filter(({ status }) => status !== 200);
  expect(refused.length).toBeGreaterThan(0);
  for (const reply of refused) expectRetryable(reply, /cannot save/);
  expect(await server.db.selectFrom('stamps').select('id').execute()).toHaveLength(users.length - refused.length);
  await makeRoom();
  await expectRecovery(server, users, replies);
});

test.runIf(HAS_PRLIMIT && !POSTGRES_URL)(
  'writes that the operating system refuses are a 503 until it takes them again',
  async () => {
    const { server: seeded, users } = await matchday(20, { now: Date.now() });
    const server = await spawnServer({ ...seeded.env, BACKUPS_KEPT: '0' });
    const limitFileSize = (bytes: string) =>
      execFileSync('prlimit', [`--pid=${server.child.pid}`, `--fsize=${bytes}:`]);

    limitFileSize('0');
    const replies = await rush(server, users);
    for (const reply of replies) expectRetryable(reply, /cannot save/);
    expect((await server.call('GET', '/passport', users[0])).status).toBe(200);
    limitFileSize('unlimited');
    await expectRecovery(server, users, replies);
  },
);

test.runIf(POSTGRES_URL && POSTGRES_BIN).each(['fast', 'immediate'] as const)(
  'the service rides out a PostgreSQL restart (%s) in the middle of a rush',
  async (mode) => {
    const postgres = await startPostgres();
    onTestFinished(postgres.remove);
    const { server, users } = await matchday(60, { env: { DATABASE_URL: postgres.url } });
    await server.call('GET', '/grounds');

    const early = await rush(server, users.slice(0, 20));
    // The lock keeps the second wave inside its transaction until the connections are cut.
    const other = new pg.Client(postgres.url).on('error', () => undefined);
    await other.connect();
    await other.query('begin; lock table stamps in exclusive mode');
    const caught = rush(server, users.slice(20, 40));
    const waiters = async () => (await other.query('select from pg_locks where not granted')).rows;
    await expect.poll(waiters, { timeout: 30_000 }).toHaveLength(1);
    postgres.stop(mode);
    const interrupted = await caught;

    const late = await rush(server, users.slice(40));
    expect(early.map(({ status }) => status)).toEqual(Array(20).fill(200));
    for (const reply of [...interrupted, ...late]) expectRetryable(reply, /cannot reach/);
    expectRetryable(await server.call('GET', '/health'), /cannot reach/);
    expect((await server.call('GET', '/grounds')).status).toBe(200);

    postgres.start();
    expect((await server.call('GET', '/health')).body.ok).toBe(true);
    await expectRecovery(server, users, [...early, ...interrupted, ...late]);
  },
);
