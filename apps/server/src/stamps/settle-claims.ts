import type { Rejection, Stamp } from '@groundstamp/core';
import { forRows, insertRows } from '../db/row-sets';
import type { Database } from '../db/schema';
import { readThenWrite } from '../db/together';
import { illSized, recutAlone } from '../terrace/blocks';
import { terraceWrites } from '../terrace/refresh-terrace';
import { judge, type PendingClaim } from './claims';
import { hopperReads, toHopperRecords, type Hopper, type StampSummary } from './hoppers';
import { toStamp } from './passport';
import type { StampRow } from './tables';

export type Outcome =
  | { earned: Stamp }
  /** This very attempt succeeded before, and its reply was lost. */
  | { repeatOf: StampSummary }
  | { rejection: Rejection<StampSummary> }
  | { userIsGone: true };

const saveStamps = forRows((db, rows: readonly StampRow[]) => insertRows(db, 'stamps', rows));

/** Each stamp that is earned joins its hopper's, so a later claim sees it. */
function judgeInOrder(claims: readonly PendingClaim[], hoppers: Hopper[]): { outcomes: Outcome[]; rows: StampRow[] } {
  const hopperById = new Map(hoppers.map((hopper) => [hopper.id, hopper]));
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
  return { outcomes, rows };
}

/** Judges the claims and saves their stamps and totals in one transaction, of the same few statements however many there are. */
export async function settleClaims(db: Database, claims: readonly PendingClaim[]): Promise<Outcome[]> {
  const userIds = claims.map(({ userId }) => userId);
  let settled: Outcome[] = [];
  const results = await readThenWrite(db, hopperReads(db, userIds, { lock: true }), (found) => {
    const records = toHopperRecords(found);
    const { outcomes, rows } = judgeInOrder(claims, records.hoppers);
    settled = outcomes;
    return rows.length > 0 ? [saveStamps(db, rows), ...terraceWrites(db, records)] : [];
  });
  // The stamps are safe by now and the ranks are right, so a recut that fails is left to the block's next writer.
  await Promise.allSettled(illSized(results).map((block) => recutAlone(db, block)));
  return settled;
}
