import type { MapTheme } from '@groundstamp/core';

/** Every picture on the map. scripts/draw-marks.ts draws each for both schemes. */
export const MARKS = [
  'ground',
  'stamped',
  'ghost',
  'ghost-stamped',
  'cluster',
  'cluster-started',
  'cluster-stamped',
  'you',
] as const;
export type Mark = (typeof MARKS)[number];

/** Pixels to a point. */
export const MARK_SCALE = 3;

/** A phone's map never replaces an image of the same name, so each scheme has its own. */
type MarkName = `${MapTheme}-${Mark}`;

export function markOf({ isGhost }: { isGhost: boolean }, stamped: boolean): Mark {
  if (isGhost) return stamped ? 'ghost-stamped' : 'ghost';
  return stamped ? 'stamped' : 'ground';
}
