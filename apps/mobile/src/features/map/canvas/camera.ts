import { distanceM, nearestFirst, type Point } from '@groundstamp/core';
import type { StyleSpecification } from '@maplibre/maplibre-react-native';

export type Bounds = [west: number, south: number, east: number, north: number];

export const LIMITS = { minZoom: 3, maxBounds: [-28, 43, 24, 66] as Bounds };

/** With no streets there is nothing to see closer than a ground's Book In zone, which also parts Dundee's two. */
export const maxZoomOf = ({ sources }: StyleSpecification): number => ('streets' in sources ? 17 : 13.4);

/** Keeps framed pins clear of the map's edges and of the controls that lie over it. */
export const PADDING = { top: 72, right: 48, bottom: 72, left: 48 };

export const MOVE_MS = 600;

const UK: Bounds = [-8, 50, 1.8, 58.7];

/** About two kilometres each way: close enough to part any cluster, far enough to show the district. */
const LEAST_MARGIN = { lat: 0.018, lng: 0.03 };

export function boundsOf(points: readonly Point[]): Bounds {
  if (points.length === 0) return UK;
  const span = (axis: keyof Point): [number, number] => {
    const values = points.map((point) => point[axis]);
    const [least, most] = [Math.min(...values), Math.max(...values)];
    const margin = Math.max(0, LEAST_MARGIN[axis] - (most - least) / 2);
    return [least - margin, most + margin];
  };
  const [[west, east], [south, north]] = [span('lng'), span('lat')];
  return [west, south, east, north];
}

const NEIGHBOURS = 5;

/** How many times farther than the nearest ground another may be, and still widen the view. */
const SPREAD = 4;

/** The nearest few grounds, each with its mirror image so that `centre` stays in the middle. */
export function around(centre: Point, grounds: readonly Point[]): Point[] {
  const nearest = nearestFirst(centre, grounds).slice(0, NEIGHBOURS);
  const reachM = SPREAD * distanceM(centre, nearest[0] ?? centre);
  const mirrored = ({ lat, lng }: Point): Point => ({ lat: 2 * centre.lat - lat, lng: 2 * centre.lng - lng });
  return [
    centre,
    ...nearest.filter((ground) => distanceM(centre, ground) <= reachM).flatMap((ground) => [ground, mirrored(ground)]),
  ];
}
