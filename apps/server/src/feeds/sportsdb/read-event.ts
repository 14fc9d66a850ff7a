import {
  CLOSES_AFTER_KICKOFF_MS,
  DAY_MS,
  londonDay,
  LONGEST_MATCH_MS,
  type Competition,
  type FixtureStatus,
} from '@groundstamp/core';
import { z } from 'zod';
import type { FixtureRecord } from '../../imports/records';
import { count, flag, instant, maybe, text } from './rows';

/** A row of a season, of one match's look-up, or of the live scores. */
export const eventSchema = z.object({
  idEvent: text.pipe(z.string().regex(/^\d+$/)),
  strHomeTeam: text,
  strAwayTeam: text,
  strTimestamp: maybe(instant),
  dateEvent: maybe(z.iso.date()),
  strTime: maybe(text),
  strStatus: maybe(text.transform((value) => value.toUpperCase())),
  strPostponed: maybe(flag),
  intHomeScore: maybe(count),
  intAwayScore: maybe(count),
  intRound: maybe(count),
  strVenue: maybe(text),
  updated: maybe(instant),
});
export type EventRow = z.infer<typeof eventSchema>;

const NOT_STARTED = ['NS', 'NOT STARTED'];
const NO_TIME_YET = ['TBD', 'TIME TO BE DEFINED'];
const IN_PLAY = ['1H', 'HT', '2H', 'ET', 'BT', 'P', 'FIRST HALF', 'HALFTIME', 'SECOND HALF', 'EXTRA TIME'];
const FINISHED = ['FT', 'AET', 'PEN', 'MATCH FINISHED'];
const AWARDED = ['AWD', 'WO'];
const POSTPONED = ['PST', 'POST', 'ABD', 'MATCH POSTPONED', 'MATCH ABANDONED'];
const CANCELLED = ['CANC', 'MATCH CANCELLED'];
const STOPPED = ['SUSP', 'INT', 'MATCH SUSPENDED', 'MATCH INTERRUPTED'];

/** The round numbers that stand for a stage. In a league, none of them counts in the table. */
const STAGE_NAMES = new Map([
  [125, 'Quarter-final'],
  [150, 'Semi-final'],
  [160, 'Play-off'],
  [170, 'Play-off semi-final'],
  [180, 'Play-off final'],
  [200, 'Final'],
  [400, 'Qualifier'],
  [500, 'Pre-season'],
]);

type Timing = Pick<FixtureRecord, 'date' | 'kickoff'>;

function readTiming({ strTimestamp, dateEvent, strTime, strStatus = '' }: EventRow): Timing | undefined {
  const start = strTimestamp ?? maybe(instant).parse(`${dateEvent}T${strTime}`);
  if (start === undefined) return dateEvent ? { date: dateEvent } : undefined;
  // Midnight stands in for a time that nobody has entered.
  const isKnown = start % DAY_MS !== 0 && !NO_TIME_YET.includes(strStatus);
  return { date: londonDay(start), ...(isKnown && { kickoff: start }) };
}

function readStatus(row: EventRow, sinceKickoff: number, hasScore: boolean): FixtureStatus | undefined {
  const is = (codes: string[]): boolean => codes.includes(row.strStatus ?? '');
  if (is(FINISHED)) return hasScore ? 'FT' : undefined;
  if (is(AWARDED)) return hasScore ? 'FT' : 'CANCELLED';
  if (is(IN_PLAY)) return sinceKickoff <= LONGEST_MATCH_MS ? 'LIVE' : undefined;
  // The crowd is still there while play is stopped, so their window stays open.
  if (is(STOPPED)) return sinceKickoff <= CLOSES_AFTER_KICKOFF_MS ? 'LIVE' : 'POSTPONED';
  if (is(CANCELLED)) return 'CANCELLED';
  if (is(POSTPONED) || row.strPostponed) return 'POSTPONED';
  if (is(NOT_STARTED) || is(NO_TIME_YET)) return 'SCHEDULED';
  return row.strStatus === undefined && hasScore && sinceKickoff > LONGEST_MATCH_MS ? 'FT' : undefined;
}

/** When the match is and how it stands, or nothing if the row has no date. */
export function readProgress(
  row: EventRow,
  now: number,
): (Timing & Pick<FixtureRecord, 'status' | 'score'>) | undefined {
  const timing = readTiming(row);
  if (!timing) return undefined;
  const { intHomeScore: home, intAwayScore: away } = row;
  const score = home !== undefined && away !== undefined ? { home, away } : undefined;
  const status = readStatus(row, now - (timing.kickoff ?? Date.parse(timing.date) + DAY_MS), score !== undefined);
  // An unplayed match can show 0-0.
  const hasStarted = status === 'LIVE' || status === 'FT';
  return { ...timing, ...(status && { status }), ...(hasStarted && score && { score }) };
}

function readRound({ intRound = 0 }: EventRow, { type }: Competition): Pick<FixtureRecord, 'round' | 'stage'> {
  const stageName = STAGE_NAMES.get(intRound);
  if (stageName) return { round: stageName, ...(type === 'LEAGUE' && { stage: 'PLAYOFF' }) };
  // The other numbers of a cup are not documented: 16 may be the last sixteen or a sixteenth round.
  return type === 'LEAGUE' && intRound > 0 ? { round: String(intRound) } : {};
}

export function readEvent(row: EventRow, competition: Competition, now: number): FixtureRecord | undefined {
  const progress = readProgress(row, now);
  return (
    progress && {
      where: `event ${row.idEvent}`,
      sourceId: row.idEvent,
      providerEventId: row.idEvent,
      competitionId: competition.id,
      season: competition.season,
      home: row.strHomeTeam,
      away: row.strAwayTeam,
      ...(row.strVenue && { ground: row.strVenue }),
      ...readRound(row, competition),
      ...progress,
    }
  );
}
