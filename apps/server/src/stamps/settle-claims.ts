import type { Rejection, Stamp } from '@groundstamp/core';
import { insertRows } from '../db/row-sets';
import type { Database } from '../db/schema';
import { placeHoppers } from '../terrace/refresh-terrace';
import { judge, type PendingClaim } from './claims';
import { lockHoppers, type StampSummary } from './hoppers';
import { toStamp } from './passport';
import type { StampRow } from './tables';

export type Outcome =
  | { earned: Stamp }
  /** This very attempt succeeded before, and its reply was lost. */
  | { repeatOf: StampSummary }
  | { rejection: Rejection<StampSummary> }
  | { userIsGone: true };

/** Judges the claims in order and saves their stamps and totals, in the same few statements however many there are. */
export async function settleClaims(trx: Database, claims: readonly PendingClaim[]): Promise<Outcome[]> {
  const records = await lockHoppers(
    trx,
    claims.map(({ userId }) => userId),
  );
  const hopperById = new Map(records.hoppers.map((hopper) => [hopper.id, hopper]));
  const rows: StampRow[] = [];

  const outcomes = claims.map((claim): Outcome => {
    const hopper = hopperById.get(claim.userId);
    if (!hopper) return { userIsGone: true };
    const repeatOf = hopper.stamps.find(({ attemptId }) => attemptId === claim.attempt.attemptId);
    if (repeatOf) return { repeatOf };
    const verdict = judge(claim, hopper.stamps);
    if (verdict.isErr()) return { rejection: verdict.error };

    const { row, fixture } = verdict.value;
    rows.push(row);
    hopper.stamps.push(row);
    const scores = { homeScore: fixture?.homeScore ?? null, awayScore: fixture?.awayScore ?? null };
    return { earned: toStamp({ ...row, ...scores }, hopper.homeClubId) };
  });

  if (rows.length > 0) await placeHoppers(trx, records, [insertRows(trx, 'stamps', rows)]);
  return outcomes;
}
