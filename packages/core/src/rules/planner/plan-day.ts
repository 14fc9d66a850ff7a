import type { Competition, Ground } from '../../api/catalogue';
import type { Gender, Nation } from '../../api/fields';
import type { Fixture } from '../../api/fixtures';
import type { CatalogueIndex } from '../catalogue-index';
import { crestEarnedAt } from '../crest-earned';
import { distanceM, type Point } from '../distance';
import type { ScoredStamp } from '../score';
import { isCalledOff } from '../window';
import { scoreGain, type Collected } from './score-gain';

export interface PlannedMatch {
  fixture: Fixture;
  ground: Ground;
  competition: Competition;
  /** Null when there is nowhere to measure from. */
  distanceM: number | null;
  isAttended: boolean;
  isNewGround: boolean;
  isNewCrest: boolean;
  /** The stamp that going would earn. */
  stamp: ScoredStamp;
  /** What going would add to the score. */
  gain: number;
}

/** Null lets everything through. */
export interface MatchFilters {
  withinKm: number | null;
  newGroundsOnly: boolean;
  nation: Nation | null;
  gender: Gender | null;
}

export const NO_MATCH_FILTERS: MatchFilters = { withinKm: null, newGroundsOnly: false, nation: null, gender: null };

interface Planner {
  catalogue: CatalogueIndex;
  collected: Collected;
  origin: Point | null;
}

/** The matches that are on, nearest first; with no origin, in the order given. */
export function planDay(fixtures: readonly Fixture[], { catalogue, collected, origin }: Planner): PlannedMatch[] {
  return fixtures
    .flatMap((fixture): PlannedMatch | [] => {
      const { id, competitionId, homeClubId, awayClubId } = fixture;
      const ground = catalogue.groundById.get(fixture.groundId ?? '');
      const competition = catalogue.competitionById.get(competitionId);
      if (!ground || !competition || isCalledOff(fixture)) return [];
      const crest = crestEarnedAt(fixture, catalogue);
      const stamp: ScoredStamp = {
        kind: 'MATCHDAY',
        groundId: ground.id,
        nation: ground.nation,
        competitionId,
        homeClubId,
        awayClubId,
      };
      const isAttended = collected.has('fixtureId', id);
      return {
        fixture,
        ground,
        competition,
        distanceM: origin && distanceM(origin, ground),
        isAttended,
        isNewGround: !collected.has('groundId', ground.id),
        isNewCrest: crest !== undefined && !collected.has('clubId', crest.id),
        stamp,
        gain: isAttended ? 0 : scoreGain([stamp], collected),
      };
    })
    .sort((a, b) => (a.distanceM ?? 0) - (b.distanceM ?? 0));
}

/** The nation is the ground's, as on the Terrace. A distance filter waits until there is somewhere to measure from. */
export function passesFilters(
  match: PlannedMatch,
  { withinKm, newGroundsOnly, nation, gender }: MatchFilters,
): boolean {
  return (
    (withinKm === null || match.distanceM === null || match.distanceM <= withinKm * 1000) &&
    (!newGroundsOnly || match.isNewGround) &&
    (nation === null || match.ground.nation === nation) &&
    (gender === null || match.competition.gender === gender)
  );
}
