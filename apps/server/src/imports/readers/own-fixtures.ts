import { goalSchema, sideSchema, stageSchema, type Lineups, type Stat } from '@groundstamp/core';
import { z } from 'zod';
import type { FixtureRecord } from '../records';
import { label, optional, placed, text, whole, word } from './cells';
import { parseJson } from './json-text';
import { quote, Unreadable, type Source } from './reader';
import { readRows, unreadColumns, type TableFormat } from './table-format';
import { isTimeAlone, readWhen, withYear, type When } from './when';
import { pairOf, readResult, readStatus, sidesIn } from './words';

/** In a CSV, a list or an object is JSON inside its cell. */
const nested = <T>(schema: z.ZodType<T>): z.ZodOptional<z.ZodType<T | undefined>> =>
  optional(z.preprocess((value) => (typeof value === 'string' ? parseJson(value, 'has a cell that') : value), schema));

const goals = optional(whole(0, 99));

const goal = z.object({
  player: text,
  minute: whole(0, 130),
  addedMinute: optional(whole(1, 40)),
  side: word(sideSchema),
  kind: optional(word(goalSchema.shape.kind.unwrap())),
});

const FIELDS = {
  id: optional(label),
  ...placed,
  round: optional(label),
  stage: optional(word(stageSchema, { PLAYOFF: ['play-offs'] })),
  home: optional(text),
  away: optional(text),
  fixture: optional(text),
  ground: optional(text),
  kickoffUtc: optional(text),
  date: optional(text),
  time: optional(text),
  status: optional(text),
  result: optional(text),
  homeScore: goals,
  awayScore: goals,
  homePenalties: goals,
  awayPenalties: goals,
  goals: nested(z.array(goal)),
  // The import checks these, as it does for every source.
  lineups: nested(z.custom<Lineups>()),
  stats: nested(z.custom<Stat[]>()),
};
type Fields = z.infer<z.ZodObject<typeof FIELDS>>;

/** What a league secretary calls the same columns. */
const HEADINGS = {
  competitionId: ['competition', 'comp'],
  round: ['matchday', 'matchweek', 'week', 'gameweek', 'gw', 'roundNumber'],
  home: ['homeTeam', 'homeClub', 'homeSide'],
  away: ['awayTeam', 'awayClub', 'awaySide', 'visitors'],
  fixture: ['match'],
  ground: ['groundId', 'venue', 'stadium', 'location'],
  date: ['matchDate', 'fixtureDate', 'dateTime'],
  time: ['kickoff', 'ko', 'kickoffTime', 'koTime', 'startTime', 'timeUk', 'kickoffUk'],
  result: ['score', 'ft', 'fullTime'],
  homeScore: ['homeGoals', 'hg'],
  awayScore: ['awayGoals', 'ag'],
};

/** A venue column that only says whose ground it is, or that nobody knows yet. */
const NO_VENUE = /^(h|a|home|away|home ground|tb[acd])$/i;

function sidesOf({ home, away, fixture }: Fields): Pick<FixtureRecord, 'home' | 'away'> {
  if (home && away) return { home, away };
  if (!fixture || home || away) throw new Unreadable(`${home ? 'away' : 'home'} is missing`);
  const sides = sidesIn(fixture);
  if (!sides) throw new Unreadable(`${quote(fixture)} is not a match; write it as Home v Away`);
  return sides;
}

function whenOf({ kickoffUtc, date, time, ...fields }: Fields, { zone, season }: Source): When {
  const dated = (day: string): string => withYear(day, fields.season ?? season);
  if (kickoffUtc && date && isTimeAlone(kickoffUtc)) return readWhen(dated(date), kickoffUtc, zone ?? 'utc');
  if (kickoffUtc) return readWhen(kickoffUtc, '', zone ?? 'utc');
  // A "kickoff" column may hold the day as well.
  if (time && !isTimeAlone(time)) return readWhen(time, '', zone);
  if (date) return readWhen(dated(date), time, zone);
  throw new Unreadable('has no date; give kickoffUtc, or date and time');
}

function toFixture(fields: Fields, source: Source): Omit<FixtureRecord, 'where'> {
  const { id, competitionId, season, round, stage, ground, goals, lineups, stats } = fields;
  const result = fields.result === undefined ? {} : readResult(fields.result);
  return {
    ...{ id, sourceId: id, competitionId, season, round, stage, goals, lineups, stats },
    ...sidesOf(fields),
    ...whenOf(fields, source),
    ground: NO_VENUE.test(ground ?? '') ? undefined : ground,
    status: fields.status === undefined ? result.status : readStatus(fields.status),
    score: pairOf('score', fields.homeScore, fields.awayScore) ?? result.score,
    penalties: pairOf('penalties', fields.homePenalties, fields.awayPenalties) ?? result.penalties,
  };
}

export const fixturesFormat: TableFormat = {
  name: 'fixtures',
  // Two of the three, so that a file which lacks one is told which.
  recognises: (has) =>
    [
      ['home', ...HEADINGS.home, 'fixture', ...HEADINGS.fixture],
      ['away', ...HEADINGS.away],
      ['kickoffUtc', 'date'],
    ].filter((names) => names.some(has)).length >= 2,
  read(rows, source) {
    const [fixtures, faults] = readRows(rows, FIELDS, (fields) => toFixture(fields, source), HEADINGS);
    // Without the project's own column for the kickoff, this is somebody's spreadsheet.
    const isTyped = !rows.some(({ cells }) => cells.some(([column]) => column === 'kickoffutc'));
    return { fixtures, faults, venues: isTyped ? 'TYPED' : undefined, warnings: unreadColumns(rows, FIELDS, HEADINGS) };
  },
};
