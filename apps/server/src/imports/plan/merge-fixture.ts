import type { FixtureRow } from '../../leagues/tables';
import { outranks, type Authority } from '../records';
import { isPlayed, NO_DETAILS, type HeldFixture, type Part, type Said } from './held-fixture';
import type { Claim } from './resolve-fixtures';

/** Who is making a claim. */
export interface Speaker {
  authority: Authority;
  source: string;
  isCorrection: boolean;
}

interface Merge extends HeldFixture, Speaker {
  claim: Claim;
  /** What this source said last time. */
  earlier: Said;
  isNews: (part: keyof Said) => boolean;
  mayChange: (part: Part) => boolean;
}

export const NO_SCORE = { homeScore: null, awayScore: null, homePenalties: null, awayPenalties: null };

const goalsIn = (row: FixtureRow): number => (row.homeScore ?? 0) + (row.awayScore ?? 0);

const scoreKey = (...figures: (number | null | undefined)[]): string => figures.join();

/** Nobody knows where a cup final is until a source says so. */
export function usualGroundId({ competition, round, home }: Claim): string | null {
  return competition.type === 'CUP' && /^final$/i.test(round ?? '') ? null : home.groundId;
}

/** Makes the match unplayed again, and its result anyone's to give. */
function clearResult({ row, details, origin }: HeldFixture): void {
  Object.assign(row, NO_SCORE, { status: 'SCHEDULED' });
  Object.assign(details, NO_DETAILS);
  for (const part of ['result', 'goals', 'lineups', 'stats'] as const) delete origin.owners[part];
}

function switchSides(merge: Merge): void {
  const { row, claim, origin } = merge;
  Object.assign(row, { homeClubId: claim.home.id, awayClubId: claim.away.id });
  const isAtOldHosts = row.groundId === claim.away.groundId && claim.groundId === undefined;
  if (!origin.owners.ground || (isAtOldHosts && merge.mayChange('ground'))) row.groundId = usualGroundId(claim);
  if (isPlayed(row)) clearResult(merge);
}

function mayMoveDay(merge: Merge): boolean {
  const { row, claim, origin, authority } = merge;
  // A list of fixtures to come knows less about a match than its result does.
  if (isPlayed(row) && !isPlayed(claim)) {
    return merge.isCorrection || (authority === 'MAINTAINER' && row.status === 'LIVE' && claim.status !== undefined);
  }
  if (authority === 'MAINTAINER') return true;
  // A source seen for the first time with a day that the match has left is behind, not ahead.
  const isBehind = merge.earlier.when === undefined && origin.formerDates.includes(claim.date) && !isPlayed(claim);
  if (isBehind && !outranks(authority, origin.owners.date ?? 'BUNDLED')) return false;
  if (row.status !== 'POSTPONED') return merge.mayChange('date');
  // A corrected day holds only until the match is postponed from it.
  const isBroughtForward = merge.earlier.when !== undefined && !origin.formerDates.includes(claim.date);
  return (claim.date > row.date || isBroughtForward) && (authority === 'FEED' || merge.mayChange('date'));
}

/** Whether a new day makes the match one to come again. */
function startsAfresh({ row, claim, mayChange }: Merge): boolean {
  if (row.status === 'LIVE') return !isPlayed(claim);
  if (claim.status === row.status) return false;
  return row.status === 'POSTPONED' || (row.status === 'CANCELLED' && mayChange('result'));
}

function mergeSchedule(merge: Merge): void {
  const { row, claim, origin, authority } = merge;
  // A result settles when the match was played, even from a source that gave that day before.
  if (!merge.isNews('when') && !(isPlayed(claim) && merge.isNews('status'))) return;
  if (claim.date !== row.date) {
    if (!mayMoveDay(merge)) return;
    origin.formerDates = [...new Set([...origin.formerDates, row.date])].filter((date) => date !== claim.date);
    Object.assign(row, { date: claim.date, kickoff: null });
    delete origin.owners.date;
    delete origin.owners.kickoff;
    if (startsAfresh(merge)) clearResult(merge);
    if (!origin.owners.ground && row.groundId !== null && !isPlayed(row)) row.groundId = claim.home.groundId;
  }
  if (merge.mayChange('date')) origin.owners.date = authority;
  if (merge.isCorrection) row.kickoff = null;
  const isStale = row.status === 'FT' && !isPlayed(claim) && row.kickoff !== null && !merge.isCorrection;
  if (claim.kickoff !== undefined && merge.mayChange('kickoff') && !isStale) {
    row.kickoff = claim.kickoff;
    origin.owners.kickoff = authority;
  }
}

