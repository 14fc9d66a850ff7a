import { distanceM, GHOST_RADIUS_M, HOUR_MS } from '@groundstamp/core';
import { sql, type AliasedRawBuilder } from 'kysely';
import type { Database } from '../db/schema';
import type { StampRow } from './tables';

/** Door to door in a straight line, no train or scheduled flight in the UK comes near this. */
export const MAX_SPEED_KMH = 300;

/** At that speed, long enough to get from any ground to any other. */
const ANYWHERE_MS = 4 * HOUR_MS;

export interface Journey {
  handle: string;
  isHidden: boolean;
  from: string;
  to: string;
  arrivedAt: number;
  metres: number;
  elapsedMs: number;
}

const previous = <C extends keyof StampRow, A extends string>(column: C, alias: A): AliasedRawBuilder<StampRow[C], A> =>
  sql<StampRow[C]>`lag(${sql.ref(column)}) over (partition by "userId" order by "stampedAt")`.as(alias);

/** Pairs of one user's consecutive stamps that are too far apart for the time between them, latest first. */
export async function findImpossibleTravel(db: Database, since: number): Promise<Journey[]> {
  const legs = db
    .selectFrom('stamps')
    .where('stampedAt', '>=', since - ANYWHERE_MS)
    .select(['userId', 'groundName as to', 'lat', 'lng', 'stampedAt as arrivedAt'])
    .select([previous('groundName', 'from'), previous('stampedAt', 'leftAt')])
    .select([previous('lat', 'fromLat'), previous('lng', 'fromLng')]);
  const quick = await db
    .selectFrom(legs.as('legs'))
    .innerJoin('users', 'users.id', 'legs.userId')
    .selectAll('legs')
    .select(['handle', 'isHidden'])
    .where('arrivedAt', '>=', since)
    .where((where) => where(where('arrivedAt', '-', where.ref('leftAt')), '<', ANYWHERE_MS))
    .orderBy('arrivedAt', 'desc')
    .execute();
  return (
    quick
      .map(({ handle, isHidden, from, to, arrivedAt, leftAt, fromLat, fromLng, ...point }) => ({
        handle,
        isHidden: isHidden === 1,
        from,
        to,
        arrivedAt,
        metres: distanceM({ lat: fromLat, lng: fromLng }, point),
        elapsedMs: arrivedAt - leftAt,
      }))
      // Two fixes from one spot can differ by a few hundred metres, as when a ghost lies beside today's ground.
      .filter(({ metres, elapsedMs }) => metres - GHOST_RADIUS_M > (MAX_SPEED_KMH * 1000 * elapsedMs) / HOUR_MS)
  );
}
