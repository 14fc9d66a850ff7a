import type { FixtureStatus } from '@groundstamp/core';
import type { ExpressionOrFactory, SqlBool } from 'kysely';
import type { Database, Tables } from '../../db/schema';
import type { FixtureDetailRow, FixtureRow } from '../../leagues/tables';
import type { Authority } from '../records';

export type Details = Omit<FixtureDetailRow, 'fixtureId'>;

/** The parts of a fixture that are owned apart, so that a corrected kickoff does not shut out a feed's score. */
export type Part = 'date' | 'kickoff' | 'ground' | 'round' | 'result' | keyof Details;

/** What one source last said. When it says the same again it is not news, and undoes nobody else's later word. */
export interface Said {
  id?: string;
  when?: string;
  ground?: string;
  status?: FixtureStatus;
  score?: string;
}

export interface Origin {
  /** Who last set each part. One that nobody owns is anyone's to set. */
  owners: Partial<Record<Part, Authority>>;
  sources: Record<string, Said>;
  /** Days that the match has moved from, by which a source that is behind still finds it. */
  formerDates: string[];
  /** The ground that the maintainer moved its host from. A source that still names it has not heard. */
  formerGroundId?: string | null;
}

/** A fixture as an import works on it. */
export interface HeldFixture {
  row: FixtureRow;
  details: Details;
  origin: Origin;
  /** As it is in the database, if it is. */
  stored?: { row: FixtureRow; details: Details; origin: string };
}

export const NO_DETAILS: Details = { goals: null, lineups: null, stats: null };

export const NO_ORIGIN = JSON.stringify({ owners: {}, sources: {}, formerDates: [] } satisfies Origin);

export const isPlayed = ({ status }: { status?: FixtureStatus }): boolean => status === 'LIVE' || status === 'FT';

/** What the maintainer owned becomes the feeds', and whatever they say next is news. */
export function withoutMaintainer({ owners, sources, formerDates }: Origin): Origin {
  const mapValues = <T>(object: Record<string, T>, change: (value: T) => T): Record<string, T> =>
    Object.fromEntries(Object.entries(object).map(([key, value]) => [key, change(value)]));
  return {
    owners: mapValues<Authority>(owners, (owner) => (owner === 'MAINTAINER' ? 'FEED' : owner)),
    sources: mapValues<Said>(sources, ({ id }) => ({ id, when: '' })),
    formerDates,
  };
}

export async function loadFixtures(
  db: Database,
  filter: ExpressionOrFactory<Tables, 'fixtures', SqlBool>,
): Promise<HeldFixture[]> {
  const rows = await db
    .selectFrom('fixtures')
    .where(filter)
    .leftJoin('fixtureDetails', 'fixtureDetails.fixtureId', 'fixtures.id')
    .leftJoin('fixtureOrigins', 'fixtureOrigins.fixtureId', 'fixtures.id')
    .selectAll('fixtures')
    .select(['goals', 'lineups', 'stats', 'origin'])
    .orderBy('fixtures.id')
    .execute();
  return rows.map(({ goals, lineups, stats, origin, ...row }) => {
    const stored = { row, details: { goals, lineups, stats }, origin: origin ?? NO_ORIGIN };
    return { row: { ...row }, details: { ...stored.details }, origin: JSON.parse(stored.origin) as Origin, stored };
  });
}
