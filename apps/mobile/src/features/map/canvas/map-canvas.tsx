import marks from '@generated/marks';
import {
  Camera,
  GeoJSONSource,
  Images,
  Layer,
  LogManager,
  Map,
  type CameraRef,
  type GeoJSONSourceProps,
  type GeoJSONSourceRef,
} from '@maplibre/maplibre-react-native';
import { useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { LIMITS, maxZoomOf, MOVE_MS, PADDING } from './camera';
import { CLUSTERING, featuresOf, pinFeatures, pinLayers, PINS, REACH, WORDS, YOU } from './layers';
import { MARK_SCALE } from './marks';
import { press } from './press';
import type { MapCanvasProps } from './types';
import { ZONE_TILES, zoneFeatures, zoneLayers, ZONES } from './zones';

const IMAGES = Object.fromEntries(
  Object.entries(marks).map(([name, uri]) => [name, { source: { uri, scale: MARK_SCALE } }]),
);

const HITBOX = { top: REACH, right: REACH, bottom: REACH, left: REACH };

/** The library has no event for a failed tile or glyph range; its log is the only word of one. */
const LOAD_FAILURE = /Failed to load (tile|glyph range)/;

export function MapCanvas(props: MapCanvasProps): ReactElement {
  const { basemap, scheme, pins, position, bounds, animate, onTileError, onUserMove } = props;
  const camera = useRef<CameraRef>(null);
  const source = useRef<GeoJSONSourceRef>(null);
  const [firstView] = useState({ bounds, padding: PADDING });
  const [loaded, setLoaded] = useState(false);
  // As text, or the library would serialise every ground again at each render.
  const data = useMemo(() => JSON.stringify(pinFeatures(pins)), [pins]);
  const zones = useMemo(() => JSON.stringify(zoneFeatures(pins)), [pins]);
  const layers = useMemo(() => ({ ...zoneLayers(scheme), ...pinLayers(scheme) }), [scheme]);

  // The camera throws until the map exists, so a move asked for before then waits.
  const framed = useRef(bounds);
  useEffect(() => {
    if (!loaded || framed.current === bounds) return;
    framed.current = bounds;
    camera.current?.fitBounds(bounds, { padding: PADDING, duration: animate ? MOVE_MS : 0, easing: 'ease' });
  }, [loaded, bounds, animate]);

  // MapLibre Native retries failed tiles by itself.
  useEffect(() => {
    LogManager.onLog(({ message }) => {
      const failed = LOAD_FAILURE.test(message);
      if (failed) onTileError();
      return failed;
    });
  }, [onTileError]);

  const onPress: GeoJSONSourceProps['onPress'] = ({
    nativeEvent: {
      features,
      lngLat: [lng, lat],
    },
  }) =>
    void press(
      { lat, lng },
      features,
      async (id, count) => (await source.current?.getClusterLeaves(id, count, 0)) ?? [],
      props,
    );

  return (
    <Map
      aria-label="Map"
      mapStyle={basemap}
      // A surface view would show through the fades and slides between screens.
      androidView="texture"
      touchRotate={false}
      touchPitch={false}
      compass={false}
      logo={false}
      attribution={false}
      onDidFinishLoadingStyle={() => setLoaded(true)}
      onRegionWillChange={({ nativeEvent }) => nativeEvent.userInteraction && onUserMove()}
    >
      <Camera ref={camera} initialViewState={firstView} {...LIMITS} maxZoom={maxZoomOf(basemap)} />
      <Images images={IMAGES} />
      <GeoJSONSource ref={source} id={PINS} data={data} {...CLUSTERING} hitbox={HITBOX} onPress={onPress}>
        <Layer {...layers.pins} />
      </GeoJSONSource>
      {/* Android adds sources back in no set order when the style changes, so each layer names its place. */}
      <GeoJSONSource id={YOU} data={featuresOf(position ? [position] : [])}>
        <Layer {...layers.you} beforeId={PINS} />
      </GeoJSONSource>
      <GeoJSONSource id={ZONES} data={zones} {...ZONE_TILES}>
        <Layer {...layers.rings} beforeId={YOU} />
        {basemap.glyphs ? <Layer {...layers.ringWords} beforeId={YOU} /> : null}
      </GeoJSONSource>
      {basemap.glyphs ? (
        <GeoJSONSource id={WORDS} data={data} {...CLUSTERING}>
          <Layer {...layers.names} beforeId={YOU} />
          <Layer {...layers.counts} afterId={PINS} />
        </GeoJSONSource>
      ) : null}
    </Map>
  );
}
