import 'maplibre-gl/dist/maplibre-gl.css';
import marks from '@generated/marks';
import { Map, type GeoJSONSource, type StyleSpecification } from 'maplibre-gl';
import { useEffect, useEffectEvent, useMemo, useRef, type ReactElement } from 'react';
import { LIMITS, maxZoomOf, MOVE_MS, PADDING, type Bounds } from './camera';
import { CLUSTERING, featuresOf, pinFeatures, pinLayers, PINS, REACH, WORDS, YOU } from './layers';
import { MARK_SCALE } from './marks';
import { press } from './press';
import type { MapCanvasProps } from './types';
import { ZONE_TILES, zoneFeatures, zoneLayers, ZONES } from './zones';

const images: Record<string, HTMLImageElement> = {};

/** Resolves once a map can be drawn without waiting for anything more. */
export async function load(): Promise<typeof WebMap> {
  if (!document.createElement('canvas').getContext('webgl2')) throw new Error('This browser has no WebGL');
  for (const [name, src] of Object.entries(marks)) images[name] = Object.assign(new Image(), { src });
  await Promise.all(Object.values(images).map((image) => image.decode()));
  return WebMap;
}

function createMap(container: HTMLElement, props: () => MapCanvasProps): Map {
  const map = new Map({
    container,
    ...LIMITS,
    attributionControl: false,
    dragRotate: false,
    touchPitch: false,
    renderWorldCopies: false,
    trackResize: false,
    fadeDuration: 150,
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  map.on('styleimagemissing', ({ id }) => {
    const image = images[id];
    if (image) map.addImage(id, image, { pixelRatio: MARK_SCALE });
  });
  map.on('error', (event) => ('tile' in event ? props().onTileError() : console.error(event.error)));
  map.on('movestart', ({ originalEvent }) => originalEvent && props().onUserMove());
  map.on('wheel', () => props().onUserMove());
  map.on('click', ({ point: { x, y }, lngLat }) => {
    const source = map.getSource<GeoJSONSource>(PINS);
    if (!source) return;
    const features = map.queryRenderedFeatures(
      [
        [x - REACH, y - REACH],
        [x + REACH, y + REACH],
      ],
      { layers: [PINS] },
    );
    void press(lngLat, features, (id, count) => source.getClusterLeaves(id, count, 0), props());
  });
  map.on('mouseenter', PINS, () => (map.getCanvas().style.cursor = 'pointer'));
  map.on('mouseleave', PINS, () => (map.getCanvas().style.cursor = ''));
  return map;
}

function WebMap(props: MapCanvasProps): ReactElement {
  const { basemap, scheme, pins, position, bounds, tilesUnavailable } = props;
  const container = useRef<HTMLDivElement>(null);
  const map = useRef<Map>(null);
  const framed = useRef<Bounds>(null);
  const latest = useEffectEvent(() => props);

  // A screen behind another has no size, so the map keeps its own and moves once it is back in view.
  const frame = useEffectEvent(() => {
    if (!container.current?.clientHeight || framed.current === bounds) return;
    map.current?.fitBounds(bounds, {
      padding: PADDING,
      linear: true,
      duration: framed.current && props.animate ? MOVE_MS : 0,
    });
    framed.current = bounds;
  });

  useEffect(() => {
    const element = container.current;
    if (!element) return;
    const created = createMap(element, () => latest());
    map.current = created;
    const observer = new ResizeObserver(() => {
      if (element.clientHeight > 0) created.resize();
      frame();
    });
    observer.observe(element);
    return () => {
      observer.disconnect();
      created.remove();
      map.current = null;
    };
  }, []);

  useEffect(() => void map.current?.setMaxZoom(maxZoomOf(basemap)), [basemap]);

  useEffect(() => {
    if (framed.current) frame();
  }, [bounds]);

  const data = useMemo(() => pinFeatures(pins), [pins]);
  const zones = useMemo(() => zoneFeatures(pins), [pins]);
  useEffect(() => {
    // MapLibre works out what changed, and redraws only that.
    map.current?.setStyle({
      ...basemap,
      sources: {
        ...basemap.sources,
        [PINS]: { type: 'geojson', data, ...CLUSTERING },
        [WORDS]: { type: 'geojson', data, ...CLUSTERING },
        [ZONES]: { type: 'geojson', data: zones, ...ZONE_TILES },
        [YOU]: { type: 'geojson', data: featuresOf(position ? [position] : []) },
      },
      layers: [...basemap.layers, ...Object.values({ ...zoneLayers(scheme), ...pinLayers(scheme) })],
    } as StyleSpecification);
  }, [basemap, scheme, data, zones, position]);

  useEffect(() => {
    if (!tilesUnavailable) return;
    return () => {
      for (const id of Object.keys(latest().basemap.sources))
        if (map.current?.getSource(id)) map.current.refreshTiles(id);
    };
  }, [tilesUnavailable]);

  return <div ref={container} style={{ position: 'absolute', inset: 0 }} />;
}
