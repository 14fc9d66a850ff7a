import { MAP_FONTS, type Point } from '@groundstamp/core';
import type { GeoJSONSourceSpecification, SymbolLayerSpecification } from '@maplibre/maplibre-react-native';
import type { Feature, FeatureCollection } from 'geojson';
import { palettes, type Scheme } from '@/ui/tokens';
import type { Mark } from './marks';

// The sources and layers that both the phones' map and the web's draw over the basemap.

export interface Pin extends Point {
  id: string;
  name: string;
  /** Empty at a neutral venue. */
  club: string;
  mark: Mark;
  stamped: boolean;
  isGhost: boolean;
}

/** What a tap finds: one ground, or a cluster of them. */
export type Hit = Feature<GeoJSON.Point, { id: string } | { cluster_id: number; point_count: number }>;

export const CLUSTERING = {
  cluster: true,
  clusterRadius: 37,
  clusterMaxZoom: 9,
  // iOS takes only the long form of a sum.
  clusterProperties: {
    stamps: [
      ['+', ['accumulated'], ['get', 'stamps']],
      ['get', 'stamps'],
    ],
  },
} satisfies Partial<GeoJSONSourceSpecification>;

/** A tap this many points wide of a pin still counts, which makes the smallest a 46-point target. */
export const REACH = 12;

export const PINS = 'pins';

/** A source is not drawn until its glyphs arrive, so the words have their own and can never hold up the pins. */
export const WORDS = 'words';

export const YOU = 'you';

export function featuresOf<T extends Point>(
  points: readonly T[],
  propertiesOf: (point: T) => object = () => ({}),
): FeatureCollection {
  return {
    type: 'FeatureCollection',
    features: points.map((point) => ({
      type: 'Feature',
      geometry: { type: 'Point', coordinates: [point.lng, point.lat] },
      properties: propertiesOf(point),
    })),
  };
}

export const pinFeatures = (pins: readonly Pin[]): FeatureCollection =>
  featuresOf(pins, ({ id, name, club, mark, stamped }) => ({ id, name, club, mark, stamps: Number(stamped) }));

type MapColour = NonNullable<SymbolLayerSpecification['paint']>['text-color'];

export function markColour({ ground, stamped, ghost }: Record<'ground' | 'stamped' | 'ghost', string>): MapColour {
  return ['match', ['get', 'mark'], 'ground', ground, 'stamped', stamped, ghost];
}

/** From the bottom up. Names lie under the pins, so that they give way to them, and never hide the user. */
export function pinLayers(scheme: Scheme): Record<'names' | 'you' | 'pins' | 'counts', SymbolLayerSpecification> {
  const { text, muted, background, ghost, ink } = palettes[scheme];
  return {
    names: {
      id: 'names',
      type: 'symbol',
      source: WORDS,
      minzoom: 7.5,
      filter: ['!', ['has', 'point_count']],
      layout: {
        'text-field': [
          'format',
          ['get', 'name'],
          {},
          ['concat', '\n', ['get', 'club']],
          { 'font-scale': 0.82, 'text-color': muted },
        ],
        'text-font': [MAP_FONTS.strong],
        'text-size': 13,
        'text-max-width': 10,
        'text-line-height': 1.1,
        'text-justify': 'auto',
        'text-variable-anchor': ['top', 'bottom', 'left', 'right'],
        'text-radial-offset': 1.45,
        'text-padding': 1,
      },
      paint: {
        'text-color': markColour({ ground: text, stamped: ink, ghost }),
        'text-halo-color': background,
        'text-halo-width': 1.5,
      },
    },
    you: {
      id: YOU,
      type: 'symbol',
      source: YOU,
      layout: { 'icon-image': `${scheme}-you`, 'icon-allow-overlap': true, 'icon-ignore-placement': true },
    },
    pins: {
      id: PINS,
      type: 'symbol',
      source: PINS,
      layout: {
        'icon-image': [
          'case',
          ['!', ['has', 'point_count']],
          ['concat', `${scheme}-`, ['get', 'mark']],
          ['==', ['get', 'stamps'], 0],
          `${scheme}-cluster`,
          ['<', ['get', 'stamps'], ['get', 'point_count']],
          `${scheme}-cluster-started`,
          `${scheme}-cluster-stamped`,
        ],
        'icon-allow-overlap': true,
        'symbol-sort-key': ['get', 'stamps'],
      },
    },
    counts: {
      id: 'counts',
      type: 'symbol',
      source: WORDS,
      filter: ['has', 'point_count'],
      layout: {
        'text-field': ['to-string', ['get', 'point_count']],
        'text-font': [MAP_FONTS.figures],
        'text-size': 15.5,
        'text-allow-overlap': true,
      },
      paint: { 'text-color': background },
    },
  };
}
