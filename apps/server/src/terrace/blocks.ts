import type { Scope } from '@groundstamp/core';
import { sql, type Compilable, type Expression, type RawBuilder } from 'kysely';
import { forRows, isPostgres, selectRows } from '../db/row-sets';
import type { Database } from '../db/schema';
import { plain, together } from '../db/together';
import { sure } from '../sure';
import type { TerraceBlockRow, TerraceEntryRow } from './tables';

// A board is cut into blocks of neighbouring entries, each of which knows its size. A rank is then a sum over the blocks
// ahead plus a count inside one block, however the scores are spread. A board's first block has the key ''.

export const BLOCK_SIZE = { min: 512, usual: 2048, max: 4096 };

/** Sorts after every rank key. */
const END = '~';

const LOCK_BLOCKS = plain(`select pg_advisory_xact_lock(${0x7e44ace})`);

type Block = Pick<TerraceBlockRow, 'scope' | 'firstKey'>;
type Text = Expression<string> | string;

const blockHolding = (scope: Text, rankKey: Text): RawBuilder<string> =>
  sql`coalesce((select max("firstKey") from "terraceBlocks" b where b.scope = ${scope} and b."firstKey" <= ${rankKey}), '')`;

const blockAfter = ({ scope, firstKey }: Block): RawBuilder<string> =>
  sql`coalesce((select min("firstKey") from "terraceBlocks" b where b.scope = ${scope} and b."firstKey" > ${firstKey}), ${END})`;

const sizeOfBlocksBefore = (scope: Scope, firstKey: Text): RawBuilder<number> =>
  sql`(select coalesce(sum(size), 0) from "terraceBlocks" b where b.scope = ${scope} and b."firstKey" < ${firstKey})`;

const entriesBetween = (scope: Scope, from: Text, to: Text): RawBuilder<number> =>
  sql`(select count(*) from "terraceEntries" e where e.scope = ${scope} and e."rankKey" >= ${from} and e."rankKey" < ${to})`;

/** How many entries sort before `rankKey`. */
export function countAhead(scope: Scope, rankKey: Text): RawBuilder<number> {
  const firstKey = blockHolding(scope, rankKey);
  return sql`(${sizeOfBlocksBefore(scope, firstKey)} + ${entriesBetween(scope, firstKey, rankKey)})`;
}

export const boardSize = (scope: Scope): RawBuilder<number> => sizeOfBlocksBefore(scope, END);

/** What a block's size should be. */
export const trueSize = (block: Block): RawBuilder<number> =>
  entriesBetween(block.scope, block.firstKey, blockAfter(block));

export const isWellSized = ({ firstKey, size }: TerraceBlockRow): boolean =>
  size <= BLOCK_SIZE.max && (size >= BLOCK_SIZE.min || firstKey === '');

/** Blocks have one writer at a time. The lock is taken after the users' own, so it cannot be part of a deadlock. */
const blocksLock = (db: Database): Compilable[] => (isPostgres(db) ? [LOCK_BLOCKS] : []);

/** The shortest key that parts two neighbours. A whole rank key would keep its user's id after they were deleted. */
const keyBetween = (last: string, next: string): string =>
  next.slice(0, [...next].findIndex((character, index) => character !== last[index]) + 1);

/** Counts afresh the block that holds `key`, joining it to the one before if it is small and splitting it if it is large. */
export async function recut(trx: Database, scope: Scope, key: string): Promise<void> {
  const valueOf = async <T>(value: RawBuilder<T>): Promise<T> =>
    (await trx.selectNoFrom(value.as('value')).executeTakeFirstOrThrow()).value as T;
  const save = (block: TerraceBlockRow): Promise<unknown> =>
    trx
      .insertInto('terraceBlocks')
      .values(block)
      .onConflict((conflict) => conflict.columns(['scope', 'firstKey']).doUpdateSet({ size: block.size }))
      .execute();

  let firstKey = await valueOf(blockHolding(scope, key));
  let size = await valueOf(trueSize({ scope, firstKey }));
  if (size < BLOCK_SIZE.min && firstKey !== '') {
    await trx.deleteFrom('terraceBlocks').where('scope', '=', scope).where('firstKey', '=', firstKey).execute();
    return recut(trx, scope, firstKey);
  }
  for (; size > BLOCK_SIZE.max; size -= BLOCK_SIZE.usual) {
    await save({ scope, firstKey, size: BLOCK_SIZE.usual });
    const [last, next] = await trx
      .selectFrom('terraceEntries')
      .select('rankKey')
      .where('scope', '=', scope)
      .where('rankKey', '>=', firstKey)
      .orderBy('rankKey')
      .limit(2)
      .offset(BLOCK_SIZE.usual - 1)
      .execute();
    firstKey = keyBetween(sure(last).rankKey, sure(next).rankKey);
  }
  await save({ scope, firstKey, size });
}

/** {@link recut}, in a transaction of its own. */
export const recutAlone = (db: Database, { scope, firstKey }: Block): Promise<void> =>
  db.transaction().execute(async (trx) => {
    await together(trx, blocksLock(trx));
    await recut(trx, scope, firstKey);
  });

/** Each row's `size` is added to the block that holds its `firstKey`. */
const resize = forRows((db, moves: readonly TerraceBlockRow[]) => {
  const statement = sql`
    insert into "terraceBlocks" (scope, "firstKey", size)
    select scope, ${blockHolding(sql.ref('moves.scope'), sql.ref('moves.firstKey'))}, sum(size)
    from (${selectRows(db, 'terraceBlocks', moves)}) moves
    group by 1, 2 having sum(size) <> 0
    on conflict (scope, "firstKey") do update set size = "terraceBlocks".size + excluded.size
    returning scope, "firstKey", size`;
  return { compile: () => statement.compile(db) };
});

/** The statements that bring the blocks' sizes into line with these entries. They go last in their transaction. */
export function resizeBlocks(db: Database, removed: TerraceEntryRow[], added: TerraceEntryRow[]): Compilable[] {
  const by =
    (size: number) =>
    ({ scope, rankKey }: TerraceEntryRow) => ({ scope, firstKey: rankKey, size });
  const moves = [...removed.map(by(-1)), ...added.map(by(1))];
  return moves.length > 0 ? [...blocksLock(db), resize(db, moves)] : [];
}

/** The blocks that are due a {@link recut}, from the results of statements that ended with {@link resizeBlocks}. */
export const illSized = (results: unknown[][]): Block[] =>
  ((results.at(-1) ?? []) as TerraceBlockRow[]).filter((block) => !isWellSized(block));
