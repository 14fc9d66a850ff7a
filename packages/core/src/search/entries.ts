import type { Club, Ground } from '../api/catalogue';
import { NATION_NAMES } from '../api/fields';
import type { CatalogueIndex } from '../rules/catalogue-index';
import { distanceM, type Point } from '../rules/distance';
import { groupBy } from '../rules/group-by';
import { usualSpelling, withoutFillers, wordsOf } from './words';

export const SEARCH_KINDS = ['club', 'town', 'ground', 'ghost'] as const;
export type SearchKind = (typeof SEARCH_KINDS)[number];

export interface SearchResult {
  kind: SearchKind;
  /** The club's or ground's id. A town's is made up, and unique among towns. */
  id: string;
  name: string;
  /** A second line that tells namesakes apart. */
  detail: string;
  point: Point;
  /** A club's ground, the ground itself, or every ground of a town. */
  groundIds: readonly [string, ...string[]];
}

export interface SearchEntry {
  result: SearchResult;
  /** The name and each alias, run together, so that spacing does not matter. */
  names: string[];
  nameWords: string[];
  /** `nameWords`, and the words of what it belongs with, such as its town. */
  allWords: string[];
}

/** Farther apart than this, two grounds are in different towns of one name. */
const TOWN_WIDTH_M = 50_000;

const NO_TIER = 20;

const searchWords = (text: string): string[] => wordsOf(text).flatMap((word) => [word, usualSpelling(word)]);

const pointOf = ({ lat, lng }: Point): Point => ({ lat, lng });

/** "QPR". Two letters would match too much. */
function initials(name: string): string[] {
  const words = wordsOf(name);
  return words.length > 2 ? [words.map((word) => word[0]).join('')] : [];
}

function entryOf(result: SearchResult, aliases: string[], context: string[]): SearchEntry {
  const names = [result.name, ...aliases];
  const nameWords = [...new Set(names.flatMap(searchWords))];
  return {
    result,
    names: names.map((name) => withoutFillers(wordsOf(name)).map(usualSpelling).join('')),
    nameWords,
    allWords: [...new Set([...nameWords, ...context.flatMap(searchWords)])],
  };
}

function clubEntries(catalogue: CatalogueIndex, club: Club): SearchEntry[] {
  const ground = catalogue.groundById.get(club.groundId);
  if (!ground) return [];
  const detail = [ground.name, catalogue.competitionById.get(club.competitionId)?.name].filter(Boolean).join(' · ');
  return [
    entryOf(
      { kind: 'club', id: club.id, name: club.name, detail, point: pointOf(ground), groundIds: [ground.id] },
      [...club.aliases, ...initials(club.name)],
      [ground.town],
    ),
  ];
}

/** "Aston Villa · Birmingham", but not "Barnsley · Barnsley". */
export function describeGround(catalogue: CatalogueIndex, ground: Ground): string {
  const club = catalogue.clubsOf(ground)[0]?.name ?? '';
  const namesTown = ` ${club} `.includes(` ${ground.town} `);
  return [club, !namesTown && ground.town].filter(Boolean).join(' · ');
}

function groundEntry(catalogue: CatalogueIndex, ground: Ground): SearchEntry {
  const { id, name, town, isGhost } = ground;
  const clubs = catalogue.clubsOf(ground).map((club) => club.name);
  const detail = describeGround(catalogue, ground);
  return entryOf(
    { kind: isGhost ? 'ghost' : 'ground', id, name, detail, point: pointOf(ground), groundIds: [id] },
    ground.aliases,
    [town, ...clubs],
  );
}

type Town = [Ground, ...Ground[]];

function townsOf(grounds: Ground[]): Town[] {
  const named = grounds.filter((ground) => ground.town);
  return [...groupBy(named, (ground) => wordsOf(ground.town).join('')).values()].flatMap((namesakes) => {
    const towns: Town[] = [];
    for (const ground of namesakes) {
      const town = towns.find(([first]) => distanceM(first, ground) <= TOWN_WIDTH_M);
      if (town) town.push(ground);
      else towns.push([ground]);
    }
    return towns;
  });
}

function townEntry(town: Town): SearchEntry {
  const [first, ...others] = town;
  const mean = (axis: keyof Point): number => town.reduce((sum, ground) => sum + ground[axis], 0) / town.length;
  return entryOf(
    {
      kind: 'town',
      id: `town-of-${first.id}`,
      name: first.town,
      detail: `${others.length > 0 ? `${town.length} grounds` : first.name} · ${NATION_NAMES[first.nation]}`,
      point: { lat: mean('lat'), lng: mean('lng') },
      groundIds: [first.id, ...others.map((ground) => ground.id)],
    },
    [],
    [],
  );
}

/** Everything that can be found, best known first, which is the order of results that match equally well. */
export function searchEntries(catalogue: CatalogueIndex): SearchEntry[] {
  const level = (club: Club): number =>
    (catalogue.competitionById.get(club.competitionId)?.tier ?? NO_TIER) + (club.gender === 'W' ? 3 : 0);
  const capacity = (club: Club): number => catalogue.groundById.get(club.groundId)?.capacity ?? 0;
  const clubs = [...catalogue.clubs].sort((a, b) => level(a) - level(b) || capacity(b) - capacity(a));
  const grounds = [...catalogue.grounds].sort((a, b) => (b.capacity ?? 0) - (a.capacity ?? 0));
  return [
    ...clubs.flatMap((club) => clubEntries(catalogue, club)),
    ...townsOf(grounds)
      .sort((a, b) => b.length - a.length)
      .map(townEntry),
    ...grounds.map((ground) => groundEntry(catalogue, ground)),
  ];
}
