import { isAwayDay, toInstant, totalsOf, type Passport, type Stamp } from '@groundstamp/core';
import { readUser } from '../accounts/users';
import type { Database } from '../db/schema';
import type { StampRow } from './tables';

type Scores = Pick<Stamp, 'homeScore' | 'awayScore'>;

/** The reply's schema drops the columns that are not a stamp's own. */
export function toStamp(row: StampRow & Scores, usersClubId: string | null): Stamp {
  return { ...row, isAwayDay: isAwayDay(row, usersClubId), stampedAt: toInstant(row.stampedAt) };
}

type FoundStamp = StampRow & Scores & { usersClubId: string | null };

const inFull = (row: FoundStamp): Stamp => toStamp(row, row.usersClubId);

async function findStamps(db: Database, userId: string, occasionId?: string): Promise<FoundStamp[]> {
  const found = await db
    .selectFrom('stamps')
    .innerJoin('users', 'users.id', 'stamps.userId')
    .leftJoin('fixtures', 'fixtures.id', 'stamps.fixtureId')
    .selectAll('stamps')
    .select(['homeScore', 'awayScore', 'users.homeClubId as usersClubId'])
    .where('stamps.userId', '=', userId)
    .$call((query) => (occasionId === undefined ? query : query.where('occasionId', '=', occasionId)))
    .orderBy('stampedAt')
    .orderBy('stamps.id')
    .execute();
  // A passport that was merged away a moment ago is not an empty one, and this refuses its user.
  if (found.length === 0) await readUser(db, userId);
  return found;
}

/** Oldest first; with `occasionId`, only the stamp for that. */
export async function readStamps(db: Database, userId: string, occasionId?: string): Promise<Stamp[]> {
  return (await findStamps(db, userId, occasionId)).map(inFull);
}

export async function readPassport(db: Database, userId: string): Promise<Passport> {
  const rows = await findStamps(db, userId);
  return { stamps: rows.map(inFull), totals: totalsOf(rows, rows[0]?.usersClubId ?? null) };
}
