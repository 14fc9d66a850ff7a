import type { Club, Competition, Ground } from '../api/catalogue';
import { NATION_NAMES, NATIONS, type Nation } from '../api/fields';
import type { Fixture } from '../api/fixtures';
import type { Match } from '../api/matches';
import type { Stamp } from '../api/stamps';
import type { CatalogueIndex } from './catalogue-index';
import { distanceM, type Point } from './distance';
import { groupBy } from './group-by';
import { CLOSES_AFTER_KICKOFF_MS } from './limits';
import { londonDay } from './london-time';

/** One tick in a collection. Leagues have a tick per club, so the 42 is of 42 even when two clubs share a ground. */
export interface CollectionMember {
  ground: Ground;
  club: Club | null;
}

interface Collection {
  id: string;
  name: string;
  kind: 'CLASSIC' | 'NATION' | 'LEAGUE' | 'GHOSTS';
  nation: Nation | null;
  members: CollectionMember[];
}

export interface CollectionProgress extends Collection {
  visited: CollectionMember[];
  missing: CollectionMember[];
}

const CLASSICS = [
  { id: 'the-92', name: 'The 92', nation: 'ENG' },
  { id: 'the-42', name: 'The Scottish 42', nation: 'SCO' },
] as const;

/** Both classics are the men's top four divisions. */
const CLASSIC_TIERS = 4;

const tierOf = ({ tier }: Competition): number => tier ?? Number.MAX_SAFE_INTEGER;

const pyramidOrder = (a: Competition, b: Competition): number =>
  NATIONS.indexOf(a.nation) - NATIONS.indexOf(b.nation) ||
  Number(a.gender === 'W') - Number(b.gender === 'W') ||
  tierOf(a) - tierOf(b);

export function collectionsOf({ clubs, competitions, grounds, groundById }: CatalogueIndex): Collection[] {
  const clubsByLeague = groupBy(clubs, (club) => club.competitionId);
  const leagues = competitions.filter(({ type }) => type === 'LEAGUE').sort(pyramidOrder);
  const clubsIn = (league: Competition): CollectionMember[] =>
    (clubsByLeague.get(league.id) ?? []).flatMap((club) => {
      const ground = groundById.get(club.groundId);
      return ground ? { ground, club } : [];
    });
  const groundsWhere = (wanted: (ground: Ground) => boolean): CollectionMember[] =>
    grounds.filter(wanted).map((ground) => ({ ground, club: null }));

  const collections: Collection[] = [
    ...CLASSICS.map((classic) => ({
      ...classic,
      kind: 'CLASSIC' as const,
      members: leagues
        .filter(
          (league) => league.nation === classic.nation && league.gender === 'M' && tierOf(league) <= CLASSIC_TIERS,
        )
        .flatMap(clubsIn),
    })),
    {
      id: 'ghosts',
      name: 'Ghost grounds',
      kind: 'GHOSTS',
      nation: null,
      members: groundsWhere(({ isGhost }) => isGhost),
    },
    ...NATIONS.map((nation) => ({
      id: nation,
      name: NATION_NAMES[nation],
      kind: 'NATION' as const,
      nation,
      members: groundsWhere((ground) => !ground.isGhost && ground.nation === nation),
    })),
    ...leagues.map((league) => ({
      id: league.id,
      name: league.name,
      kind: 'LEAGUE' as const,
      nation: league.nation,
      members: clubsIn(league),
    })),
  ];
  return collections.filter(({ members }) => members.length > 0);
}

/** Any match at a ground ticks it off, whoever was playing: a shared ground counts for each tenant's league. */
export function progressOf(
  collections: readonly Collection[],
  stamps: readonly Pick<Stamp, 'groundId' | 'kind'>[],
): CollectionProgress[] {
  const stamped = { MATCHDAY: new Set<string>(), GHOST: new Set<string>() };
  for (const { kind, groundId } of stamps) stamped[kind].add(groundId);
  return collections.map((collection) => {
    const ids = stamped[collection.kind === 'GHOSTS' ? 'GHOST' : 'MATCHDAY'];
    return {
      ...collection,
      visited: collection.members.filter(({ ground }) => ids.has(ground.id)),
      missing: collection.members.filter(({ ground }) => !ids.has(ground.id)),
    };
  });
}

/** Leaves out matches that are over, since a phone's copy of the list may be days old. */
export function nextMatchByGround(matches: readonly Match[], now: number): Map<string, Fixture> {
  const today = londonDay(now);
  const isToCome = ({ kickoffUtc, fixture }: Match): boolean =>
    kickoffUtc === null ? fixture.date >= today : Date.parse(kickoffUtc) + CLOSES_AFTER_KICKOFF_MS >= now;
  return new Map(matches.filter(isToCome).map(({ groundId, fixture }) => [groundId, fixture]));
}

const compare = (a: string, b: string): number => Number(a > b) - Number(a < b);

/** By the day of each ground's next match, then nearest first, then by name. Grounds with no match come last. */
export function soonestFirst(
  members: readonly CollectionMember[],
  nextAt?: ReadonlyMap<string, Fixture>,
  from?: Point | null,
): CollectionMember[] {
  return members
    .map((member) => ({
      member,
      day: nextAt?.get(member.ground.id)?.date ?? 'never',
      metres: from ? distanceM(from, member.ground) : 0,
    }))
    .sort((a, b) => compare(a.day, b.day) || a.metres - b.metres || compare(a.member.ground.name, b.member.ground.name))
    .map(({ member }) => member);
}
