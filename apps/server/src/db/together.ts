import { CompiledQuery, type Compilable, type QueryResult } from 'kysely';
import { isPostgres } from './row-sets';
import type { Database } from './schema';

export type RowsOf<Statements> = {
  [I in keyof Statements]: Statements[I] extends Compilable<infer Row> ? Row[] : never;
};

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

/** A statement with no parameters, which needs no building. */
export const plain = (text: string): Compilable => {
  const query = CompiledQuery.raw(text);
  return { compile: () => query };
};
const [BEGIN, COMMIT, ROLLBACK] = [plain('begin'), plain('commit'), plain('rollback')];

/**
 * One transaction that runs `reads`, then the writes that `decide` makes of their rows, and gives each write's rows.
 * On PostgreSQL that is two round trips in all, and no lock that a write takes is held while waiting for this process.
 */
export function readThenWrite<const Reads extends readonly Compilable[]>(
  db: Database,
  reads: Reads,
  decide: (rows: RowsOf<Reads>) => Compilable[],
): Promise<unknown[][]> {
  if (!isPostgres(db))
    return db.transaction().execute(async (trx) => together(trx, decide(await together(trx, reads))));
  return db.connection().execute(async (connection) => {
    try {
      const [, ...rows] = await together(connection, [BEGIN, ...reads]);
      // After a write that fails, PostgreSQL takes this commit for a rollback.
      return (await together(connection, [...decide(rows), COMMIT])).slice(0, -1);
    } catch (error) {
      await together(connection, [ROLLBACK]);
      throw error;
    }
  });
}
