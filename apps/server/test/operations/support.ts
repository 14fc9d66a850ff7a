import { spawnSync } from 'node:child_process';
import { sql } from 'kysely';
import { restore } from '../../src/backups/restore';
import { closing, connect } from '../../src/db/connect';
import { openDatabase } from '../../src/db/open';
import type { Database } from '../../src/db/schema';
import { readSettings } from '../../src/settings';
import { emptyDatabase } from '../support/database';

/** Linux's `prlimit` makes the operating system refuse a process's writes, as a full disk does. */
export const HAS_PRLIMIT = spawnSync('prlimit', ['--version']).status === 0;

/** Every row of every table, as the engine itself lists them. */
export async function dump(db: Database) {
  const tables: Record<string, string[]> = {};
  for (const { name } of await db.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(db);
    tables[name] = rows.map((row) => JSON.stringify(row)).sort();
  }
  return tables;
}

export const dumpOf = async (env: Record<string, string>) => closing(await connect(readSettings(env)), dump);

export const restoreInto = (env: Record<string, string>, file: string, force = false) =>
  restore(file, readSettings(env), { force, clock: Date.now });

/** A database with other data in it, and no server running. */
export async function occupied() {
  const env = await emptyDatabase();
  await closing(await openDatabase(readSettings(env)), (db) =>
    db.insertInto('meta').values({ key: 'precious', value: 'yes' }).execute(),
  );
  return env;
}
