import {
  inLondon,
  londonDay,
  LONGEST_MATCH_MS,
  MINUTE_MS,
  OPENS_BEFORE_KICKOFF_MS,
  type Fixture,
} from '@groundstamp/core';
import type { Database } from '../db/schema';
import type { Source } from './source-list';
import type { FeedSourceRow } from './tables';

export const TURN_SCHEDULE = '*/30 * * * * *';

/** Turns do not start on the dot, and a pull must not miss one by a moment. */
export const TURN_SLACK_MS = 10_000;

const DAILY_HOUR = 4;
const MATCHDAY_HOUR = 9;
const RETRY_MS = 30 * MINUTE_MS;

/** From the opening of its window, when a late change starts to cost stamps, until it is over. */
export function isUnderWay(
  { kickoff, status }: { kickoff?: number | null; status?: Fixture['status'] },
  now: number,
): boolean {
  if (typeof kickoff !== 'number' || status === 'FT' || status === 'CANCELLED') return false;
  return kickoff - OPENS_BEFORE_KICKOFF_MS <= now && now <= kickoff + LONGEST_MATCH_MS;
}

export interface Timetable {
  now: number;
  states: Map<string, FeedSourceRow>;
  /** Not pulled since the day's refresh or, on a matchday, the morning's. */
  isDue(source: Source): boolean;
  hasMatchUnderWay(source: Source): boolean;
  isResting(name: string): boolean;
}

export async function readStates(db: Database): Promise<Map<string, FeedSourceRow>> {
  const rows = await db.selectFrom('feedSources').selectAll().execute();
  return new Map(rows.map((row) => [row.name, row]));
}

export async function readTimetable(db: Database, now: number): Promise<Timetable> {
  const states = await readStates(db);
  const today = londonDay(now);
  const fixtures = await db
    .selectFrom('fixtures')
    .select(['competitionId', 'date', 'kickoff', 'status'])
    .where('date', 'in', [londonDay(now - LONGEST_MATCH_MS), today])
    .execute();
  const matchesOf = ({ competitions }: Source): typeof fixtures =>
    fixtures.filter((it) => competitions.includes(it.competitionId));
  const at = (hour: number, days = 0): number => inLondon(today).plus({ days }).set({ hour }).toMillis();

  return {
    now,
    states,
    isDue(source) {
      const state = states.get(source.name);
      if (!state) return true;
      const isMatchday = matchesOf(source).some(({ date }) => date === today);
      const refreshes = [at(DAILY_HOUR, -1), at(DAILY_HOUR), ...(isMatchday ? [at(MATCHDAY_HOUR)] : [])];
      // A source that was only asked to rest is due again as soon as it has.
      if (state.retryAt !== null) return true;
      const hasFailed = state.succeededAt !== state.triedAt;
      return hasFailed
        ? now - state.triedAt >= RETRY_MS
        : refreshes.some((time) => state.triedAt < time && time <= now);
    },
    hasMatchUnderWay: (source) => matchesOf(source).some((fixture) => isUnderWay(fixture, now)),
    isResting: (name) => (states.get(name)?.retryAt ?? 0) > now,
  };
}
