import { DAY_MS, groupBy, type Competition } from '@groundstamp/core';
import { isPlayed, type HeldFixture } from './held-fixture';
import type { Claim } from './resolve-fixtures';

// Which stored fixture does a record mean? Two clubs can meet at one ground several times in a season. Taking the wrong
// meeting closes a real window, while adding a second fixture closes none, so in doubt the record is a new match.

/** Sources disagree by a day or so, but no two clubs meet twice at one ground within this. */
const SAME_WEEKEND_DAYS = 3;

/** Meetings at one ground are a round-robin apart, and never planned as close as this. */
const NEARBY_DAYS = 27;

/** A cup tie is put back by weeks; a group match and a knockout tie are months apart. */
const NEARBY_CUP_DAYS = 60;

/** A file with this share of a club's matches between its first and last dates is that club's whole list. */
const WHOLE_LIST_SHARE = 0.8;
const WHOLE_LIST_MINIMUM = 6;

/** English leagues play each pairing once. Elsewhere, small leagues go round again or split. */
export const meetsOnce = ({ type, nation }: Competition): boolean => type === 'LEAGUE' && nation === 'ENG';

export const pairKey = (a: string, b: string): string => (a < b ? `${a} ${b}` : `${b} ${a}`);

const daysApart = (a: string, b: string): number => Math.abs(Date.parse(a) - Date.parse(b)) / DAY_MS;

const isNumber = (round: string | null | undefined): boolean => /^\d+$/.test(round ?? '');

interface Matching {
  source: string;
  today: string;
  /** Whether the file would list the fixture, were it still on that day. */
  covers(fixture: HeldFixture): boolean;
}

export function coverageOf(claims: Claim[], fixtures: HeldFixture[]): Matching['covers'] {
  const dates = claims.map(({ date }) => date).sort();
  const isInSpan = ({ row }: HeldFixture): boolean => row.date >= (dates[0] ?? '') && row.date <= (dates.at(-1) ?? '');
  const tally = (clubIds: string[]): Map<string, string[]> => groupBy(clubIds, (id) => id);
  const listed = tally(claims.flatMap(({ home, away }) => [home.id, away.id]));
  const held = tally(fixtures.filter(isInSpan).flatMap(({ row }) => [row.homeClubId, row.awayClubId]));
  const isWhole = (clubId: string): boolean =>
    (listed.get(clubId)?.length ?? 0) >=
    Math.max(WHOLE_LIST_MINIMUM, WHOLE_LIST_SHARE * (held.get(clubId)?.length ?? 0));
  return (fixture) => isInSpan(fixture) && (isWhole(fixture.row.homeClubId) || isWhole(fixture.row.awayClubId));
}

/** The reasons to take a record for a fixture, strongest first. */
const EVIDENCE = ['id', 'day', 'key', 'former day', 'weekend', 'round', 'likely'] as const;
type Evidence = (typeof EVIDENCE)[number];

/** With no id, day or round in common: could this fixture have moved to the record's day? */
function mayHaveMoved(claim: Claim, fixture: HeldFixture, matching: Matching): boolean {
  const { row, origin } = fixture;
  if (row.status === 'FT') {
    // A finished match does not move, but a list made before it was played may have it on another day.
    if (claim.score)
      return meetsOnce(claim.competition) && claim.score.home === row.homeScore && claim.score.away === row.awayScore;
    return meetsOnce(claim.competition)
      ? claim.date < row.date || matching.covers(fixture)
      : claim.date < row.date && matching.covers(fixture);
  }
  if (meetsOnce(claim.competition)) return true;
  if (isNumber(claim.round) && isNumber(row.round)) return false;
  if (matching.covers(fixture) || (row.status === 'POSTPONED' && claim.date > row.date)) return true;

  const knownAs = origin.sources[matching.source]?.id;
  if (knownAs !== undefined && claim.sourceId !== undefined) return false;
  if (isPlayed(claim) && row.date > matching.today) return false;
  return daysApart(claim.date, row.date) <= (claim.competition.type === 'CUP' ? NEARBY_CUP_DAYS : NEARBY_DAYS);
}

function evidenceFor(claim: Claim, fixture: HeldFixture, matching: Matching): Evidence | undefined {
  const { row, origin } = fixture;
  const isKeyed = claim.sourceId !== undefined && origin.sources[matching.source]?.id === claim.sourceId;
  if (claim.id === row.id) return 'id';
  if (row.homeClubId !== claim.home.id) {
    // A cup tie can be switched, and sources differ on who is at home at a neutral ground.
    const isKnockout = claim.competition.type === 'CUP' || row.stage === 'PLAYOFF';
    return isKnockout && claim.date === row.date ? 'key' : undefined;
  }
  if (claim.date === row.date) return 'day';
  if (isKeyed) return 'key';
  if (origin.formerDates.includes(claim.date)) return 'former day';
  if (daysApart(claim.date, row.date) <= SAME_WEEKEND_DAYS) return 'weekend';
  if ((claim.stage ?? 'REGULAR') !== row.stage) return undefined;
  // A replay keeps its tie's round, and may be at the same ground.
  const isReplay = claim.competition.type === 'CUP' && row.status === 'FT' && claim.date > row.date;
  if (claim.round !== undefined && claim.round === row.round && !isReplay) return 'round';
  return mayHaveMoved(claim, fixture, matching) ? 'likely' : undefined;
}

/** Pairs the records of two clubs' meetings with their stored fixtures, one to one and the surest first. */
export function matchMeetings(claims: Claim[], fixtures: HeldFixture[], matching: Matching): Map<Claim, HeldFixture> {
  const candidates = claims.flatMap((claim) =>
    fixtures.flatMap((fixture) => {
      const evidence = evidenceFor(claim, fixture, matching);
      return evidence
        ? { claim, fixture, rank: EVIDENCE.indexOf(evidence), gap: daysApart(claim.date, fixture.row.date) }
        : [];
    }),
  );
  const matches = new Map<Claim, HeldFixture>();
  const taken = new Set<HeldFixture>();
  for (const { claim, fixture } of candidates.sort((a, b) => a.rank - b.rank || a.gap - b.gap)) {
    if (matches.has(claim) || taken.has(fixture)) continue;
    matches.set(claim, fixture);
    taken.add(fixture);
  }
  return matches;
}
