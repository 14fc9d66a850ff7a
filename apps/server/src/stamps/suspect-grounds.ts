import type { Database } from '../db/schema';

/** Fewer people than this say nothing about a ground, for or against. */
const MIN_PEOPLE = 3;

interface SuspectGround {
  groundId: string;
  name: string;
  /** The London day of the match. */
  date: string;
  /** How many different people were refused as too far while its window was open. */
  tooFar: number;
  stamped: number;
}

/**
 * Grounds whose point may be wrong, worst first: a match there turned away more people than it stamped, and none since
 * has gone well. Moving the point clears its record.
 */
export function suspectGrounds(db: Database): Promise<SuspectGround[]> {
  const atCurrentPoint = db
    .selectFrom('turnouts')
    .innerJoin('grounds', (join) =>
      join
        .onRef('grounds.id', '=', 'turnouts.groundId')
        .onRef('grounds.lat', '=', 'turnouts.lat')
        .onRef('grounds.lng', '=', 'turnouts.lng'),
    )
    .where((where) => where.or([where('tooFar', '>=', MIN_PEOPLE), where('stamped', '>=', MIN_PEOPLE)]))
    .select(['groundId', 'name', 'date', 'tooFar', 'stamped'])
    .select(({ fn }) =>
      fn
        .agg<number>('row_number')
        .over((over) => over.partitionBy('groundId').orderBy('date', 'desc').orderBy('stamped', 'desc'))
        .as('recency'),
    );
  return db
    .selectFrom(atCurrentPoint.as('matches'))
    .select(['groundId', 'name', 'date', 'tooFar', 'stamped'])
    .where('recency', '=', 1)
    .whereRef('tooFar', '>', 'stamped')
    .orderBy('tooFar', 'desc')
    .orderBy('groundId')
    .execute();
}
