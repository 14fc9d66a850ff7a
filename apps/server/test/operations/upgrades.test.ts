import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { explainFailure } from '../../src/cli/explain-failure';
import { closing, connect, connectToFile } from '../../src/db/connect';
import { appliedMigrations, migrate } from '../../src/db/migrate';
import { migrations } from '../../src/db/migrations';
import { openDatabase } from '../../src/db/open';
import { readSettings } from '../../src/settings';
import { emptyDatabase, tempDir } from '../support/database';
import { admin } from '../support/process';
import { seedWorld } from '../support/world';
import { dump, dumpOf, occupied, restoreInto } from './support';

const VERSIONS = Object.keys(migrations).sort();

test('a migration is preceded by a backup of the old version, and an ordinary start is not', async () => {
  const env = await emptyDatabase();
  const settings = readSettings(env);
  await closing(await connect(settings), (db) => migrate(db, VERSIONS.at(-2)).then(() => seedWorld(db)));
  const before = await dumpOf(env);
  for (let start = 0; start < 2; start++) await (await openDatabase(settings)).destroy();

  const folder = join(settings.DATA_DIR, 'backups');
  const name = `before-migration-from-${VERSIONS.at(-2)}.sqlite`;
  expect(readdirSync(folder)).toEqual([name]);
  expect(await closing(connectToFile(join(folder, name)), dump)).toEqual(before);
  expect(await closing(await connect(settings), appliedMigrations)).toEqual(VERSIONS);
});

test("an older version's database is backed up as it is, and migrated on the way back in", async () => {
  const [old, env] = [await emptyDatabase(), await emptyDatabase()];
  await closing(await connect(readSettings(old)), (db) => migrate(db, VERSIONS.at(-2)));
  const file = join(tempDir(), 'old.sqlite');
  expect((await admin(old, 'backup', file)).code).toBe(0);
  expect(await closing(await connect(readSettings(old)), appliedMigrations)).toEqual(VERSIONS.slice(0, -1));
  await restoreInto(env, file);
  expect(await closing(await connect(readSettings(env)), appliedMigrations)).toEqual(VERSIONS);
});

test('a database from a newer version is refused, untouched', async () => {
  const env = await occupied();
  await closing(await connect(readSettings(env)), (db) =>
    sql`insert into kysely_migration values ('999-later', '2030')`.execute(db),
  );
  const before = await dumpOf(env);
  expect(await admin(env, 'serve')).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/^This database .* newer/),
  });
  expect(await dumpOf(env)).toEqual(before);
});

test('a migration that fails says why, and leaves the schema as it was', async () => {
  const settings = readSettings(await emptyDatabase());
  await closing(await connect(settings), async (db) => {
    await migrate(db, VERSIONS[0]);
    await sql`create table jobs (clash text)`.execute(db);
    const before = await dump(db);
    const error = await openDatabase(settings).catch((error) => error);
    expect(explainFailure(error)).toMatch(/could not be migrated.*jobs.* already exists/);
    expect(await dump(db)).toEqual(before);
  });
});
