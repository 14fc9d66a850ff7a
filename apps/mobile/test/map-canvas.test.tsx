import { readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { native } from './support/native-map';
import { CLUSTERING, featuresOf, pinLayers } from '@/features/map/canvas/layers';
import { MapCanvas } from '@/features/map/canvas/map-canvas';
import { MARKS } from '@/features/map/canvas/marks';
import { zoneLayers } from '@/features/map/canvas/zones';

const layersOf = (scheme) => Object.values({ ...zoneLayers(scheme), ...pinLayers(scheme) }) as any[];

const PLAIN = { version: 8, sources: {}, layers: [] };
const SERVED = { ...PLAIN, glyphs: 'https://server.test/tiles/glyphs/{fontstack}/{range}' };
const MAP_VIEW = Platform.OS === 'android' ? 'MLRNAndroidTextureMapView' : 'MLRNMapView';

const all = (type) => screen.UNSAFE_root.findAll((node) => node.type === type);
const view = (type, id?) => all(type).find(({ props }) => id === undefined || props.id === id);

function show(more = {}) {
  const props = {
    basemap: SERVED,
    scheme: 'light',
    pins: [
      { id: 'north-park', name: 'North Park', club: 'Northfield', lat: 53, lng: -2, mark: 'stamped', stamped: true },
    ],
    position: null,
    bounds: [-8, 50, 2, 59],
    animate: true,
    tilesUnavailable: false,
    onTileError: jest.fn(),
    onUserMove: jest.fn(),
    onPressPins: jest.fn(),
    onPressCluster: jest.fn(),
    ...more,
  };
  render(<MapCanvas {...props} />);
  // The library makes its native view once it has been laid out.
  fireEvent(screen.root, 'layout');
  return { ...props, change: (changes) => screen.rerender(<MapCanvas {...props} {...changes} />) };
}

const hit = (lng, properties) => ({ type: 'Feature', geometry: { type: 'Point', coordinates: [lng, 53] }, properties });

const tap = (features) =>
  act(async () => view('MLRNGeoJSONSource', 'pins').props.onPress({ nativeEvent: { lngLat: [-2, 53], features } }));

beforeEach(() => jest.clearAllMocks());

test.each(['light', 'dark'] as const)(
  'the %s layers are valid in the style specification that the phones use',
  (scheme) => {
    const source = { type: 'geojson', data: featuresOf([]), ...CLUSTERING };
    const style = {
      ...SERVED,
      sources: { pins: source, words: source, you: source, zones: source },
      layers: layersOf(scheme),
    };
    expect(validateStyleMin(style as any)).toEqual([]);
  },
);

test('the native views get the style, the pins and every image, and lose no property of a layer', () => {
  show({ scheme: 'dark' });
  expect(JSON.parse(view(MAP_VIEW).props.mapStyle)).toEqual(SERVED);
  const { data, ...source } = view('MLRNGeoJSONSource', 'pins').props;
  expect(source).toMatchObject({ cluster: true, hasOnPress: true });
  expect(JSON.parse(data).features).toMatchObject([
    { geometry: { coordinates: [-2, 53] }, properties: { id: 'north-park', mark: 'stamped', stamps: 1 } },
  ]);
  for (const mark of MARKS)
    expect(view('MLRNImages').props.images[`dark-${mark}`]).toMatchObject({
      uri: expect.stringMatching(/^data:/),
      scale: 3,
    });
  for (const { id, layout, paint } of layersOf('dark'))
    expect(Object.keys(view('MLRNLayer', id).props.reactStyle)).toHaveLength(
      Object.keys({ ...layout, ...paint }).length,
    );
});

test('no layer gives a lone number where Android reads an array, which would crash it', () => {
  const library = dirname(require.resolve('@maplibre/maplibre-react-native/package.json'));
  const factory = 'android/src/main/java/org/maplibre/reactnative/components/layer/style/MLRNStyleFactory.kt';
  const setters = readFileSync(join(library, factory), 'utf8').matchAll(/(\w+)\(styleValue\.get\w+Array\(/g);
  const arrays = [...setters].map(([, name]) => name);
  expect(arrays).toContain('iconPadding');
  show();
  for (const { props } of all('MLRNLayer'))
    for (const name of arrays.filter((each) => each in props.reactStyle))
      expect([name, props.reactStyle[name].stylevalue.type]).toEqual([name, 'array']);
});

test('with no glyphs the pins are drawn and the words left out', () => {
  const { change } = show({ basemap: PLAIN });
  const layers = () => all('MLRNLayer').map(({ props }) => props.id);
  expect(layers()).toEqual(['pins', 'you', 'rings']);
  change({ basemap: SERVED });
  expect(layers()).toEqual(['pins', 'you', 'rings', 'ring-words', 'names', 'counts']);
});

test('a move waits for the map, and is instant under reduced motion', () => {
  const { setStop } = native.MLRNCameraModule;
  const { bounds, change } = show();
  expect(view('MLRNCamera').props.initialViewState.bounds).toEqual(bounds);
  change({ bounds: [-5, 51, -3, 53] });
  expect(setStop).not.toHaveBeenCalled();
  act(() => view(MAP_VIEW).props.onDidFinishLoadingStyle());
  change({ bounds: [-1, 51, 0, 52], animate: false });
  expect(setStop.mock.calls).toMatchObject([
    [7, { bounds: [-5, 51, -3, 53], duration: 600 }],
    [7, { bounds: [-1, 51, 0, 52], duration: 0 }],
  ]);
});

test("only a finger's move is the user's", () => {
  const { onUserMove } = show();
  for (const userInteraction of [false, true, false])
    view(MAP_VIEW).props.onRegionWillChange({ nativeEvent: { userInteraction } });
  expect(onUserMove).toHaveBeenCalledTimes(1);
});

test('the map zooms to street level only where it has streets', () => {
  const { change } = show();
  expect(view('MLRNCamera').props.maxZoom).toBeLessThan(14);
  change({ basemap: { ...SERVED, sources: { streets: { type: 'vector' } } } });
  expect(view('MLRNCamera').props.maxZoom).toBe(17);
});

test('a tap gives its pins nearest first, each once', async () => {
  const { onPressPins, onPressCluster } = show();
  await tap([
    hit(-2.2, { id: 'far' }),
    hit(-2.5, { cluster_id: 9, point_count: 2 }),
    hit(-2.1, { id: 'near' }),
    hit(-2.1, { id: 'near' }),
  ]);
  expect(onPressPins).toHaveBeenCalledWith(['near', 'far']);
  expect(onPressCluster).not.toHaveBeenCalled();
});

test("a tap nearest a cluster gives all of the cluster's grounds, or nothing if it has gone", async () => {
  const { getClusterLeaves } = native.MLRNGeoJSONSourceModule;
  const { onPressCluster } = show();
  const features = [hit(-2.2, { id: 'far' }), hit(-2, { cluster_id: 9, point_count: 2 })];
  getClusterLeaves
    .mockResolvedValueOnce([hit(0, { id: 'a' }), hit(0, { id: 'b' })])
    .mockRejectedValueOnce(new Error('Gone'));
  await tap(features);
  await tap(features);
  expect(getClusterLeaves).toHaveBeenCalledWith(7, 9, 2, 0);
  expect(onPressCluster.mock.calls).toEqual([[['a', 'b']]]);
});

test("failed tiles and glyphs are picked out of the library's log", () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation();
  const { onTileError } = show();
  const [log] = native.MLRNLogModule.onLog.mock.lastCall as any;
  log({ level: 'error', tag: 'Mbgl', message: '[Style]: Failed to load tile 5/15/10=>5 for source outline: offline' });
  log({ level: 'error', tag: 'Mbgl', message: '[Style]: Failed to load glyph range 0-255 for font stack Barlow' });
  log({ level: 'warn', tag: 'Mbgl', message: 'Something else' });
  expect(onTileError).toHaveBeenCalledTimes(2);
  expect(warn).toHaveBeenCalledTimes(1);
});
