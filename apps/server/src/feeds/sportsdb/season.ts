import type { Competition } from '@groundstamp/core';
import { Fault } from '../../fault';
import { Directory, readCatalogueRows } from '../../imports/directory';
import type { FixtureRecord, Remark } from '../../imports/records';
import { countOf, summarise } from '../../imports/report';
import { isSummerSeason } from '../../imports/season';
import { importFeed, problemsIn, type FeedContext, type Pulled } from '../attempt';
import { competitionsOf, type LeagueSource } from '../source-list';
import type { SportsDbClient } from './client';
import { noteProgress } from './followed-match';
import { forgetOldMatches, matchesById, saveMatches } from './match-store';
import { readTable } from './read-details';
import { eventSchema, readEvent, type EventRow } from './read-event';
import { findUsualVenues, keepUsualVenues, venueWarnings } from './venues';

/** The most that the free key gives. */
const FREE_KEY_ROWS = 15;

/** 2026-27 is "2026-2027". */
const theirSeason = (season: string): string =>
  isSummerSeason(season) ? season : `${season.slice(0, 4)}-${Number(season.slice(0, 4)) + 1}`;

/** Some of the service's leagues are two of ours, such as Cymru North and South. The clubs say which. */
function competitionOf(row: EventRow, competitions: Competition[], directory: Directory): Competition | undefined {
  if (competitions.length === 1) return competitions[0];
  return competitions.find((competition) =>
    [row.strHomeTeam, row.strAwayTeam].every(
      (name) =>
        directory.club(name, competition, competition.season).unwrapOr(undefined)?.competitionId === competition.id,
    ),
  );
}

function readSeason(
  rows: unknown[],
  competitions: Competition[],
  directory: Directory,
  now: number,
): { records: Map<string, FixtureRecord>; faults: Remark[] } {
  const records = new Map<string, FixtureRecord>();
  const faults: Remark[] = [];
  for (const [index, row] of rows.entries()) {
    const event = eventSchema.safeParse(row).data;
    const competition = event && competitionOf(event, competitions, directory);
    const record = competition && readEvent(event, competition, now);
    if (record) records.set(event.idEvent, record);
    else if (event && !competition) {
      const message = `${event.strHomeTeam} and ${event.strAwayTeam} are not both in ${competitions.map(({ id }) => id).join(' or ')}`;
      faults.push({ where: `event ${event.idEvent}`, message });
    } else faults.push({ where: `row ${index + 1}`, message: 'lacks an id, a team or a date' });
  }
  return { records, faults };
}

async function isCutShort(
  { db }: FeedContext,
  league: LeagueSource,
  first: Competition,
  rows: number,
): Promise<boolean> {
  const { known } = await db
    .selectFrom('fixtures')
    .select((eb) => eb.fn.countAll<number>().as('known'))
    .where('competitionId', 'in', league.competitions)
    .where('season', '=', first.season)
    .executeTakeFirstOrThrow();
  return rows < known / 2 || (first.type === 'LEAGUE' && rows <= FREE_KEY_ROWS);
}

async function pullTable(
  context: FeedContext,
  client: SportsDbClient,
  league: LeagueSource,
  { id, season }: Competition,
): Promise<string[]> {
  try {
    const rows = await client.ask('lookuptable', { l: String(league.id), s: theirSeason(season) });
    const standings = readTable(rows, context.clock());
    if (!standings) return [];
    return problemsIn(await importFeed(context, [{ name: league.name, competitionId: id, season, standings }]));
  } catch (error) {
    // The table can be worked out from the results, so going without it is no failure.
    if (!(error instanceof Fault) || client.backOff) throw error;
    return `the table was not read: ${error.message}`.split('\n');
  }
}

/** A league's fixtures, results and table. Its matches are followed from then on. */
export async function pullSeason(context: FeedContext, client: SportsDbClient, league: LeagueSource): Promise<Pulled> {
  const { db, clock } = context;
  const directory = new Directory(await readCatalogueRows(db));
  const competitions = competitionsOf(league, directory);
  const [first] = competitions;
  const rows = await client.ask('eventsseason', { id: String(league.id), s: theirSeason(first.season) });
  if (rows.length === 0) throw new Fault(`the service lists no matches for ${first.season}`);

  const { records, faults } = readSeason(rows, competitions, directory, clock());
  const usual = await findUsualVenues(db, [...records.values()], first, directory);
  if (first.type === 'LEAGUE') await keepUsualVenues(db, [...usual.values()]);
  const known = await matchesById(db, [...records.keys()]);
  const matches = [...records].map(([id, record]) => {
    const match = known.get(id);
    const host = usual.get(record.home);
    if (host && record.ground === host.venue) {
      // A match that the service had elsewhere needs the club's ground to bring it back.
      if (match?.record.ground && host.club.groundId) record.ground = host.club.groundId;
      else delete record.ground;
    }
    if (match) noteProgress(match, record);
    return match ?? { id, source: league.name, record, asks: {} };
  });

  const fixtures = matches.map(({ record }) => record);
  const warnings = venueWarnings([...usual.values()], directory);
  const report = await importFeed(context, [{ name: league.name, fixtures, faults, warnings }]);
  const skipped = new Set(report.skipped.map(({ where }) => where));
  await saveMatches(
    db,
    matches.filter(({ record }) => !skipped.has(record.where)),
  );
  await forgetOldMatches(db, clock());

  const details = problemsIn(report);
  if (await isCutShort(context, league, first, rows.length)) {
    throw new Fault(
      [`the season is cut short at ${countOf(rows.length, 'row')}, as with a free key`, ...details].join('\n'),
    );
  }
  if (first.type === 'LEAGUE' && competitions.length === 1) {
    details.push(...(await pullTable(context, client, league, first)));
  }
  return { summary: summarise(report), details };
}
