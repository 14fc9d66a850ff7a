import { groupBy, type HeldStamp, type ScoredStamp } from '@groundstamp/core';
import type { Compilable, SelectQueryBuilder } from 'kysely';
import { forValues, isAmong, isPostgres } from '../db/row-sets';
import type { Database, Tables } from '../db/schema';
import { together, type RowsOf } from '../db/together';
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

type Profile = Pick<Tables['users'], 'id' | 'homeClubId' | 'terraceOptIn' | 'isHidden'>;

const selectUsers = (db: Database, userIds: readonly string[]): SelectQueryBuilder<Tables, 'users', Profile> =>
  db
    .selectFrom('users')
    .select(['id', 'homeClubId', 'terraceOptIn', 'isHidden'])
    .where(isAmong(db, 'id', userIds));

const usersOf = forValues(selectUsers);

// In one order, so that two transactions never wait for each other. SQLite has one writer anyway.
const lockedUsersOf = forValues((db, userIds) =>
  selectUsers(db, userIds).$if(isPostgres(db), (query) => query.orderBy('id').forUpdate()),
);

const stampsOf = forValues((db, userIds) =>
  db
    .selectFrom('stamps')
    .select(['userId', 'occasionId', 'attemptId', 'kind', 'groundId', 'nation'])
    .select(['fixtureId', 'competitionId', 'homeClubId', 'awayClubId', 'stampedAt'])
    .where(isAmong(db, 'userId', userIds)),
);

const listingsOf = forValues((db, userIds) =>
  db
    .selectFrom('terraceEntries')
    .selectAll()
    .where(isAmong(db, 'userId', userIds)),
);

type HopperReads = readonly [Compilable<Profile>, Compilable<StampSummary>, Compilable<TerraceEntryRow>];

export function hopperReads(db: Database, userIds: readonly string[], { lock = false } = {}): HopperReads {
  return [(lock ? lockedUsersOf : usersOf)(db, userIds), stampsOf(db, userIds), listingsOf(db, userIds)];
}

export function toHopperRecords([users, stamps, listed]: RowsOf<HopperReads>): HopperRecords {
  const stampsByUser = groupBy(stamps, ({ userId }) => userId);
  const hoppers = users.map(({ id, homeClubId, terraceOptIn, isHidden }) => ({
    id,
    homeClubId,
    isOnTerrace: terraceOptIn === 1 && isHidden === 0,
    stamps: stampsByUser.get(id) ?? [],
  }));
  return { hoppers, listed };
}

export const readHoppers = (db: Database, userIds: readonly string[]): Promise<HopperRecords> =>
  together(db, hopperReads(db, userIds)).then(toHopperRecords);

/** Holds the users until the transaction ends. Call it first, with all of them, before changing their stamps or profiles. */
export const lockHoppers = (trx: Database, userIds: readonly string[]): Promise<HopperRecords> =>
  together(trx, hopperReads(trx, userIds, { lock: true })).then(toHopperRecords);
