import { randomUUID } from 'node:crypto';
import {
  crestEarnedAt,
  judgeGhost,
  judgeMatchday,
  windowsOf,
  type Attempt,
  type CatalogueIndex,
  type Club,
  type Fixture,
  type Ground,
  type MatchWindow,
  type Rejection,
  type StampKind,
} from '@groundstamp/core';
import type { Result } from 'neverthrow';
import { currentCatalogue } from '../catalogue/read-catalogue';
import { notFound } from '../http/errors';
import { findFixtures } from '../leagues/find-fixtures';
import type { Services } from '../services';
import type { StampSummary } from './hoppers';
import type { StampRow } from './tables';

/** An attempt, with everything needed to judge it but the user's own stamps. */
export interface PendingClaim {
  userId: string;
  kind: StampKind;
  attempt: Attempt;
  /** When it arrived, so that waiting for the database can neither close a window nor age a fix. */
  now: number;
  ground: Ground;
  windows: readonly MatchWindow[];
  catalogue: CatalogueIndex;
}

interface NewStamp {
  row: StampRow;
  fixture: Fixture | undefined;
}

export async function prepareClaim(
  services: Services,
  userId: string,
  kind: StampKind,
  attempt: Attempt,
): Promise<PendingClaim> {
  const { db, clock, reads } = services;
  const now = clock();
  const catalogue = await currentCatalogue(services);
  const ground = catalogue.groundById.get(attempt.groundId);
  if (ground?.isGhost !== (kind === 'GHOST')) throw notFound(kind === 'GHOST' ? 'ghost ground' : 'ground in use');
  const windows = await reads.remember(`windows:${ground.id}`, async () =>
    windowsOf(await findFixtures(db, (where) => where('fixtures.groundId', '=', ground.id))),
  );
  return { userId, kind, attempt, now, ground, windows, catalogue };
}

/** About 100 m: enough to pin the stamp to a map. */
const blurred = (degrees: number): number => Math.round(degrees * 1000) / 1000;

export function newStamp(
  claim: Omit<PendingClaim, 'windows' | 'catalogue'>,
  distanceM: number,
  club: Club | undefined,
  fixture?: Fixture,
): NewStamp {
  const { userId, kind, attempt, now, ground } = claim;
  const row: StampRow = {
    id: randomUUID(),
    userId,
    occasionId: fixture?.id ?? `ghost/${ground.id}`,
    attemptId: attempt.attemptId ?? null,
    kind,
    groundId: ground.id,
    groundName: ground.name,
    nation: ground.nation,
    clubId: club?.id ?? null,
    clubName: club?.name ?? null,
    fixtureId: fixture?.id ?? null,
    competitionId: fixture?.competitionId ?? null,
    season: fixture?.season ?? null,
    homeClubId: fixture?.homeClubId ?? null,
    awayClubId: fixture?.awayClubId ?? null,
    homeName: fixture?.homeName ?? null,
    awayName: fixture?.awayName ?? null,
    lat: blurred(attempt.lat),
    lng: blurred(attempt.lng),
    accuracyM: attempt.accuracyM,
    distanceM,
    stampedAt: now,
  };
  return { row, fixture };
}

export function judge(claim: PendingClaim, held: readonly StampSummary[]): Result<NewStamp, Rejection<StampSummary>> {
  const { kind, attempt, now, ground, windows, catalogue } = claim;
  if (kind === 'GHOST') {
    const formerClub = catalogue.clubById.get(ground.formerClubId ?? '');
    return judgeGhost({ attempt, now, ground, held }).map(({ distanceM }) => newStamp(claim, distanceM, formerClub));
  }
  return judgeMatchday({ attempt, now, ground, held }, windows).map(({ distanceM, window: { fixture } }) =>
    newStamp(claim, distanceM, crestEarnedAt(fixture, catalogue), fixture),
  );
}
