import { groupBy, totalsOf, type Scope } from '@groundstamp/core';
import type { Hopper, StampSummary } from '../stamps/hoppers';
import type { TerraceEntryRow } from './tables';

const digits = (value: number, width: number): string => value.toString(36).padStart(width, '0');
const SCORE_WIDTH = 5;
const TIME_WIDTH = 9;

/** One string that sorts by higher score, then earlier latest stamp, then user id. */
function rankKeyOf(score: number, latestStampAt: number, userId: string): string {
  return digits(36 ** SCORE_WIDTH - 1 - score, SCORE_WIDTH) + digits(latestStampAt, TIME_WIDTH) + userId;
}

/** The UK board's entry, which everyone has, and one for each nation where the user has been to a match. */
export function entriesOf({ id, homeClubId, stamps }: Hopper): TerraceEntryRow[] {
  const matchdays = stamps.filter(({ kind }) => kind === 'MATCHDAY');
  const scopes: [Scope, StampSummary[]][] = [['UK', matchdays], ...groupBy(matchdays, ({ nation }) => nation)];
  return scopes.map(([scope, counted]) => {
    const totals = totalsOf(counted, homeClubId);
    const latest = counted.reduce((time, { stampedAt }) => Math.max(time, stampedAt), 0);
    return { userId: id, scope, rankKey: rankKeyOf(totals.score, Math.floor(latest), id), ...totals };
  });
}
