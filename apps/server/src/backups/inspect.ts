import Sqlite from 'better-sqlite3';
import { outageOf } from '../db/outage';
import { Fault } from '../fault';

export interface Contents {
  users: number;
  stamps: number;
}

/** Reads a SQLite file that nothing else has open. */
export function reading<T>(file: string, read: (sqlite: Sqlite.Database) => T): T {
  const sqlite = new Sqlite(file, { fileMustExist: true });
  try {
    return read(sqlite);
  } finally {
    sqlite.close();
  }
}

/** Every table but Kysely's own, each after those it refers to. */
export function tablesOf(sqlite: Sqlite.Database): string[] {
  const names = sqlite.prepare<[], string>(
    "select name from sqlite_schema where type = 'table' and name not glob 'sqlite_*' and name not glob 'kysely_*'",
  );
  const parentsOf = sqlite.prepare<{ name: string }, string>(
    'select "table" from pragma_foreign_key_list(@name) where "table" <> @name',
  );
  const afterParents = (name: string): string[] => [...parentsOf.pluck().all({ name }).flatMap(afterParents), name];
  return [...new Set(names.pluck().all().flatMap(afterParents))];
}

/** Checks that `file` is a whole Groundstamp database. `name` is what the operator knows it as. */
export function verify(file: string, name: string, check: 'quick_check' | 'integrity_check'): Contents {
  try {
    return reading(file, (sqlite) => {
      const verdict = sqlite.pragma(`${check}(1)`, { simple: true }) as string;
      if (verdict !== 'ok') throw new Fault(`${name} is damaged: ${verdict}`);
      const tables = tablesOf(sqlite);
      if (!tables.includes('meta') || !tables.includes('grounds'))
        throw new Fault(`${name} is not a Groundstamp backup`);
      const count = (table: string): number =>
        tables.includes(table) ? (sqlite.prepare(`select count(*) from "${table}"`).pluck().get() as number) : 0;
      return { users: count('users'), stamps: count('stamps') };
    });
  } catch (error) {
    if (!(error instanceof Sqlite.SqliteError) || outageOf(error)) throw error;
    throw new Fault(`${name} is damaged, or is not a Groundstamp backup: ${error.message}`, { cause: error });
  }
}
