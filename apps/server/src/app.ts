import { getHealth, toInstant } from '@groundstamp/core';
import type { FastifyInstance } from 'fastify';
import { accountRoutes } from './accounts/routes';
import { openSessions } from './accounts/sessions';
import { catalogueRoutes } from './catalogue/routes';
import { crestRoutes } from './crests/routes';
import { inGroups } from './db/in-groups';
import { createHttp } from './http/create-http';
import { openRateLimits } from './http/rate-limits';
import { Router } from './http/router';
import { webAppRoutes } from './http/web-app';
import { DatabaseLeagueData } from './leagues/database-league-data';
import { leagueRoutes } from './leagues/routes';
import { matchRoutes } from './matches/routes';
import type { Services } from './services';
import { stampRoutes } from './stamps/routes';
import { terraceRoutes } from './terrace/routes';
import { tileRoutes } from './tiles/routes';

export interface AppOptions {
  /** Tells the app to show its Demo banner. Only the demo command sets it, and it loosens no check. */
  demo?: boolean;
}

export async function buildApp(services: Services, { demo = false }: AppOptions = {}): Promise<FastifyInstance> {
  const { db, clock, settings, reads } = services;
  const app = await createHttp(services);
  const sessions = await openSessions(db);
  const router = new Router(app, sessions, reads, await openRateLimits(app, settings));
  // However many ask at once, they take one of the database's connections.
  const checkDatabase = inGroups((callers: null[]) => reads.recheck().then(() => callers));
  router.handle(getHealth, async () => {
    await checkDatabase(null);
    return { ok: true, serverTime: toInstant(clock()), demo };
  });
  accountRoutes(router, services, sessions);
  catalogueRoutes(router, services);
  const leagues = new DatabaseLeagueData(db, clock, reads, settings.CREST_DIR);
  leagueRoutes(router, services, leagues);
  crestRoutes(router, leagues);
  matchRoutes(router, services);
  stampRoutes(router, services);
  await terraceRoutes(router, services);
  await tileRoutes(router, services);
  await webAppRoutes(app);
  return app;
}
