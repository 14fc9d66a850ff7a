import { getGroundFixtures, getMatchdays, getMatches, getNextMatches, londonDay, MINUTE_MS } from '@groundstamp/core';
import type { Router } from '../http/router';
import type { Services } from '../services';
import { fixturesAtGround, matchdays, matchesOn, nextMatches } from './find-matches';

export function matchRoutes(router: Router, services: Services): void {
  const today = (): string => londonDay(services.clock());
  router.cached(getMatchdays, async () => ({ days: await matchdays(services) }), today);
  router.cached(getMatches, async ({ query }) => ({ matches: await matchesOn(services, query) }));
  // Its answer moves on as each window closes, which is just after a whole minute.
  const minute = (): string => String(Math.ceil(services.clock() / MINUTE_MS));
  router.cached(getNextMatches, async () => ({ matches: await nextMatches(services) }), minute);
  router.cached(getGroundFixtures, ({ params }) => fixturesAtGround(services, params.id), today);
}
