import { Migrator, sql } from 'kysely';
import { Fault } from '../fault';
import { migrations } from './migrations';
import type { Database } from './schema';

/** The names of the migrations that a database has had, oldest first. Refuses one that a later version wrote. */
export async function appliedMigrations(db: Database): Promise<string[]> {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === 'kysely_migration')) return [];
  const { rows } = await sql<{ name: string }>`select name from kysely_migration order by name`.execute(db);
  const unknown = rows.find(({ name }) => !(name in migrations));
  if (unknown) {
    throw new Fault(
      `This database was written by a newer Groundstamp (it has migration ${unknown.name}). ` +
        'Upgrade, or restore a backup made by this version into an empty database.',
    );
  }
  return rows.map(({ name }) => name);
}

export const isUpToDate = (applied: string[]): boolean => applied.length === Object.keys(migrations).length;

/** Applies what is missing, up to `last` if given. All of it happens or none. */
export async function migrate(db: Database, last?: string): Promise<void> {
  const migrator = new Migrator({ db, provider: { getMigrations: () => Promise.resolve(migrations) } });
  const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest());
  if (error)
    throw new Fault(`The database could not be migrated, and is as it was: ${(error as Error).message}`, {
      cause: error,
    });
}
