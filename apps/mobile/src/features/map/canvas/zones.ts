import { formatDistance, GHOST_RADIUS_M, MAP_FONTS, MATCHDAY_RADIUS_M, northOf } from '@groundstamp/core';
import type { CircleLayerSpecification, SymbolLayerSpecification } from '@maplibre/maplibre-react-native';
import type { FeatureCollection } from 'geojson';
import { palettes, type Scheme } from '@/ui/tokens';
import { featuresOf, markColour, type Pin } from './layers';

// Close up, a ring round each ground shows where it can be stamped from.

export const ZONES = 'zones';

/** A ring is drawn only while the tile that holds its centre is in view, so the tiles stay large. */
export const ZONE_TILES = { maxzoom: 10 };

const FIRST_ZOOM = 10;
const LAST_ZOOM = 17;

/** The equator is 512 points long at zoom 0. */
const metresPerPoint = (lat: number): number => (40_075_017 * Math.cos((lat * Math.PI) / 180)) / 512 / 2 ** FIRST_ZOOM;

const KINDS = {
  ground: { radiusM: MATCHDAY_RADIUS_M, action: 'Book In' },
  ghost: { radiusM: GHOST_RADIUS_M, action: 'Stamp' },
};

const kindOf = ({ isGhost }: Pin): keyof typeof KINDS => (isGhost ? 'ghost' : 'ground');

/** For each pin, its ring's centre, and a label at the top of the ring. */
export function zoneFeatures(pins: readonly Pin[]): FeatureCollection {
  const wordsFor = ({ action, radiusM }: typeof KINDS.ground): string => `${action} within ${formatDistance(radiusM)}`;
  const words = { ground: wordsFor(KINDS.ground), ghost: wordsFor(KINDS.ghost) };
  const points = pins.flatMap((pin) => {
    const kind = kindOf(pin);
    const { radiusM } = KINDS[kind];
    return [
      { ...pin, properties: { mark: pin.mark, radius: radiusM / metresPerPoint(pin.lat) } },
      { ...northOf(pin, radiusM), properties: { mark: pin.mark, words: words[kind] } },
    ];
  });
  return featuresOf(points, ({ properties }) => properties);
}

export function zoneLayers(scheme: Scheme): { rings: CircleLayerSpecification; ringWords: SymbolLayerSpecification } {
  const { muted, ink, ghost, background } = palettes[scheme];
  const colour = markColour({ ground: muted, stamped: ink, ghost });
  return {
    rings: {
      id: 'rings',
      type: 'circle',
      source: ZONES,
      minzoom: FIRST_ZOOM,
      filter: ['has', 'radius'],
      paint: {
        'circle-radius': [
          'interpolate',
          ['exponential', 2],
          ['zoom'],
          FIRST_ZOOM,
          ['get', 'radius'],
          LAST_ZOOM,
          ['*', ['get', 'radius'], 2 ** (LAST_ZOOM - FIRST_ZOOM)],
        ],
        'circle-color': colour,
        'circle-opacity': ['interpolate', ['linear'], ['zoom'], FIRST_ZOOM, 0, FIRST_ZOOM + 1, 0.07],
        'circle-stroke-color': colour,
        'circle-stroke-width': 1,
        'circle-stroke-opacity': ['interpolate', ['linear'], ['zoom'], FIRST_ZOOM, 0, FIRST_ZOOM + 1, 0.4],
      },
    },
    ringWords: {
      id: 'ring-words',
      type: 'symbol',
      source: ZONES,
      minzoom: 11.5,
      filter: ['has', 'words'],
      layout: {
        'text-field': ['get', 'words'],
        'text-font': [MAP_FONTS.strong],
        'text-size': 11,
        'text-anchor': 'bottom',
        'text-max-width': 20,
      },
      paint: { 'text-color': colour, 'text-halo-color': background, 'text-halo-width': 1.2 },
    },
  };
}
