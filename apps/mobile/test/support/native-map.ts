import { TurboModuleRegistry } from 'react-native';

// Import this before the map. MapLibre's own JavaScript runs.
// Only its native modules, and the tags that address native views, stand in.
export const native = {
  MLRNCameraModule: { setStop: jest.fn() },
  MLRNGeoJSONSourceModule: { getClusterLeaves: jest.fn() },
  MLRNLogModule: { onLog: jest.fn(() => ({ remove() {} })) },
};
const { getEnforcing } = TurboModuleRegistry;
jest
  .spyOn(TurboModuleRegistry, 'getEnforcing')
  .mockImplementation((name) => (name.startsWith('MLRN') ? (native[name] ?? {}) : getEnforcing(name)));
jest.spyOn(jest.requireActual('react-native'), 'findNodeHandle', 'get').mockReturnValue(() => 7);
