/** Every picture on the map. scripts/draw-marks.ts draws each for both schemes, under two names: a phone's map never replaces an image. */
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

export function markOf({ isGhost }: { isGhost: boolean }, stamped: boolean): Mark {
  if (isGhost) return stamped ? 'ghost-stamped' : 'ghost';
  return stamped ? 'stamped' : 'ground';
}
