import {
  byMinute,
  isCalledOff,
  londonDay,
  MINUTE_MS,
  type FixtureStatus,
  type Goal,
  type Side,
} from '@groundstamp/core';
import { Fault } from '../../fault';
import type { FixtureRow } from '../../leagues/tables';
import type { Services } from '../../services';
import { importBatches, takeTurn } from '../import-batches';
import { describeMatch, describeWhen } from '../plan/describe-fixture';
import { withoutMaintainer } from '../plan/held-fixture';
import { scoreIn } from '../readers/words';
import type { FixtureRecord, Score } from '../records';
import type { ImportReport } from '../report';
import { findMatch, type FoundMatch, type MatchAddress, type Tense } from './find-match';
import { readTypedWhen } from './typed-when';

/** What the maintainer says of a match, in the terms of an imported record. */
export interface Correction {
  tense: Tense;
  of(match: FoundMatch, now: number): Partial<FixtureRecord>;
}

/** Two halves, the break and some added time. */
const MATCH_LENGTH_MS = 115 * MINUTE_MS;

export const move = (to: string): Correction => ({
  tense: 'TO_COME',
  of: ({ row }, now) => ({
    ...readTypedWhen(to, londonDay(now), row.date),
    keepsSchedule: false,
    status: isCalledOff(row) ? 'SCHEDULED' : undefined,
  }),
});

export const moveVenue = (ground: string): Correction => ({ tense: 'TO_COME', of: () => ({ ground }) });

export const setStatus = (status: FixtureStatus): Correction => ({ tense: 'TO_COME', of: () => ({ status }) });

function statusAt(row: FixtureRow, now: number): FixtureStatus {
  if (row.date > londonDay(now + MATCH_LENGTH_MS)) throw new Fault(`That match is not until ${describeWhen(row)}`);
  const isOver = row.kickoff === null ? row.date < londonDay(now) : now > row.kickoff + MATCH_LENGTH_MS;
  return row.status === 'FT' || isOver ? 'FT' : 'LIVE';
}

function typedScore(text: string): Score {
  const score = scoreIn(text);
  if (!score) throw new Fault(`"${text}" is not a score; write it as 2-1, the home side first`);
  return score;
}

const goalsOf = ({ details }: FoundMatch): Goal[] => JSON.parse(details.goals ?? '[]') as Goal[];

const scoredBy = (goals: Goal[], side: Side): Goal[] => goals.filter((goal) => goal.side === side);

/** A lower score takes that side's latest scorers off with it. */
export const setScore = (text: string, options: { status?: FixtureStatus; penalties?: string } = {}): Correction => ({
  tense: 'PAST',
  of(match, now) {
    const score = typedScore(text);
    const penalties = options.penalties === undefined ? undefined : typedScore(options.penalties);
    const status = statusAt(match.row, now);
    const known = goalsOf(match);
    const standing = known.filter(
      (goal) => scoredBy(known, goal.side).indexOf(goal) < (goal.side === 'HOME' ? score.home : score.away),
    );
    const goals = standing.length < known.length ? standing : undefined;
    return { score, penalties, goals, status: options.status ?? (penalties ? 'FT' : status) };
  },
});

function sideOf({ row, directory }: FoundMatch, team: string): Side {
  if (/^(home|away)$/i.test(team)) return team.toUpperCase() as Side;
  const gender = directory.rows.clubs.get(row.homeClubId)?.gender ?? 'M';
  const ids = directory
    .clubsNamed(team, gender)
    .unwrapOr([])
    .map(({ id }) => id);
  const isHome = ids.includes(row.homeClubId);
  if (isHome === ids.includes(row.awayClubId)) throw new Fault(`"${team}" is neither side; say home or away`);
  return isHome ? 'HOME' : 'AWAY';
}

/** The score goes up only when a side's scorers outnumber it, so a goal already counted is not counted twice. */
export const addGoal = (team: string, player: string, time: string, kind?: Goal['kind']): Correction => ({
  tense: 'PAST',
  of(match, now) {
    const [, minute, added] = /^(\d+)(?:\+(\d+))?'?$/.exec(time) ?? [];
    if (!minute) throw new Fault(`"${time}" is not a minute; write it as 23 or 90+3`);
    const status = statusAt(match.row, now);
    if (status === 'FT' && match.row.homeScore === null) throw new Fault('That match is over: set its score first');
    const goal = {
      player,
      minute: Number(minute),
      addedMinute: Number(added) || undefined,
      side: sideOf(match, team),
      kind,
    };
    // The same side and minute again mends the name.
    const goals = [...goalsOf(match).filter((other) => other.side !== goal.side || byMinute(other, goal) !== 0), goal];
    const score = {
      home: Math.max(match.row.homeScore ?? 0, scoredBy(goals, 'HOME').length),
      away: Math.max(match.row.awayScore ?? 0, scoredBy(goals, 'AWAY').length),
    };
    return { goals: goals.sort(byMinute), score, status };
  },
});

/** Applies a correction through the import, as the maintainer's word on that part of the match alone. */
export async function correctMatch(
  services: Pick<Services, 'db' | 'clock' | 'reads'>,
  address: MatchAddress,
  correction: Correction,
  { dryRun = false } = {},
): Promise<ImportReport> {
  const match = await findMatch(services, address, correction.tense);
  const { id, competitionId, season, homeClubId, awayClubId, date } = match.row;
  const record: FixtureRecord = {
    ...{ where: '', id, competitionId, season, home: homeClubId, away: awayClubId, date, keepsSchedule: true },
    ...correction.of(match, services.clock()),
  };
  const batch = { name: address.match, format: 'correction', isCorrection: true, fixtures: [record] };
  return importBatches(services, [batch], { authority: 'MAINTAINER', dryRun });
}

/** Gives up the maintainer's hold on a match, so that a feed's next word is taken. Returns its description. */
export async function releaseMatch(services: Pick<Services, 'db' | 'clock'>, address: MatchAddress): Promise<string> {
  const { row, origin, directory } = await findMatch(services, address, 'TO_COME');
  const released = JSON.stringify(withoutMaintainer(origin));
  await services.db.transaction().execute(async (transaction) => {
    await takeTurn(transaction);
    await transaction.updateTable('fixtureOrigins').set({ origin: released }).where('fixtureId', '=', row.id).execute();
  });
  return `${describeMatch(row, directory.rows)}, ${describeWhen(row)}`;
}
