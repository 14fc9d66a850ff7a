import { groupBy } from '@groundstamp/core';
import type { Compilable } from 'kysely';
import { forRows, insertRows } from '../db/row-sets';
import type { Database } from '../db/schema';
import { together } from '../db/together';
import { lockHoppers, type HopperRecords } from '../stamps/hoppers';
import { illSized, recut, resizeBlocks } from './blocks';
import { entriesOf } from './entries';
import type { TerraceEntryRow } from './tables';

const PLACING = ['rankKey', 'grounds', 'leagues', 'awayDays', 'nations', 'score'] as const;

interface Difference {
  /** Stored entries that are wrong, or should not be there. */
  stale: TerraceEntryRow[];
  fresh: TerraceEntryRow[];
}

function without(entries: TerraceEntryRow[], others: TerraceEntryRow[]): TerraceEntryRow[] {
  const othersByUser = groupBy(others, ({ userId }) => userId);
  return entries.filter(
    (entry) =>
      !othersByUser
        .get(entry.userId)
        ?.some((other) => other.scope === entry.scope && PLACING.every((field) => other[field] === entry[field])),
  );
}

/** How the users' stored entries differ from what their stamps earn. */
export function compareEntries({ hoppers, listed }: HopperRecords): Difference {
  const earned = hoppers.filter(({ isOnTerrace }) => isOnTerrace).flatMap(entriesOf);
  return { stale: without(listed, earned), fresh: without(earned, listed) };
}

const saveEntries = forRows((db, entries: readonly TerraceEntryRow[]) =>
  insertRows(db, 'terraceEntries', entries).onConflict((conflict) =>
    conflict
      .columns(['userId', 'scope'])
      .doUpdateSet((row) => Object.fromEntries(PLACING.map((field) => [field, row.ref(`excluded.${field}`)]))),
  ),
);

/** The statements that put these locked users in their places; none if they are there already. */
export function terraceWrites(db: Database, records: HopperRecords): Compilable[] {
  const { stale, fresh } = compareEntries(records);
  const replaced = new Set(fresh.map(({ scope, userId }) => scope + userId));
  const removals = stale
    .filter(({ scope, userId }) => !replaced.has(scope + userId))
    .map(({ scope, userId }) =>
      db.deleteFrom('terraceEntries').where('userId', '=', userId).where('scope', '=', scope),
    );
  return [...removals, ...(fresh.length > 0 ? [saveEntries(db, fresh)] : []), ...resizeBlocks(db, stale, fresh)];
}

/**
 * Brings the users' places on every board into line with their stamps and profiles. Call it last in any transaction
 * that creates, merges, hides or deletes a user, or changes their stamps, home club or opt-in. A deleted user leaves
 * every board. A transaction that changes several users must begin with `lockHoppers` of them all.
 * @returns whether anything changed
 */
export async function refreshTerrace(trx: Database, userIds: readonly string[]): Promise<boolean> {
  const writes = terraceWrites(trx, await lockHoppers(trx, userIds));
  for (const { scope, firstKey } of illSized(await together(trx, writes))) await recut(trx, scope, firstKey);
  return writes.length > 0;
}
