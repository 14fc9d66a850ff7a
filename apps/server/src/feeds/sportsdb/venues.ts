import { groupBy, type Competition } from '@groundstamp/core';
import type { ClubRow } from '../../catalogue/tables';
import { insertRows } from '../../db/row-sets';
import type { Database } from '../../db/schema';
import type { Directory } from '../../imports/directory';
import type { FixtureRecord, Remark } from '../../imports/records';

// The service fills in a match's venue from its idea of the home club's ground, which is no word on that one match.
// It may be years old, and a wrong ground refuses every stamp, so the catalogue decides and a difference is reported.

const MIN_HOME_MATCHES = 3;

/** The service's idea of one club's ground. */
interface UsualVenue {
  club: ClubRow;
  venue: string | null;
}

/** A list that has the club both at its own ground and elsewhere tells them apart, and is believed. */
function usualAmong(venues: string[], club: ClubRow, directory: Directory): string | null {
  const [commonest = [], ...others] = [...groupBy(venues, (venue) => venue).values()].sort(
    (a, b) => b.length - a.length,
  );
  const isOwn = (venue: string): boolean => directory.ground(venue, club).unwrapOr(undefined)?.id === club.groundId;
  if (commonest.length < MIN_HOME_MATCHES || (others.length > 0 && venues.some(isOwn))) return null;
  return commonest[0] ?? null;
}

/** By the service's name for each home club. A cup has too few ties to tell, so a league's finding is kept for it. */
export async function findUsualVenues(
  db: Database,
  records: FixtureRecord[],
  competition: Competition,
  directory: Directory,
): Promise<Map<string, UsualVenue>> {
  const kept = competition.type === 'CUP' ? await db.selectFrom('feedVenues').selectAll().execute() : [];
  const usual = new Map<string, UsualVenue>();
  for (const [name, matches] of groupBy(records, ({ home }) => home)) {
    const club = directory.club(name, competition, competition.season).unwrapOr(undefined);
    if (!club) continue;
    const venues = matches.flatMap(({ ground }) => ground ?? []);
    const venue = kept.find(({ clubId }) => clubId === club.id)?.venue ?? usualAmong(venues, club, directory);
    usual.set(name, { club, venue });
  }
  return usual;
}

export async function keepUsualVenues(db: Database, usual: UsualVenue[]): Promise<void> {
  const rows = new Map(usual.map(({ club, venue }) => [club.id, { clubId: club.id, venue }]));
  if (rows.size === 0) return;
  await insertRows(db, 'feedVenues', [...rows.values()])
    .onConflict((conflict) => conflict.column('clubId').doUpdateSet((eb) => ({ venue: eb.ref('excluded.venue') })))
    .execute();
}

export function venueWarnings(usual: UsualVenue[], directory: Directory): Remark[] {
  return usual.flatMap(({ club, venue }) => {
    const ground = venue === null ? undefined : directory.ground(venue, club).unwrapOr(undefined);
    return club.groundId && ground && ground.id !== club.groundId && directory.isNear(ground, club)
      ? { message: `has ${club.name} at ${ground.id}, not ${club.groundId}; if they have moved, import that` }
      : [];
  });
}
