import type { Ground } from '../../api/catalogue';
import { distanceM } from '../distance';
import { MINUTE_MS } from '../limits';
import type { PlannedMatch } from './plan-day';
import { scoreGain, type Collected } from './score-gain';

/** Two halves, the break and stoppages. */
export const MATCH_MINUTES = 115;
const TRAVEL_KMH = 60;
/** Roads are longer than the straight line. */
const DETOUR_FACTOR = 1.3;
const PARKING_MINUTES = 15;

export const TRAVEL_ASSUMPTION =
  `Assumes you leave at full time, ${MATCH_MINUTES} minutes after kickoff, drive ${DETOUR_FACTOR} times the straight line ` +
  `at ${TRAVEL_KMH} km/h, and take ${PARKING_MINUTES} minutes to park and walk. Check your route before you go.`;

/** Two whole matches in one day. */
export interface Double {
  first: PlannedMatch;
  second: PlannedMatch;
  apartM: number;
  travelMinutes: number;
  /** Between arriving and the second kickoff. */
  spareMinutes: number;
  gain: number;
}

const isAcrossTheSea = (a: Ground, b: Ground): boolean => (a.nation === 'NIR') !== (b.nation === 'NIR');

function travelMinutesFor(apartM: number): number {
  return apartM === 0 ? 0 : Math.ceil(((apartM / 1000) * DETOUR_FACTOR * 60) / TRAVEL_KMH) + PARKING_MINUTES;
}

/** How far from home the day takes you. */
const reachOf = ({ first, second }: Double): number => Math.max(first.distanceM ?? 0, second.distanceM ?? 0);

/**
 * Every pair of a day's matches that can both be seen whole, nearest first and then by score. A first match that has
 * kicked off counts only for someone already stamped in there.
 */
export function findDoubles(matches: readonly PlannedMatch[], collected: Collected, now: number): Double[] {
  const timed = matches.flatMap((match) => {
    const kickoff = Date.parse(match.fixture.kickoffUtc ?? '');
    return kickoff >= now || (match.isAttended && kickoff < now) ? { match, kickoff } : [];
  });
  const doubles: Double[] = [];
  for (const { match: first, kickoff } of timed) {
    const leavesAt = Math.max(now, kickoff + MATCH_MINUTES * MINUTE_MS);
    for (const { match: second, kickoff: secondKickoff } of timed) {
      if (secondKickoff < leavesAt || isAcrossTheSea(first.ground, second.ground)) continue;
      const apartM = distanceM(first.ground, second.ground);
      const travelMinutes = travelMinutesFor(apartM);
      const spareMinutes = Math.floor((secondKickoff - leavesAt) / MINUTE_MS) - travelMinutes;
      if (spareMinutes < 0) continue;
      const stamps = [first, second].filter((match) => !match.isAttended).map((match) => match.stamp);
      doubles.push({ first, second, apartM, travelMinutes, spareMinutes, gain: scoreGain(stamps, collected) });
    }
  }
  return doubles.sort((a, b) => reachOf(a) - reachOf(b) || b.gain - a.gain || a.apartM - b.apartM);
}
