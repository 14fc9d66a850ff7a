import { totalsOf, type Scope, type TerraceEntry, type TerracePage } from '@groundstamp/core';
import { sql } from 'kysely';
import { inGroups } from '../db/in-groups';
import type { Database } from '../db/schema';
import { unauthorised } from '../http/errors';
import { readHoppers } from '../stamps/hoppers';
import { boardSize, countAhead } from './blocks';
import { entriesOf } from './entries';

const TOTALS = ['grounds', 'leagues', 'awayDays', 'nations', 'score'] as const;

interface BoardQuery {
  scope: Scope;
  /** The rank key at which the page starts; '' for the top. */
  from: string;
  limit: number;
}

interface Board extends Omit<TerracePage, 'nextCursor'> {
  nextKey: string | undefined;
}

type Page = (TerraceEntry & { rankKey: string })[];

async function readPage(db: Database, { scope, from, limit }: BoardQuery): Promise<Page> {
  const rows = await db
    .selectFrom('terraceEntries')
    .innerJoin('users', 'users.id', 'terraceEntries.userId')
    .select([...TOTALS, 'rankKey', 'handle', countAhead(scope, from).as('ahead')])
    .where('scope', '=', scope)
    .where('rankKey', '>=', from)
    .orderBy('rankKey')
    // A literal, so that PostgreSQL's one plan for the statement knows how few rows are wanted.
    .limit(sql.lit(limit))
    .execute();
  return rows.map((row, index) => ({ ...row, rank: row.ahead + index + 1 }));
}

async function readOwnRow(db: Database, scope: Scope, userId: string): Promise<Pick<Board, 'me' | 'total'>> {
  const { total, handle, ahead, ...totals } = await db
    .selectFrom('users')
    .leftJoin('terraceEntries as own', (join) => join.onRef('own.userId', '=', 'users.id').on('own.scope', '=', scope))
    .select([...TOTALS, 'handle', countAhead(scope, sql.ref('own.rankKey')).as('ahead'), boardSize(scope).as('total')])
    .where('users.id', '=', userId)
    .executeTakeFirstOrThrow(unauthorised);
  if (totals.score !== null) return { total, me: { ...(totals as TerraceEntry), handle, rank: ahead + 1 } };

  const { hoppers } = await readHoppers(db, [userId]);
  const unlisted = hoppers.flatMap(entriesOf).find((entry) => entry.scope === scope);
  return { total, me: { ...(unlisted ?? totalsOf([], null)), handle, rank: null } };
}

/** Most callers want a board's first page, so a page is read once for all who ask together. */
function readPages(db: Database, queries: BoardQuery[]): Promise<Page[]> {
  const pages = new Map<string, Promise<Page>>();
  return Promise.all(
    queries.map((query) => {
      const key = `${query.scope} ${query.limit} ${query.from}`;
      const page = pages.get(key) ?? readPage(db, query);
      pages.set(key, page);
      return page;
    }),
  );
}

export function boardReader(db: Database): (userId: string, query: BoardQuery) => Promise<Board> {
  const pageFor = inGroups((queries: BoardQuery[]) => readPages(db, queries));
  return async (userId, query) => {
    const rows = await pageFor({ ...query, limit: query.limit + 1 });
    const { me, total } = await readOwnRow(db, query.scope, userId);
    // A stamp may land between the two reads, and the pinned row must agree with the list.
    const listed = rows.find(({ handle }) => handle === me.handle);
    return { entries: rows.slice(0, query.limit), me: listed ?? me, total, nextKey: rows[query.limit]?.rankKey };
  };
}
