import type { Fixture, Goal } from '../api/fixtures';
import { CLOSES_AFTER_KICKOFF_MS, MINUTE_MS } from './limits';
import { isCalledOff } from './window';

/** A match that a fan could still go to. One with no kickoff time lasts to the end of its day. */
export function isStillToCome(
  fixture: Pick<Fixture, 'status' | 'date' | 'kickoffUtc'>,
  now: number,
  today: string,
): boolean {
  if (isCalledOff(fixture) || fixture.status === 'FT') return false;
  return fixture.kickoffUtc === null
    ? fixture.date >= today
    : now <= Date.parse(fixture.kickoffUtc) + CLOSES_AFTER_KICKOFF_MS;
}

/** Room for a late start, extra time and penalties. After this, "live" means that a source went quiet. */
export const LONGEST_MATCH_MS = 240 * MINUTE_MS;
const USUAL_MATCH_MS = 120 * MINUTE_MS;

export const PHASE_NAMES = {
  UPCOMING: 'Upcoming',
  TIME_UNKNOWN: 'Kickoff to be confirmed',
  UNDER_WAY: 'Kicked off',
  LIVE: 'Live',
  FINISHED: 'Full time',
  RESULT_MISSING: 'Result not in yet',
  POSTPONED: 'Postponed',
  CANCELLED: 'Cancelled',
} as const;
export type Phase = keyof typeof PHASE_NAMES;

/** What to tell a fan about a match. The stored status is not enough, as nobody may have updated it. */
export function phaseOf(fixture: Fixture, now: number, today: string): Phase {
  const { status, kickoffUtc, date } = fixture;
  if (status === 'POSTPONED' || status === 'CANCELLED') return status;
  if (status === 'FT') return fixture.homeScore === null ? 'RESULT_MISSING' : 'FINISHED';
  if (status === 'LIVE') {
    const lastSign = Math.max(Date.parse(fixture.updatedAt), kickoffUtc === null ? 0 : Date.parse(kickoffUtc));
    return now - lastSign <= LONGEST_MATCH_MS ? 'LIVE' : 'RESULT_MISSING';
  }
  if (kickoffUtc === null) return date < today ? 'RESULT_MISSING' : 'TIME_UNKNOWN';
  const elapsed = now - Date.parse(kickoffUtc);
  if (elapsed < 0) return 'UPCOMING';
  return elapsed <= USUAL_MATCH_MS ? 'UNDER_WAY' : 'RESULT_MISSING';
}

/** Earliest first: 45+2 comes before 46. */
export const byMinute = (a: Goal, b: Goal): number =>
  a.minute - b.minute || (a.addedMinute ?? 0) - (b.addedMinute ?? 0);
