import { err, ok, type Result } from 'neverthrow';
import type { Ground } from '../api/catalogue';
import type { Attempt, Refusal, Stamp } from '../api/stamps';
import { distanceM } from './distance';
import { GHOST_RADIUS_M, MATCHDAY_RADIUS_M, MAX_ACCURACY_M, MAX_FIX_AGE_MS } from './limits';
import { londonDay, toInstant } from './london-time';
import { openWindows, type MatchWindow } from './window';

/** What a verdict needs to know of a stamp that the user already holds. */
export interface HeldStamp extends Pick<Stamp, 'kind' | 'groundId' | 'fixtureId'> {
  stampedAt: number;
}

export type Rejection<S> = Exclude<Refusal, { error: 'DUPLICATE' }> | { error: 'DUPLICATE'; stamp: S };

interface Claim<S extends HeldStamp> {
  attempt: Attempt;
  ground: Pick<Ground, 'id' | 'lat' | 'lng'>;
  held: readonly S[];
  /** The server's clock. */
  now: number;
}

/** Haversine is out by nanometres, which must not turn away someone standing exactly on the limit. */
const ROUNDING_M = 0.001;

/** Whole metres that never read as within the limit that they broke. */
const beyond = (limitM: number, metres: number): number => Math.max(limitM + 1, Math.round(metres));

function judgeFix({ attempt, ground, now }: Claim<HeldStamp>, limitM: number): Result<number, Rejection<never>> {
  const { accuracyM } = attempt;
  const poorFix = { error: 'ACCURACY', limitM: MAX_ACCURACY_M } as const;
  if (accuracyM > MAX_ACCURACY_M)
    return err({ ...poorFix, reason: 'IMPRECISE', accuracyM: beyond(MAX_ACCURACY_M, accuracyM) });
  if (Math.abs(now - Date.parse(attempt.fixTime)) > MAX_FIX_AGE_MS)
    return err({ ...poorFix, reason: 'STALE', accuracyM });
  const metres = distanceM(attempt, ground);
  if (metres > limitM + ROUNDING_M) return err({ error: 'TOO_FAR', distanceM: beyond(limitM, metres), limitM });
  return ok(Math.round(metres));
}

function outsideWindow(windows: readonly MatchWindow[], now: number): Rejection<never> {
  const gap = ({ opensAt, closesAt }: MatchWindow): number => Math.max(opensAt - now, now - closesAt);
  const [nearest] = [...windows].sort((a, b) => gap(a) - gap(b));
  if (!nearest) return { error: 'WINDOW', window: null };
  const { fixture, opensAt, closesAt } = nearest;
  return {
    error: 'WINDOW',
    window: { fixtureId: fixture.id, opensAt: toInstant(opensAt), closesAt: toInstant(closesAt) },
  };
}

function namedMatch<S extends HeldStamp>(
  { attempt: { fixtureId }, held, now }: Claim<S>,
  windows: readonly MatchWindow[],
): Result<MatchWindow, Rejection<S>> {
  const stamp = held.find((candidate) => candidate.fixtureId === fixtureId);
  if (stamp) return err({ error: 'DUPLICATE', stamp });
  const named = windows.filter(({ fixture }) => fixture.id === fixtureId);
  const [open] = openWindows(named, now);
  return open ? ok(open) : err(outsideWindow(named, now));
}

function nearestMatch<S extends HeldStamp>(
  { ground, held, now }: Claim<S>,
  windows: readonly MatchWindow[],
): Result<MatchWindow, Rejection<S>> {
  const stampFor = ({ fixture }: MatchWindow): S | undefined => held.find(({ fixtureId }) => fixtureId === fixture.id);
  const open = openWindows(windows, now);
  const unstamped = open.find((window) => !stampFor(window));
  if (unstamped) return ok(unstamped);

  const stamp = open[0] && stampFor(open[0]);
  if (stamp) return err({ error: 'DUPLICATE', stamp });

  // Nothing is open. Today's stamp is the answer, unless another match is still to come today.
  const today = londonDay(now);
  const left = windows.filter((window) => !stampFor(window));
  const todaysStamp = held.find(({ groundId, stampedAt }) => groundId === ground.id && londonDay(stampedAt) === today);
  if (!todaysStamp) return err(outsideWindow(left, now));
  const later = left.filter(({ fixture, opensAt }) => opensAt > now && fixture.date === today);
  return err(later.length > 0 ? outsideWindow(later, now) : { error: 'DUPLICATE', stamp: todaysStamp });
}

/** Checks duplicate, window, fix quality and distance, in that order. `windows` are those of the claimed ground. */
export function judgeMatchday<S extends HeldStamp>(
  claim: Claim<S>,
  windows: readonly MatchWindow[],
): Result<{ window: MatchWindow; distanceM: number }, Rejection<S>> {
  const match = claim.attempt.fixtureId === undefined ? nearestMatch(claim, windows) : namedMatch(claim, windows);
  return match.andThen((window) => judgeFix(claim, MATCHDAY_RADIUS_M).map((metres) => ({ window, distanceM: metres })));
}

export function judgeGhost<S extends HeldStamp>(claim: Claim<S>): Result<{ distanceM: number }, Rejection<S>> {
  const stamp = claim.held.find(({ kind, groundId }) => kind === 'GHOST' && groundId === claim.ground.id);
  if (stamp) return err({ error: 'DUPLICATE', stamp });
  return judgeFix(claim, GHOST_RADIUS_M).map((metres) => ({ distanceM: metres }));
}
