import {
  PostgresAdapter,
  sql,
  type Compilable,
  type CompiledQuery,
  type Expression,
  type InsertQueryBuilder,
  type InsertResult,
  type Kysely,
  type RawBuilder,
  type SqlBool,
} from 'kysely';
import type { Database, Tables } from './schema';

// A set of rows travels as one parameter, so a statement has the same text, and is prepared once, whatever the set's size.

export const isPostgres = <T>(db: Kysely<T>): boolean => db.getExecutor().adapter instanceof PostgresAdapter;

const packValues = (db: Database, values: readonly string[]): unknown =>
  isPostgres(db) ? values : JSON.stringify(values);

const packRows = <Row>(db: Database, rows: readonly Row[], columns: (keyof Row)[]): string =>
  JSON.stringify(isPostgres(db) ? rows : rows.map((row) => columns.map((column) => row[column])));

const columnsOf = <Row extends object>(rows: readonly Row[]): (keyof Row & string)[] =>
  Object.keys(rows[0] ?? {}) as (keyof Row & string)[];

export function isAmong(db: Database, column: string, values: readonly string[]): Expression<SqlBool> {
  const packed = packValues(db, values);
  return isPostgres(db)
    ? sql`${sql.ref(column)} = any(${packed})`
    : sql`${sql.ref(column)} in (select value from json_each(${packed}))`;
}

/** A `select` that yields `rows`, typed like the table's. There must be at least one. */
export function selectRows<T extends keyof Tables>(
  db: Database,
  table: T,
  rows: readonly Tables[T][],
): RawBuilder<Tables[T]> {
  const columns = columnsOf(rows);
  const packed = packRows(db, rows, columns);
  if (isPostgres(db)) {
    const names = sql.raw(columns.map((column) => `"${column}"`).join());
    return sql`select ${names} from json_populate_recordset(null::${sql.table(table)}, ${packed})`;
  }
  const names = sql.raw(columns.map((column, index) => `value ->> ${index} as "${column}"`).join());
  // Without a `where`, SQLite would read a following `on conflict` as part of a join.
  return sql`select ${names} from json_each(${packed}) where true`;
}

export function insertRows<T extends keyof Tables>(
  db: Database,
  table: T,
  rows: readonly Tables[T][],
): InsertQueryBuilder<Tables, T, InsertResult> {
  return db
    .insertInto(table)
    .columns(columnsOf(rows))
    .expression(selectRows(db, table, rows));
}

type SetStatement<Item, Result> = (db: Database, set: readonly Item[]) => Compilable<Result>;

/** Building these afresh would be a tenth of the server's work in a rush, so each engine's text is kept. */
function builtOnce<Item, Result>(
  build: SetStatement<Item, Result>,
  packerFor: (sample: readonly Item[]) => (db: Database, set: readonly Item[]) => unknown,
): SetStatement<Item, Result> {
  const built = new Map<boolean, [CompiledQuery<Result>, ReturnType<typeof packerFor>]>();
  return (db, set) => {
    const [query, pack] = built.get(isPostgres(db)) ?? [build(db, set).compile(), packerFor(set)];
    if (query.parameters.length !== 1) throw new Error(`The set must be the only parameter of: ${query.sql}`);
    built.set(isPostgres(db), [query, pack]);
    return { compile: () => ({ ...query, parameters: [pack(db, set)] }) };
  };
}

/** A statement for a busy path, whose only parameter is the values that it gives to {@link isAmong}. */
export const forValues = <Result>(build: SetStatement<string, Result>): SetStatement<string, Result> =>
  builtOnce(build, () => packValues);

/** The same, for the rows that it gives to {@link selectRows} or {@link insertRows}. */
export const forRows = <Row extends object, Result>(build: SetStatement<Row, Result>): SetStatement<Row, Result> =>
  builtOnce(build, (sample) => {
    const columns = columnsOf(sample);
    return (db, rows) => packRows(db, rows, columns);
  });
