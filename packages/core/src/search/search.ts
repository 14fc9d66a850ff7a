import { distance as editDistance } from 'fastest-levenshtein';
import type { CatalogueIndex } from '../rules/catalogue-index';
import { SEARCH_KINDS, searchEntries, type SearchEntry, type SearchKind, type SearchResult } from './entries';
import { usualSpelling, withoutFillers, wordsOf } from './words';

interface SearchOptions {
  kinds?: readonly SearchKind[];
  limit?: number;
}

interface Query {
  words: string[];
  joined: string;
}

type Test = (entry: SearchEntry, query: Query) => boolean;

const allBegin = (typed: string[], words: string[]): boolean =>
  typed.every((start) => words.some((word) => word.startsWith(start)));

/** The ways to match, best first. */
const MATCHES: Test[] = [
  ({ names }, { joined }) => names.includes(joined),
  ({ names }, { joined }) => names.some((name) => name.startsWith(joined)),
  ({ nameWords }, { words }) => allBegin(words, nameWords),
  ({ allWords }, { words }) => allBegin(words, allWords),
];

function isNear(typed: string, word: string): boolean {
  const slips = typed.length < 5 ? 0 : typed.length < 7 ? 1 : 2;
  return word.startsWith(typed) || (slips > 0 && word[0] === typed[0] && editDistance(typed, word) <= slips);
}

const MISSPELT: Test[] = [
  ({ nameWords }, { words }) => words.every((typed) => nameWords.some((word) => isNear(typed, word))),
];

function ranked(entries: SearchEntry[], query: Query, tests: Test[]): SearchResult[] {
  const byTest = tests.map((): SearchResult[] => []);
  for (const entry of entries) byTest[tests.findIndex((test) => test(entry, query))]?.push(entry.result);
  return byTest.flat();
}

const entriesByCatalogue = new WeakMap<CatalogueIndex, SearchEntry[]>();

/**
 * Clubs, towns, grounds and ghost grounds, best match first. Case, accents, punctuation and word order do not
 * matter, any word may be unfinished, and misspellings are tried when nothing else matches.
 */
export function searchCatalogue(
  catalogue: CatalogueIndex,
  text: string,
  { kinds = SEARCH_KINDS, limit = 50 }: SearchOptions = {},
): SearchResult[] {
  const all = entriesByCatalogue.get(catalogue) ?? searchEntries(catalogue);
  entriesByCatalogue.set(catalogue, all);

  const words = withoutFillers(wordsOf(text)).map(usualSpelling);
  if (words.length === 0) return [];
  const query = { words, joined: words.join('') };
  const entries = all.filter(({ result }) => kinds.includes(result.kind));
  const results = ranked(entries, query, MATCHES);
  return (results.length > 0 ? results : ranked(entries, query, MISSPELT)).slice(0, limit);
}
