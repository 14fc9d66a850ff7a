import type { Compilable, QueryResult } from 'kysely';
import { isPostgres } from './row-sets';
import type { Database } from './schema';

type RowsOf<Statements> = { [I in keyof Statements]: Statements[I] extends Compilable<infer Row> ? Row[] : never };

/** Runs the statements in order on one connection, and gives each one's rows. On PostgreSQL they share a round trip. */
export function together<const Statements extends readonly Compilable[]>(
  db: Database,
  statements: Statements,
): Promise<RowsOf<Statements>> {
  const queries = statements.map((statement) => statement.compile());
  return db.getExecutor().provideConnection(async (connection) => {
    const results: QueryResult<unknown>[] = [];
    // A failure dooms what follows it in a PostgreSQL transaction. SQLite would carry on.
    if (isPostgres(db)) results.push(...(await Promise.all(queries.map((query) => connection.executeQuery(query)))));
    else for (const query of queries) results.push(await connection.executeQuery(query));
    return results.map(({ rows }) => rows) as RowsOf<Statements>;
  });
}
