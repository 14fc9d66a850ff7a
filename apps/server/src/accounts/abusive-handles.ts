import type { Catalogue } from '@groundstamp/core';
import { LRUCache } from 'lru-cache';
import { DataSet, englishDataset, englishRecommendedTransformers, parseRawPattern, RegExpMatcher } from 'obscenity';

/** British and terrace abuse that the library's list lacks. A bar marks the edge of a word. */
const MORE_PATTERNS = [
  'cunt',
  'wanker',
  'bel[l]end',
  '|paki[s]|',
  '|nonce[s]|',
  'paedo',
  '|nazi[s]|',
  'hitler',
  '|coon[s]|',
  '|wog[s]|',
  '|pikey',
  '|mong[s]|',
  '|tosser',
  'knobhead',
];

const INNOCENT_WORDS = [
  'scunthorpe',
  'penistone',
  'dickson',
  'dickinson',
  'cumming',
  'fagan',
  'wankdorf',
  'addick',
  'dickie',
  'dickov',
  'semenyo',
  'danal',
  'ianal',
];

/** Shorter than this, a word from a place name is excused only beside the rest of that name. */
const SHORTEST_EXCUSED_WORD = 6;

function matcherExcusing(terms: string[]): RegExpMatcher {
  const dataset = new DataSet<unknown>().addAll(englishDataset);
  for (const pattern of MORE_PATTERNS) dataset.addPhrase((phrase) => phrase.addPattern(parseRawPattern(pattern)));
  const { blacklistedTerms, whitelistedTerms = [] } = dataset.build();
  return new RegExpMatcher({
    ...englishRecommendedTransformers,
    blacklistedTerms,
    whitelistedTerms: [...whitelistedTerms, ...INNOCENT_WORDS, ...terms],
  });
}

/** A capital after a small letter starts a word. A number at the end of one is a year, not a disguise. */
const wordsOf = (text: string): string[] =>
  text.split(/[^\p{L}\d]+|(?<=\p{Ll})(?=\p{Lu})/u).map((word) => word.replace(/\d{3,}$/, ''));

/** Abuse that runs across words counts only from the start of one: "f u c k" does, and "Ewan Kerr" does not. */
function holdsAbuse(matcher: RegExpMatcher, words: string[]): boolean {
  const startsAt = (first: number): boolean =>
    matcher.getAllMatches(words.slice(first).join('')).some(({ startIndex }) => startIndex === 0);
  return matcher.hasMatch(words.join(' ')) || [...words.keys()].some(startsAt);
}

/** Keyed by the names, a line each: building one takes a quarter of a second, and they seldom change. */
const matchers = new LRUCache<string, RegExpMatcher>({
  max: 1,
  memoMethod(names) {
    const strict = matcherExcusing([]);
    const excused = names
      .split('\n')
      .map(wordsOf)
      .flatMap((words) => [
        words.join(' '),
        words.join(''),
        ...words.filter(({ length }) => length >= SHORTEST_EXCUSED_WORD),
      ])
      .filter((term) => strict.hasMatch(term));
    return matcherExcusing(excused.map((term) => term.toLowerCase()));
  },
});

/** Builds the test for an abusive handle. No club, ground or town in the catalogue counts as abuse. */
export function abuseDetector({ clubs, grounds }: Pick<Catalogue, 'clubs' | 'grounds'>): (handle: string) => boolean {
  const names = [...clubs, ...grounds].flatMap(({ name, aliases }) => [name, ...aliases]);
  const matcher = matchers.memo([...names, ...grounds.map(({ town }) => town)].join('\n'));
  return (handle) => holdsAbuse(matcher, wordsOf(handle));
}
