import {
  getClubFixtures,
  getFixtureDetail,
  getFixtures,
  getSeasons,
  getStandings,
  londonDay,
  type EndpointRequest,
} from '@groundstamp/core';
import { currentCatalogue } from '../catalogue/read-catalogue';
import { notFound } from '../http/errors';
import type { Router } from '../http/router';
import type { Services } from '../services';
import type { LeagueData } from './league-data';

function found<T>(value: T | undefined, what: string): T {
  if (value === undefined) throw notFound(what);
  return value;
}

export function leagueRoutes(router: Router, services: Services, leagues: LeagueData): void {
  async function seasonAskedFor({ query }: EndpointRequest<typeof getFixtures>): Promise<[string, string]> {
    const { competitionById } = await currentCatalogue(services);
    const competition = found(competitionById.get(query.competitionId), 'competition');
    return [competition.id, query.season || competition.season];
  }

  router.cached(getSeasons, async () => ({ seasons: await leagues.seasons() }));
  router.cached(getFixtures, async (request) => ({
    fixtures: await leagues.fixtures(...(await seasonAskedFor(request))),
  }));
  router.cached(
    getStandings,
    async (request) => leagues.standings(...(await seasonAskedFor(request))),
    () => londonDay(services.clock()),
  );
  router.cached(getFixtureDetail, async ({ params }) => found(await leagues.fixtureDetail(params.id), 'fixture'));
  router.cached(getClubFixtures, async ({ params }) => ({
    fixtures: found(await leagues.fixturesForClub(params.id), 'club'),
  }));
}
