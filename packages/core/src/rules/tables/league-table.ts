import type { Fixture } from '../../api/fixtures';
import type { Adjustment, LeagueTable, Standing } from '../../api/leagues';
import { formatDate, londonDay } from '../london-time';
import { isCalledOff } from '../window';
import { splitOf, tieBreaksOf } from './league-rules';
import { inTableOrder } from './order';
import { isResult, tallyOf, type Result, type Tally } from './results';
import { expectedMatches, topHalfOf } from './split';

/** A table as someone published it. Its points already allow for adjustments. */
export interface ImportedTable {
  standings: Omit<Standing, 'form'>[];
  asOf: number;
}

export interface LeagueSeason {
  competitionId: string;
  /** Oldest first. */
  fixtures: readonly Fixture[];
  /** Clubs that belong in the table even if no fixture names them yet. */
  members?: readonly { id: string; name: string }[];
  adjustments?: readonly Adjustment[];
  imported?: ImportedTable;
}

const matchesIn = (rows: readonly { played: number }[]): number =>
  Math.floor(rows.reduce((sum, row) => sum + row.played, 0) / 2);

/** Play-offs never count. `today` is the London day, which says whose results are overdue. */
export function leagueTableOf(season: LeagueSeason, today: string): LeagueTable {
  const fixtures = season.fixtures.filter((fixture) => fixture.stage === 'REGULAR');
  const computed = tableFromResults({ ...season, fixtures }, today);
  const { imported } = season;
  if (!imported || !isNewer(imported, computed, fixtures)) return computed;

  const due = fixtures.filter((fixture) => isResult(fixture) || isOverdue(fixture, today));
  const computedRows = new Map(computed.standings.map((row) => [row.clubId, row]));
  return {
    ...computed,
    source: 'IMPORTED',
    asOf: londonDay(imported.asOf),
    missingResults: Math.max(0, due.length - matchesIn(imported.standings)),
    unlistedMatches: 0,
    standings: [...imported.standings]
      .sort((a, b) => a.position - b.position)
      .map((row) => {
        // Form is given only where the results on record are the very ones that the table counts.
        const known = computedRows.get(row.clubId);
        return { ...row, form: known?.played === row.played ? known.form : [] };
      }),
  };
}

function isOverdue(fixture: Fixture, today: string): boolean {
  return fixture.date < today && !isResult(fixture) && !isCalledOff(fixture);
}

/** Newer means further through the season, since a feed can serve a stale table today. A cut-short one never wins. */
function isNewer(imported: ImportedTable, computed: LeagueTable, fixtures: readonly Fixture[]): boolean {
  if (imported.standings.length < computed.standings.filter((row) => row.played > 0).length) return false;
  const lead = matchesIn(imported.standings) - matchesIn(computed.standings);
  if (lead !== 0) return lead > 0;
  return fixtures.filter(isResult).every((result) => Date.parse(result.updatedAt) <= imported.asOf);
}

function namesOf({ fixtures, members = [] }: LeagueSeason): Map<string, string> {
  if (fixtures.length === 0) return new Map();
  const names = new Map(members.map(({ id, name }) => [id, name]));
  // Cancelling is how a match imported by mistake is taken back, so it puts no club in the table.
  for (const fixture of fixtures.filter(({ status }) => status !== 'CANCELLED')) {
    names.set(fixture.homeClubId, fixture.homeName).set(fixture.awayClubId, fixture.awayName);
  }
  return new Map([...names].sort(([, a], [, b]) => a.localeCompare(b, 'en-GB')));
}

function tableFromResults(season: LeagueSeason, today: string): LeagueTable {
  const { competitionId, fixtures, adjustments = [] } = season;
  const names = namesOf(season);
  const adjusted = (tally: Tally): Tally => ({
    ...tally,
    points: adjustments.reduce(
      (sum, { clubId, points }) => (clubId === tally.clubId ? sum + points : sum),
      tally.points,
    ),
  });
  const rank = (results: Result[]): Tally[] =>
    inTableOrder(
      [...names.keys()].map((clubId) => adjusted(tallyOf(clubId, results))),
      tieBreaksOf(competitionId),
      results,
    );

  const results = fixtures.filter(isResult);
  const split = splitOf(competitionId, names.size);
  const topHalf = split && topHalfOf(split, fixtures, (before) => rank(before).map((tally) => tally.clubId));
  const isBelowSplit = ({ clubId }: Tally): number => Number(topHalf?.has(clubId) === false);
  const standings = rank(results)
    .sort((a, b) => isBelowSplit(a) - isBelowSplit(b))
    .map(({ clubId, played, won, drawn, lost, gd, points, form }, index) => {
      return {
        position: index + 1,
        clubId,
        name: names.get(clubId) ?? clubId,
        played,
        won,
        drawn,
        lost,
        gd,
        points,
        form,
      };
    });

  return {
    standings,
    source: 'RESULTS',
    asOf: results.at(-1)?.date ?? null,
    missingResults: fixtures.filter((fixture) => isOverdue(fixture, today)).length,
    unlistedMatches: Math.max(0, expectedMatches(names.size, fixtures, split, topHalf !== undefined) - fixtures.length),
    topHalf: topHalf?.size ?? null,
    adjustments: [...adjustments],
  };
}

/** What a reader must know before trusting the table; null when nothing is missing. */
export function tableWarning({ missingResults, unlistedMatches, asOf }: LeagueTable): string | null {
  const dated = asOf === null ? 'No result has been counted.' : `This table is as of ${formatDate(asOf)}.`;
  if (missingResults > 0)
    return `${missingResults} ${missingResults === 1 ? 'result is' : 'results are'} missing. ${dated}`;
  if (unlistedMatches > 0 && asOf !== null) return `Not every match is listed, so results may be missing. ${dated}`;
  return null;
}