function mayChangeResult(merge: Merge): boolean {
  const { row, claim, authority, earlier } = merge;
  if (merge.isCorrection) return true;
  // "Postponed" and "on" are said of one day, and the match may since have moved to another.
  if (!isPlayed(claim) && claim.date !== row.date) return false;
  if (isPlayed(row) && claim.status === 'SCHEDULED') return false;
  if (authority === 'MAINTAINER') return true;
  if (!merge.isNews('status') && !merge.isNews('score')) return false;
  if (row.status === 'FT') return claim.status === 'FT' && merge.mayChange('result');

  // Only the source that called a match off, or gave a goal, can take it back.
  const isOwnWord = earlier.status === row.status && merge.mayChange('result');
  if (claim.status === 'SCHEDULED') return isOwnWord;
  if (row.status !== 'LIVE' || !isPlayed(claim)) return merge.mayChange('result');
  // A live score is a moment in the match, which whoever has seen more of it may carry on.
  const hasMoreGoals = (claim.score?.home ?? 0) + (claim.score?.away ?? 0) > goalsIn(row);
  return (
    claim.status === 'FT' ||
    hasMoreGoals ||
    row.homeScore === null ||
    (isOwnWord && earlier.score === scoreKey(row.homeScore, row.awayScore, row.homePenalties, row.awayPenalties))
  );
}

/** True if the record's word on the result was taken. */
function mergeResult(merge: Merge): boolean {
  const { row, claim, origin } = merge;
  const { status, score, penalties } = claim;
  if (status === undefined || (status === 'FT' && row.status === 'FT' && !score)) return false;
  const isSameScore = score?.home === row.homeScore && score.away === row.awayScore;
  const isTaken = mayChangeResult(merge);
  if (isTaken) {
    if (!isPlayed(claim) && status !== row.status) clearResult(merge);
    if (score && !isSameScore) Object.assign(row, NO_SCORE, { homeScore: score.home, awayScore: score.away });
    row.status = status;
    // Neither "not played yet" nor "finished, with no score given" may keep a score out.
    if (status === 'SCHEDULED' || (status === 'FT' && !score)) delete origin.owners.result;
    else origin.owners.result = merge.authority;
  }
  // Whoever gave the score may not have known of the shoot-out.
  if (penalties && (isTaken || (isSameScore && row.homePenalties === null))) {
    Object.assign(row, { homePenalties: penalties.home, awayPenalties: penalties.away });
  }
  return isTaken;
}

function mergeDetails(merge: Merge): void {
  const { row, claim, details, origin, authority } = merge;
  const { goals, lineups, stats } = claim;
  const take = (part: keyof typeof details, value: unknown): void => {
    details[part] = JSON.stringify(value);
    origin.owners[part] = authority;
  };
  if (lineups && merge.mayChange('lineups')) take('lineups', lineups);
  if (stats?.length && merge.mayChange('stats')) take('stats', stats);
  if (!goals) return;
  // Scorers come in bit by bit, so the list that better fits the score wins, unless it is the maintainer's to change.
  const known = (JSON.parse(details.goals ?? '[]') as unknown[]).length;
  const fitsBetter = Math.abs(goalsIn(row) - goals.length) - Math.abs(goalsIn(row) - known);
  const isOverruling = authority === 'MAINTAINER' && (goals.length > 0 || merge.isCorrection);
  if (isOverruling || fitsBetter < 0 || (fitsBetter === 0 && goals.length > 0 && merge.mayChange('goals'))) {
    take('goals', goals);
  }
}

function mergeLabels(merge: Merge): void {
  const { row, claim, origin, authority } = merge;
  const isBehind = authority !== 'MAINTAINER' && claim.groundId === origin.formerGroundId;
  if (claim.groundId !== undefined && !isBehind && merge.isNews('ground') && merge.mayChange('ground')) {
    row.groundId = claim.groundId;
    origin.owners.ground = authority;
  }
  if ((claim.round ?? claim.stage) !== undefined && merge.mayChange('round')) {
    row.round = claim.round ?? row.round;
    row.stage = claim.stage ?? row.stage;
    origin.owners.round = authority;
  }
  row.providerEventId = claim.providerEventId ?? row.providerEventId;
}

/** Lays what a record says over a fixture, part by part, where its speaker has the right to. */
export function mergeFixture(fixture: HeldFixture, claim: Claim, speaker: Speaker): void {
  const { owners, sources } = fixture.origin;
  const earlier = sources[speaker.source] ?? {};
  const said: Said = {
    id: claim.sourceId ?? earlier.id,
    when: String(claim.kickoff ?? claim.date),
    ground: claim.groundId ?? earlier.ground,
    status: claim.status ?? earlier.status,
    score: claim.score
      ? scoreKey(claim.score.home, claim.score.away, claim.penalties?.home, claim.penalties?.away)
      : earlier.score,
  };
  const merge: Merge = {
    ...fixture,
    ...speaker,
    claim,
    earlier,
    isNews: (part) => speaker.authority === 'MAINTAINER' || said[part] !== earlier[part],
    mayChange: (part) => !outranks(owners[part] ?? 'BUNDLED', speaker.authority),
  };
  if (claim.home.id !== fixture.row.homeClubId) {
    if (!merge.isNews('when') || !merge.mayChange('date') || (isPlayed(fixture.row) && !isPlayed(claim))) return;
    switchSides(merge);
  }
  if (!claim.keepsSchedule) mergeSchedule(merge);
  const isResultTaken = mergeResult(merge);
  mergeDetails(merge);
  mergeLabels(merge);
  // A result or a later day that was turned away stays news, to be taken once nothing stands in its way.
  sources[speaker.source] = {
    ...said,
    ...(!isResultTaken && { status: earlier.status, score: earlier.score }),
    ...(claim.date > fixture.row.date && { when: earlier.when }),
  };
}
