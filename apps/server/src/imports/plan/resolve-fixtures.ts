import {
  DAY_MS,
  distanceM,
  formatDistance,
  goalSchema,
  isLastRound,
  lineupsSchema,
  statSchema,
  type Competition,
} from '@groundstamp/core';
import { err, ok, type Result } from 'neverthrow';
import { z } from 'zod';
import type { ClubRow, GroundRow } from '../../catalogue/tables';
import type { Directory } from '../directory';
import { MAX_TEXT_LENGTH } from '../limits';
import { plain } from '../readers/cells';
import { explain } from '../readers/reader';
import type { Batch, FixtureRecord } from '../records';
import { isInSeason } from '../season';
import { isPlayed } from './held-fixture';
import { placeOf, type Place, type Plan } from './plan';

/** A fixture record that is valid and whose names are known. */
export interface Claim extends Place, Omit<FixtureRecord, 'competitionId' | 'season' | 'home' | 'away' | 'ground'> {
  home: ClubRow;
  away: ClubRow;
  groundId?: string;
}

const label = z.string().max(MAX_TEXT_LENGTH).optional();
const score = z.object({ home: z.int().min(0).max(99), away: z.int().min(0).max(99) }).optional();

const recordSchema = z.object({
  sourceId: label,
  round: label,
  date: z.iso.date().regex(/^(18[6-9]|19|20)/, 'is not in the age of football'),
  kickoff: z.int().optional(),
  score,
  penalties: score,
  goals: z.array(goalSchema).max(60).optional(),
  lineups: lineupsSchema.optional(),
  stats: z.array(statSchema).max(60).optional(),
});

type Outcome = Pick<Claim, 'status' | 'score' | 'penalties'>;

/** A score means that the match was played, except that many sources show 0-0 until it is. */
function outcomeOf({ status, score, penalties, date, kickoff }: FixtureRecord, now: number): Result<Outcome, string> {
  const hasGoals = score !== undefined && score.home + score.away > 0;
  if (status === 'SCHEDULED' && hasGoals) return err('has a score but is SCHEDULED; make its status LIVE or FT');
  const isOver = score !== undefined && (hasGoals || (kickoff ?? Date.parse(date) + DAY_MS) < now);
  const outcome = { status: status ?? (isOver ? 'FT' : undefined), score, penalties };
  return ok(isPlayed(outcome) ? outcome : { status });
}

/** Every source's rounds in one wording: "12" in a league, and "Round 2" or "Semi-final" in a cup. */
function roundOf({ round, stage }: FixtureRecord, { type }: Competition): Pick<FixtureRecord, 'round' | 'stage'> {
  const name = (round && plain(round))
    ?.replace(/\b(quarter|semi)[- ]?finals?\b/i, '$1-final')
    .replace(/^regular( season)?[-, ]+/i, '');
  if (name === undefined || type === 'CUP') return { round: name, stage };
  return {
    round: name.replace(/^(?:matchday|matchweek|gameweek|round|week) ?(\d+)$/i, '$1'),
    // In a league, only a play-off has a final.
    stage: stage ?? (/play[- ]?off|final\b/i.test(name) ? 'PLAYOFF' : undefined),
  };
}

/** Only a knockout tie goes far from home: to the visitors', to a national stadium, or anywhere in its last rounds. */
function mayTravelTo(ground: GroundRow, { competition, stage, round, away }: Claim, directory: Directory): boolean {
  if (competition.type !== 'CUP') return stage === 'PLAYOFF';
  const hasTenant = [...directory.rows.clubs.values()].some(({ groundId }) => groundId === ground.id);
  return ground.id === away.groundId || !hasTenant || isLastRound(round);
}

function groundOf(directory: Directory, name: string, claim: Claim, isTrusted: boolean): Result<string, string> {
  const { home } = claim;
  const own = directory.rows.grounds.get(home.groundId ?? '');
  return directory.ground(name, home).andThen((ground) => {
    if (isTrusted || ground.id === name || !own) return ok(ground.id);
    if (directory.isNear(ground, home) || mayTravelTo(ground, claim, directory)) return ok(ground.id);
    const away = formatDistance(distanceM(own, ground));
    return err(
      `the only ${ground.name} known is in ${ground.town}, ${away} from ${own.name}; if that is it, write ${ground.id}`,
    );
  });
}

function withGround(
  plan: Plan,
  directory: Directory,
  batch: Batch,
  claim: Claim,
  name?: string,
): Result<Claim, string> {
  if (name === undefined) return ok(claim);
  const isLoose = batch.venues === 'PUBLISHED' || plan.options.authority === 'FEED';
  const groundId = groundOf(directory, name, claim, !isLoose && batch.venues === undefined);
  if (groundId.isOk()) return ok({ ...claim, groundId: groundId.value });
  if (!isLoose) return err(groundId.error);
  plan.warn(batch, {
    where: claim.where,
    message: `left the venue of ${claim.home.name} as it was: ${groundId.error}`,
  });
  return ok(claim);
}

function toClaim(plan: Plan, directory: Directory, batch: Batch, record: FixtureRecord): Result<Claim, string> {
  const checked = recordSchema.safeParse(record, { reportInput: true });
  if (!checked.success) return err(explain(checked.error));
  const place = placeOf(directory, batch, record);
  if (place.isErr()) return err(place.error);
  const { competition, season } = place.value;
  if (!isInSeason(record.date, season)) return err(`${record.date} is not in the ${season} season`);

  const home = directory.club(record.home, competition, season);
  const away = directory.club(record.away, competition, season);
  const outcome = outcomeOf(record, plan.now);
  if (home.isErr() || away.isErr() || outcome.isErr()) {
    return err([home, away, outcome].flatMap((result) => (result.isErr() ? result.error : [])).join('. Also, '));
  }
  if (home.value === away.value) return err(`${home.value.name} cannot play themselves`);

  const { where, id, sourceId, providerEventId, date, kickoff, isZoneAssumed, keepsSchedule } = record;
  const { goals, lineups, stats } = checked.data;
  const { round, stage } = roundOf(record, competition);
  const { status, score, penalties } = outcome.value;
  // prettier-ignore
  const claim = {
    where, id, sourceId, providerEventId, competition, season, round, stage, home: home.value, away: away.value,
    date, kickoff, isZoneAssumed, keepsSchedule, status, score, penalties, goals, lineups, stats,
  };
  return withGround(plan, directory, batch, claim, record.ground);
}

export function resolveFixtures(plan: Plan, directory: Directory, batch: Batch): Claim[] {
  const records = batch.fixtures ?? [];
  const faultOf = (record: FixtureRecord): string | undefined =>
    placeOf(directory, batch, record).match(
      () => undefined,
      (fault) => fault,
    );
  const message = records[0] && faultOf(records[0]);
  if (message && !plan.options.skipBadRecords && records.every((record) => faultOf(record) === message)) {
    // Said once, and not again for each row.
    plan.refuse(batch, { where: records[0]?.where, message });
    return [];
  }
  return records.flatMap((record) => {
    const claim = toClaim(plan, directory, batch, record);
    if (claim.isErr()) plan.refuse(batch, { where: record.where, message: claim.error });
    return claim.isOk() ? claim.value : [];
  });
}
