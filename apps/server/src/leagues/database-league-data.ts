import { readFile } from 'node:fs/promises';
import { basename } from 'node:path';
import {
  byMinute,
  fixtureDetailSchema,
  leagueTableOf,
  londonDay,
  type Fixture,
  type FixtureDetail,
  type ImportedTable,
  type LeagueTable,
  type SeasonOnRecord,
} from '@groundstamp/core';
import type { Clock } from '../clock';
import { listCrests } from '../crests/store';
import type { ReadCache } from '../db/read-cache';
import type { Database } from '../db/schema';
import { findFixtures } from './find-fixtures';
import type { Crest, LeagueData } from './league-data';

const fromJson = (text: string | null | undefined): unknown => JSON.parse(text ?? 'null');

/** League data as the imports and feeds have stored it. */
export class DatabaseLeagueData implements LeagueData {
  constructor(
    private readonly db: Database,
    private readonly clock: Clock,
    private readonly reads: ReadCache,
    private readonly crestDir: string,
  ) {}

  async standings(competitionId: string, season: string): Promise<LeagueTable> {
    const today = londonDay(this.clock());
    const league = await this.db
      .selectFrom('competitions')
      .select('season')
      .where((where) => where.and({ id: competitionId, type: 'LEAGUE' }))
      .executeTakeFirst();
    if (!league) return leagueTableOf({ competitionId, fixtures: [] }, today);

    const members = this.db.selectFrom('clubs').select(['id', 'name']).where('competitionId', '=', competitionId);
    const adjustments = this.db
      .selectFrom('adjustments')
      .select(['clubId', 'points', 'reason'])
      .where((where) => where.and({ competitionId, season }))
      .orderBy('clubId')
      .orderBy('reason');
    return leagueTableOf(
      {
        competitionId,
        fixtures: await this.fixtures(competitionId, season),
        // The catalogue knows only who is in a league today.
        members: season === league.season ? await members.execute() : [],
        adjustments: await adjustments.execute(),
        imported: await this.#importedTable(competitionId, season),
      },
      today,
    );
  }

  fixtures(competitionId: string, season: string): Promise<Fixture[]> {
    return findFixtures(this.db, (where) =>
      where('fixtures.competitionId', '=', competitionId).and('fixtures.season', '=', season),
    );
  }

  async fixturesForClub(clubId: string): Promise<Fixture[] | undefined> {
    const club = await this.db.selectFrom('clubs').select('id').where('id', '=', clubId).executeTakeFirst();
    if (!club) return undefined;
    return findFixtures(this.db, (where) =>
      where('fixtures.homeClubId', '=', clubId).or('fixtures.awayClubId', '=', clubId),
    );
  }

  async fixtureDetail(fixtureId: string): Promise<FixtureDetail | undefined> {
    const [fixture] = await findFixtures(this.db, (where) => where('fixtures.id', '=', fixtureId));
    if (!fixture) return undefined;
    const row = await this.db
      .selectFrom('fixtureDetails')
      .selectAll()
      .where('fixtureId', '=', fixtureId)
      .executeTakeFirst();
    const detail = fixtureDetailSchema.parse({
      fixture,
      goals: fromJson(row?.goals) ?? [],
      lineups: fromJson(row?.lineups),
      stats: fromJson(row?.stats) ?? [],
    });
    detail.goals.sort(byMinute);
    return detail;
  }

  async crest(clubId: string): Promise<Crest | undefined> {
    const files = await this.reads.remember('crest-files', async () => {
      const crests = await listCrests(this.db, this.crestDir);
      return new Map(crests.map((crest) => [crest.clubId, crest.file]));
    });
    const file = files.get(clubId);
    if (!file) return undefined;
    const webp = await readFile(file).catch(() => undefined);
    return webp && { webp, version: basename(file, '.webp') };
  }

  seasons(): Promise<SeasonOnRecord[]> {
    const rows = this.db
      .selectFrom('fixtures')
      .select((select) => ['competitionId', 'season', select.lit<number>(1).as('isMatch')])
      .unionAll(
        this.db
          .selectFrom('importedStandings')
          .select((select) => ['competitionId', 'season', select.lit<number>(0).as('isMatch')]),
      );
    return this.db
      .selectFrom(rows.as('held'))
      .select((select) => ['competitionId', 'season', select.fn.sum<number>('isMatch').as('matches')])
      .groupBy(['competitionId', 'season'])
      .orderBy('season', 'desc')
      .orderBy('competitionId')
      .execute();
  }

  async #importedTable(competitionId: string, season: string): Promise<ImportedTable | undefined> {
    const standings = await this.db
      .selectFrom('importedStandings')
      .where((where) => where('importedStandings.competitionId', '=', competitionId).and('season', '=', season))
      .innerJoin('clubs', 'clubs.id', 'importedStandings.clubId')
      .selectAll('importedStandings')
      .select('clubs.name')
      .execute();
    return standings.length > 0 ? { standings, asOf: Math.max(...standings.map((row) => row.asOf)) } : undefined;
  }
}
