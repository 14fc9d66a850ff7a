import { DAY_MS, groupBy, isCalledOff, type Competition } from '@groundstamp/core';
import { readCatalogue } from '../catalogue/read-catalogue';
import type { Services } from '../services';
import { isOnStandby } from './files';
import { readSourceList } from './source-list';
import { LIVE_SOURCE } from './sportsdb/turn';
import type { FeedSourceRow } from './tables';
import { readStates } from './timetable';

export const DAYS_AHEAD = 14;

export interface CompetitionStatus {
  competition: Competition;
  /** The feeds in use for it. */
  sources: string[];
  /** TheSportsDB would cover it, given a key. */
  needsKey: boolean;
  hasFixtures: boolean;
  succeededAt: number | null;
  /** The grounds where one of its matches can be stamped in the next {@link DAYS_AHEAD} days. */
  grounds: number;
}

interface FeedStatus {
  competitions: CompetitionStatus[];
  /** Of all competitions together, each ground once. */
  grounds: { withKickoff: number; all: number };
  /** The sources whose last pull failed or left something out. */
  troubled: FeedSourceRow[];
}

export async function readFeedStatus({ db, clock, settings }: Services): Promise<FeedStatus> {
  const now = clock();
  const list = readSourceList(settings);
  const states = await readStates(db);
  const resting = list.files.filter((source) => isOnStandby(source, list, { now, states })).map(({ name }) => name);
  const inUse = list.all.filter(({ name }) => !resting.includes(name));

  const catalogue = await readCatalogue(db);
  const seasons = await db.selectFrom('fixtures').select(['competitionId', 'season']).distinct().execute();
  const soon = await db
    .selectFrom('fixtures')
    .select(['competitionId', 'groundId', 'status'])
    .where((eb) => eb.between('kickoff', now, now + DAYS_AHEAD * DAY_MS))
    .where('groundId', 'is not', null)
    .execute();
  const kickoffs = soon.filter((fixture) => !isCalledOff(fixture));
  const byCompetition = groupBy(kickoffs, ({ competitionId }) => competitionId);
  const groundsIn = (fixtures: typeof kickoffs = []): number => new Set(fixtures.map(({ groundId }) => groundId)).size;

  return {
    competitions: catalogue.competitions.map((competition) => {
      const { id, season } = competition;
      const sources = inUse.filter(({ competitions }) => competitions.includes(id)).map(({ name }) => name);
      const successes = sources.flatMap((name) => states.get(name)?.succeededAt ?? []);
      return {
        competition,
        sources,
        needsKey: list.needKey.includes(id),
        hasFixtures: seasons.some((row) => row.competitionId === id && row.season === season),
        succeededAt: successes.length > 0 ? Math.max(...successes) : null,
        grounds: groundsIn(byCompetition.get(id)),
      };
    }),
    grounds: { withKickoff: groundsIn(kickoffs), all: catalogue.grounds.filter(({ isGhost }) => !isGhost).length },
    troubled: [...(list.sportsDb ? [LIVE_SOURCE] : []), ...inUse.map(({ name }) => name)]
      .flatMap((name) => states.get(name) ?? [])
      .filter(({ problems }) => problems !== null),
  };
}
