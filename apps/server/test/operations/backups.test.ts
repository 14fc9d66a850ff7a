import { execFile } from 'node:child_process';
import {
  closeSync,
  existsSync,
  mkdirSync,
  openSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  truncateSync,
  writeFileSync,
  writeSync,
} from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import Sqlite from 'better-sqlite3';
import { describe, expect, test, vi } from 'vitest';
import { backUp } from '../../src/backups/back-up';
import { verify } from '../../src/backups/inspect';
import { backupJobs } from '../../src/backups/job';
import { CLI_ARGS } from '../../src/cli/self';
import { sqliteFile } from '../../src/db/connect';
import { openDatabase } from '../../src/db/open';
import { loadBundledData } from '../../src/imports/bundled';
import { readSettings } from '../../src/settings';
import { repairTerrace } from '../../src/terrace/repair';
import { expectBoardsToMatchStamps } from '../support/boards';
import { emptyDatabase, POSTGRES_URL, tempDir } from '../support/database';
import { admin } from '../support/process';
import { startServer } from '../support/server';
import { boardOf, passportOf, stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { addFixture } from '../support/world';
import { dump, dumpOf, HAS_PRLIMIT, occupied, restoreInto } from './support';

// Most of these start processes, which a busy machine makes slow.
vi.setConfig({ testTimeout: 180_000 });

const PATIENTLY = { timeout: 30_000 };

async function serverWithAStamp(env: Record<string, string> = {}) {
  const server = await startServer({ env });
  await addFixture(server.db, 'f1');
  const user = await signUp(server);
  await stampAt(server, user, 'north-park', { metres: 123.456, accuracyM: 0.1 + 0.2 });
  // The turnout is saved a moment later, and after it nothing changes.
  await expect.poll(() => server.db.selectFrom('turnouts').selectAll().execute(), PATIENTLY).toHaveLength(1);
  return { server, user };
}

async function aBackup() {
  const { server, user } = await serverWithAStamp();
  const file = join(tempDir(), 'backup.sqlite');
  await backUp(server.db, file);
  return { server, user, file };
}

test('a backup taken beside a running server restores elsewhere, and its sessions still work', async () => {
  const { server, user } = await serverWithAStamp();
  const file = join(tempDir(), 'new folder', "Saturday's backup.sqlite");
  expect(await admin(server.env, 'backup', file)).toMatchObject({
    code: 0,
    stdout: expect.stringContaining('stamps: 1'),
  });
  expect(statSync(file).mode & 0o077).toBe(0);
  expect(readdirSync(join(file, '..'))).toHaveLength(1);

  const env = await emptyDatabase();
  expect(await admin(env, 'restore', file)).toMatchObject({ code: 0, stdout: expect.stringContaining('users: 1') });
  expect(await dumpOf(env)).toEqual(await dump(server.db));
  const restored = await startServer({ env, seed: false });
  expect((await passportOf(restored, user)).stamps).toHaveLength(1);
});

test('a backup in the middle of a rush is one moment, with everything acknowledged before it', async () => {
  const { server, user } = await serverWithAStamp();
  const acknowledged: string[] = [];
  let isDone = false;
  const rush = Array.from({ length: 2 }, async () => {
    while (!isDone) {
      const { status, body } = await stampAt(server, await signUp(server));
      expect(status).toBe(200);
      acknowledged.push(body.stampId);
    }
  });
  await expect.poll(() => acknowledged.length, PATIENTLY).toBeGreaterThan(20);
  const before = [...acknowledged];
  const file = join(tempDir(), 'backup.sqlite');
  const { code } = await admin(server.env, 'backup', file);
  isDone = true;
  await Promise.all(rush);
  expect(code).toBe(0);

  const env = await emptyDatabase();
  await restoreInto(env, file);
  const restored = await startServer({ env, seed: false });
  const stamps = await restored.db.selectFrom('stamps').select('id').execute();
  expect(stamps.map(({ id }) => id)).toEqual(expect.arrayContaining(before));
  await expectBoardsToMatchStamps(restored, user);
  expect(await repairTerrace(restored.db)).toEqual({ users: 0, blocks: 0 });
});

test.runIf(POSTGRES_URL)('moving from SQLite to PostgreSQL and back carries every row of every table', async () => {
  const { server, user } = await serverWithAStamp({ DATABASE_URL: '' });
  await loadBundledData(server);
  const before = await dump(server.db);
  expect(before.fixtures!.length).toBeGreaterThan(2000);
  const [there, back] = [join(tempDir(), 'there.sqlite'), join(tempDir(), 'back.sqlite')];
  await backUp(server.db, there);

  const env = await emptyDatabase();
  await restoreInto(env, there);
  expect(await dumpOf(env)).toEqual(before);
  const moved = await startServer({ env, seed: false });
  expect(await passportOf(moved, user)).toEqual(await passportOf(server, user));
  expect((await boardOf(moved, user)).me).toMatchObject({ rank: 1, score: 37 });

  await backUp(moved.db, back);
  const sqliteAgain = { DATA_DIR: tempDir() };
  await restoreInto(sqliteAgain, back);
  expect(await dumpOf(sqliteAgain)).toEqual(before);
});

test('a restore replaces data only when forced, and keeps what it replaced', async () => {
  const { server, file } = await aBackup();
  const env = await occupied();
  const before = await dumpOf(env);
  expect(await admin(env, 'restore', file)).toMatchObject({ code: 1, stderr: expect.stringContaining('--force') });
  expect(await dumpOf(env)).toEqual(before);

  const { previous } = await restoreInto(env, file, true);
  expect(await dumpOf(env)).toEqual(await dump(server.db));
  const elsewhere = await emptyDatabase();
  await restoreInto(elsewhere, previous!);
  expect(await dumpOf(elsewhere)).toEqual(before);
});

test('a restore is refused under a running server, even when forced', async () => {
  const { server, user, file } = await aBackup();
  await stampAt(server, user, 'ghost-old-field');
  const { code, stderr } = await admin(server.env, 'restore', '--force', file);
  expect([code, stderr]).toEqual([1, expect.stringContaining('Stop every server')]);
  expect((await passportOf(server, user)).stamps).toHaveLength(2);
});

function overwrite(file: string, position: number) {
  const descriptor = openSync(file, 'r+');
  writeSync(descriptor, Buffer.alloc(8192, 0xab), 0, 8192, position);
  closeSync(descriptor);
}

const edit = (file: string, statement: string) => new Sqlite(file).exec(statement).close();

test.each<[string, (file: string) => unknown, RegExp]>([
  ['cut short', (file) => truncateSync(file, statSync(file).size / 2), /damaged/],
  ['damaged in the middle', (file) => overwrite(file, 40_960), /damaged/],
  ['not a database', (file) => writeFileSync(file, 'id,name\n'.repeat(100)), /not a Groundstamp backup/],
  [
    "another program's database",
    (file) => [rmSync(file), edit(file, 'create table notes (text)')],
    /not a Groundstamp backup/,
  ],
  ['empty', (file) => truncateSync(file), /not a Groundstamp backup/],
  ['from a newer version', (file) => edit(file, "insert into kysely_migration values ('999-later', '2030')"), /newer/],
])('a backup that is %s changes nothing', async (_what, spoil, message) => {
  const { file } = await aBackup();
  spoil(file);
  const env = await occupied();
  const before = await dumpOf(env);
  await expect(restoreInto(env, file, true)).rejects.toThrow(message);
  expect(await dumpOf(env)).toEqual(before);
  expect(readdirSync(env.DATA_DIR!).filter((name) => name.includes('draft'))).toEqual([]);
});

test('a backup neither overwrites a file unasked nor saves a database that is not there', async () => {
  const { server } = await serverWithAStamp();
  const file = join(tempDir(), 'notes.txt');
  writeFileSync(file, 'Mine');
  const missing = join(tempDir(), 'backup.sqlite');
  const refusals = await Promise.all([
    admin(server.env, 'backup', file),
    admin(await emptyDatabase(), 'backup', missing),
  ]);
  expect(refusals).toMatchObject([
    { code: 1, stderr: expect.stringContaining('--force') },
    { code: 1, stderr: expect.stringContaining('no database') },
  ]);
  expect([readFileSync(file, 'utf8'), existsSync(missing)]).toEqual(['Mine', false]);
});

test.runIf(HAS_PRLIMIT)('a backup that runs out of room says so, and leaves the last one as it was', async () => {
  const { server, file } = await aBackup();
  const before = readFileSync(file);
  const command = [`--fsize=${before.length / 2}`, process.execPath, ...CLI_ARGS, 'backup', '--force', file];
  const failure = await promisify(execFile)('prlimit', command, {
    env: { ...process.env, DATABASE_URL: '', ...server.env },
  }).catch((error) => error);
  expect(failure).toMatchObject({
    code: 1,
    stdout: '',
    stderr: expect.stringMatching(/^The database could not be .*\n$/),
  });
  expect(readFileSync(file).equals(before)).toBe(true);
  expect(readdirSync(join(file, '..'))).toHaveLength(1);
});

describe.skipIf(POSTGRES_URL)('on SQLite', () => {
  test('the daily backup keeps the newest, clears away one cut short, and leaves other files alone', async () => {
    const { server } = await serverWithAStamp({ BACKUPS_KEPT: '2' });
    const folder = join(server.settings.DATA_DIR, 'backups');
    const daily = (day: string) => `daily-2027-01-${day}T143000Z.sqlite`;
    const others = ['before-migration-from-001-catalogue.sqlite', 'daily-notes.txt'];
    mkdirSync(join(folder, `${daily('08')}.draft-abc123`), { recursive: true });
    for (const name of [daily('05'), daily('06'), daily('07'), ...others]) writeFileSync(join(folder, name), '');

    for (const job of backupJobs(server)) await job.run({ log: server.app.log, signal: new AbortController().signal });
    expect(readdirSync(folder).sort()).toEqual([daily('07'), daily('09'), ...others].sort());
    expect(verify(join(folder, daily('09')), 'It', 'integrity_check')).toEqual({ users: 1, stamps: 1 });
    expect(backupJobs({ ...server, settings: { ...server.settings, BACKUPS_KEPT: 0 } })).toEqual([]);
  });

  test('a damaged database is named at start, and a restore replaces it', async () => {
    const { server, file } = await aBackup();
    const env = await occupied();
    overwrite(sqliteFile(readSettings(env)), 0);
    await expect(openDatabase(readSettings(env))).rejects.toThrow('Restore a backup');
    await restoreInto(env, file, true);
    expect(await dumpOf(env)).toEqual(await dump(server.db));
  });
});
