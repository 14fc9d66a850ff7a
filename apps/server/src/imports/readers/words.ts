import type { FixtureStatus } from '@groundstamp/core';
import type { FixtureRecord, Score } from '../records';
import { quote, Unreadable } from './reader';

// What every format says in its own words: sides, statuses and scores.

const STATUS_WORDS: [RegExp, FixtureStatus][] = [
  [/^(scheduled|not started|ns|fixture|upcoming)$/i, 'SCHEDULED'],
  [/^(live|in play|in progress|ht|half[- ]?time|(first|second) half)$/i, 'LIVE'],
  [/^(ft|full[- ]?time|final|finished|played|result|aet|awarded|awd\.?)$/i, 'FT'],
  [/^((match )?postponed|(called )?off|postp\.?|ppd\.?|p|p ?[-–]? ?p|abandoned|abd\.?|a ?[-–] ?a)$/i, 'POSTPONED'],
  [/^(cancell?ed|canc\.?|void|c ?[-–] ?c)$/i, 'CANCELLED'],
];

export const statusIn = (text: string): FixtureStatus | undefined =>
  STATUS_WORDS.find(([words]) => words.test(text))?.[1];

export function readStatus(text: string): FixtureStatus {
  const status = statusIn(text);
  if (!status) throw new Unreadable(`${quote(text)} is not a status; use SCHEDULED, LIVE, FT, POSTPONED or CANCELLED`);
  return status;
}

/** "Marine v Chester" */
export function sidesIn(text: string): Pick<FixtureRecord, 'home' | 'away'> | undefined {
  const [home, away, more] = text.trim().split(/\s+vs?\.?\s+/i);
  return home && away && more === undefined ? { home, away } : undefined;
}

export function scoreIn(text: string): Score | undefined {
  const [, home, away] = /^(\d{1,2}) ?[-–—:] ?(\d{1,2})$/.exec(text) ?? [];
  return home && away ? { home: Number(home), away: Number(away) } : undefined;
}

/** A result column: "2-1", "1-1 (4-3 pens)", "P-P", or just "v" before the match. */
export function readResult(text: string): Pick<FixtureRecord, 'status' | 'score' | 'penalties'> {
  if (/^(vs?\.?|tb[acd])$/i.test(text)) return {};
  const [, goals = '', shootOut = ''] =
    /^(.+?)(?: \(?a\.?e\.?t\.?\)?)?(?: \((.+?) ?p(?:ens?)?\.?\))?$/i.exec(text) ?? [];
  const score = scoreIn(goals);
  if (score) return { score, penalties: scoreIn(shootOut) };
  const status = statusIn(text);
  if (!status) throw new Unreadable(`${quote(text)} is not a result; write it as 2-1, or P-P for a postponement`);
  return { status };
}

export function pairOf(what: string, home?: number | null, away?: number | null): Score | undefined {
  if (typeof home === 'number' && typeof away === 'number') return { home, away };
  if (typeof (home ?? away) === 'number') throw new Unreadable(`gives the ${what} of one side only`);
  return undefined;
}
