import { groupBy, type HeldStamp, type ScoredStamp } from '@groundstamp/core';
import { isAmong, isPostgres } from '../db/row-sets';
import type { Database } from '../db/schema';
import { together } from '../db/together';
import type { TerraceEntryRow } from '../terrace/tables';
import type { StampRow } from './tables';

export type StampSummary = HeldStamp & ScoredStamp & Pick<StampRow, 'userId' | 'occasionId' | 'attemptId'>;

/** A user, with all that verdicts and scores depend on. */
export interface Hopper {
  id: string;
  homeClubId: string | null;
  isOnTerrace: boolean;
  stamps: StampSummary[];
}

export interface HopperRecords {
  /** Users who no longer exist are left out. */
  hoppers: Hopper[];
  /** What the Terrace holds for the users, gone or not. */
  listed: TerraceEntryRow[];
}

export async function readHoppers(
  db: Database,
  userIds: readonly string[],
  { lock = false } = {},
): Promise<HopperRecords> {
  const [users, stamps, listed] = await together(db, [
    db
      .selectFrom('users')
      .select(['id', 'homeClubId', 'terraceOptIn', 'isHidden'])
      .where(isAmong(db, 'id', userIds))
      // In one order, so that two transactions never wait for each other. SQLite has one writer anyway.
      .$if(lock && isPostgres(db), (query) => query.orderBy('id').forUpdate()),
    db
      .selectFrom('stamps')
      .select(['userId', 'occasionId', 'attemptId', 'kind', 'groundId', 'nation'])
      .select(['fixtureId', 'competitionId', 'homeClubId', 'awayClubId', 'stampedAt'])
      .where(isAmong(db, 'userId', userIds)),
    db
      .selectFrom('terraceEntries')
      .selectAll()
      .where(isAmong(db, 'userId', userIds)),
  ]);
  const stampsByUser = groupBy(stamps, ({ userId }) => userId);
  const hoppers = users.map(({ id, homeClubId, terraceOptIn, isHidden }) => ({
    id,
    homeClubId,
    isOnTerrace: terraceOptIn === 1 && isHidden === 0,
    stamps: stampsByUser.get(id) ?? [],
  }));
  return { hoppers, listed };
}

/** Holds the users until the transaction ends. Call it first, with all of them, before changing their stamps or profiles. */
export const lockHoppers = (trx: Database, userIds: readonly string[]): Promise<HopperRecords> =>
  readHoppers(trx, userIds, { lock: true });
