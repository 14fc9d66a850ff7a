import { MAP_FONTS } from '@groundstamp/core';
import type { LayerSpecification } from '@maplibre/maplibre-gl-style-spec';
import { layers, namedFlavor, type Flavor } from '@protomaps/basemaps';
import type { Palette } from './palette';

/** Farther out than this the outline map is enough, and roads would only crowd the pins. */
const STREETS_MIN_ZOOM = 8;

/** The outline map names the towns and the sea, and there are no sprites for shields or arrows. */
const KEPT_LABELS = new Set(['roads_labels_minor', 'roads_labels_major', 'water_waterway_label', 'places_subplace']);

/** Protomaps names some seventy colours. The first pattern that fits a name picks its colour; the rest are land. */
const COLOURS: [RegExp, keyof Palette][] = [
  [/halo|casing/, 'land'],
  [/label/, 'quietLabel'],
  [/water/, 'sea'],
  [/park|wood|scrub|zoo/, 'park'],
  [/buildings|pier|runway/, 'building'],
  [/highway|major|link|railway/, 'mainRoad'],
  [/minor|other/, 'road'],
  [/boundaries/, 'border'],
];

function flavourOf(palette: Palette): Flavor {
  const colours = Object.keys(namedFlavor('white')).map((name): [string, string] => [
    name,
    palette[COLOURS.find(([pattern]) => pattern.test(name))?.[1] ?? 'land'],
  ]);
  return { ...namedFlavor('white'), ...Object.fromEntries(colours) };
}

export function streetLayers(palette: Palette): LayerSpecification[] {
  const all = layers('streets', flavourOf(palette), { lang: 'en' });
  return all.flatMap((layer): LayerSpecification[] => {
    const own = { id: `streets-${layer.id}`, minzoom: Math.max(layer.minzoom ?? 0, STREETS_MIN_ZOOM) };
    if (layer.type === 'background') return [];
    if (layer.type !== 'symbol') return [{ ...layer, ...own }];
    if (!KEPT_LABELS.has(layer.id)) return [];
    return [
      {
        ...layer,
        ...own,
        layout: { ...layer.layout, 'text-field': ['get', 'name'], 'text-font': [MAP_FONTS.reading] },
      },
    ];
  });
}
