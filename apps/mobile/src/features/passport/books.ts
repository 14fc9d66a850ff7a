import {
  countCrests,
  entriesOf,
  type CatalogueIndex,
  type Passport,
  type PassportEntry,
  type StampKind,
} from '@groundstamp/core';
import { nounFor } from '@/ui/words';

/** What one of the two passports shows, on screen and on its exported page. */
export interface Book {
  kind: StampKind;
  title: string;
  ink: 'ink' | 'ghost';
  entries: PassportEntry[];
  counter: { value: number; label: string };
  figures: { label: string; value: number }[];
}

export function bookOf({ stamps, totals }: Passport, kind: StampKind, { grounds }: CatalogueIndex): Book {
  const entries = entriesOf(stamps, kind);
  if (kind === 'GHOST') {
    const found = new Set(entries.map(({ first }) => first.groundId));
    return {
      kind,
      title: 'Ghost passport',
      ink: 'ghost',
      entries,
      counter: { value: entries.length, label: nounFor(entries.length, 'ghost') },
      figures: [
        { label: 'Found', value: entries.length },
        { label: 'Still to find', value: grounds.filter(({ id, isGhost }) => isGhost && !found.has(id)).length },
        { label: 'Nations', value: new Set(entries.map(({ first }) => first.nation)).size },
      ],
    };
  }
  const crests = countCrests(entries);
  return {
    kind,
    title: 'Passport',
    ink: 'ink',
    entries,
    counter: { value: crests, label: nounFor(crests, 'crest') },
    figures: [
      { label: 'Grounds', value: totals.grounds },
      { label: 'Leagues', value: totals.leagues },
      { label: 'Nations', value: totals.nations },
      { label: 'Away days', value: totals.awayDays },
      { label: 'Score', value: totals.score },
    ],
  };
}
