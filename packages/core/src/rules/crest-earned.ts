import type { Club } from '../api/catalogue';
import type { Fixture } from '../api/fixtures';
import type { CatalogueIndex } from './catalogue-index';

/** A semi-final or a final, which may be at a neutral ground. */
export const isLastRound = (round?: string | null): boolean => /^(play.?offs? )?(semi.?)?finals?\b/i.test(round ?? '');

/**
 * The host's, even when a home match is moved to another club's ground. An opponent has no crest, and none is given at a
 * neutral venue: a ground with no tenants, or a third club's ground borrowed for a semi-final or final.
 */
export function crestEarnedAt(
  { homeClubId, groundId, round }: Pick<Fixture, 'homeClubId' | 'groundId' | 'round'>,
  catalogue: CatalogueIndex,
): Club | undefined {
  const host = catalogue.clubById.get(homeClubId);
  if (groundId === null || host?.groundId === groundId) return host;
  const isNeutral = catalogue.tenantsOf(groundId).length === 0 || isLastRound(round);
  return isNeutral ? undefined : host;
}
