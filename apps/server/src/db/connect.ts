import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { Kysely, sql } from 'kysely';
import { Fault } from '../fault';
import type { Settings } from '../settings';
import { postgresDialect } from './postgres';
import type { Database, Tables } from './schema';
import { sqliteDialect } from './sqlite';

export type Location = Pick<Settings, 'DATA_DIR' | 'DATABASE_URL'>;

export const sqliteFile = ({ DATA_DIR }: Location): string => join(DATA_DIR, 'groundstamp.sqlite');

export const connectToFile = (file: string): Database => new Kysely<Tables>({ dialect: sqliteDialect(file) });

function explain(error: NodeJS.ErrnoException, location: Location): string {
  const cause = error.message || error.code;
  if (location.DATABASE_URL) {
    const { host, pathname } = new URL(location.DATABASE_URL);
    return `Cannot connect to PostgreSQL at ${host}${pathname}: ${cause}. Check that it is running, and check DATABASE_URL.`;
  }
  if (error.code === 'ERR_DLOPEN_FAILED' || cause?.startsWith('Could not locate the bindings file')) {
    const rebuild = '"npm rebuild better-sqlite3" where Groundstamp is installed';
    return `SQLite has not been built for this version of Node (${process.version}). Run ${rebuild}.`;
  }
  const isDamaged = /^SQLITE_(NOTADB|CORRUPT)/.test(error.code ?? '');
  const advice = isDamaged ? 'Restore a backup.' : 'DATA_DIR must be a folder that this user can write to.';
  return `Cannot open ${sqliteFile(location)}: ${cause}. ${advice}`;
}

/** Connects to the configured database and leaves its schema as it is. */
export async function connect(location: Location): Promise<Database> {
  const { DATA_DIR, DATABASE_URL } = location;
  const db = DATABASE_URL
    ? new Kysely<Tables>({ dialect: postgresDialect(DATABASE_URL) })
    : connectToFile(sqliteFile(location));
  try {
    if (!DATABASE_URL) mkdirSync(DATA_DIR, { recursive: true, mode: 0o700 });
    await sql`select 1`.execute(db);
    return db;
  } catch (error) {
    await db.destroy();
    throw new Fault(explain(error as NodeJS.ErrnoException, location), { cause: error });
  }
}

/** Closes the database however `work` ends. */
export async function closing<T>(db: Database, work: (db: Database) => Promise<T>): Promise<T> {
  try {
    return await work(db);
  } finally {
    await db.destroy();
  }
}
