import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';
import { explainFailure } from '@/features/book-in/explain-failure';
import { takeFix } from '@/features/book-in/take-fix';
import { locator } from '@/platform/location';

jest.mock('expo-location', () => ({
  ...jest.requireActual('expo-location'),
  requestForegroundPermissionsAsync: jest.fn(),
  hasServicesEnabledAsync: jest.fn(),
  watchPositionAsync: jest.fn(),
}));

const PRECISE = Platform.select<object>({
  ios: { ios: { accuracy: 'full' } },
  android: { android: { accuracy: 'fine' } },
});
const APPROXIMATE = Platform.select<object>({
  ios: { ios: { accuracy: 'reduced' } },
  android: { android: { accuracy: 'coarse' } },
});

const fix = (accuracy: number, more = {}) => ({
  coords: { latitude: 53, longitude: -2, accuracy },
  timestamp: Date.now(),
  ...more,
});

/** Takes a fix on a phone that gives these answers. */
async function takeFixWith({ status = 'granted', accuracy = PRECISE, switchedOn = true, fixes = [fix(10)] }) {
  const remove = jest.fn();
  jest.mocked(Location.requestForegroundPermissionsAsync).mockResolvedValue({ status, ...accuracy } as any);
  jest.mocked(Location.hasServicesEnabledAsync).mockResolvedValue(switchedOn);
  jest.mocked(Location.watchPositionAsync).mockImplementation(async (_options, onFix) => {
    for (const each of fixes) setTimeout(() => onFix(each as any));
    return { remove };
  });
  return { result: await takeFix(new AbortController().signal), remove };
}

afterEach(() => jest.restoreAllMocks());

test.each([
  ['Precise location needed', { accuracy: APPROXIMATE }],
  ['Location is not allowed', { status: 'denied', accuracy: {} }],
  ['Location is switched off', { switchedOn: false }],
])('says "%s" and points to settings', async (title, phone) => {
  const { result } = await takeFixWith(phone);
  expect(explainFailure(result._unsafeUnwrapErr(), 0)).toMatchObject({ title, needsSettings: true });
});

test('a system that fails to ask for permission gives a setback, not an endless wait', async () => {
  await takeFixWith({ status: 'denied', accuracy: {} });
  jest.mocked(Location.requestForegroundPermissionsAsync).mockRejectedValue(new Error('No activity'));
  expect((await takeFix(new AbortController().signal))._unsafeUnwrapErr()).toEqual({ error: 'DENIED' });
});

test('passes over a rough fix, an old one and one of unknown accuracy, then stops the GPS', async () => {
  const { result, remove } = await takeFixWith({
    fixes: [fix(101), fix(5, { timestamp: Date.now() - 60_000 }), fix(Platform.OS === 'ios' ? -1 : 0), fix(100)],
  });
  expect(result._unsafeUnwrap()).toMatchObject({ lat: 53, lng: -2, accuracyM: 100 });
  expect(remove).toHaveBeenCalledTimes(1);
  expect(jest.mocked(Location.watchPositionAsync).mock.lastCall![0]).toMatchObject({
    mayShowUserSettingsDialog: false,
  });
});

test('only a release build refuses a mocked fix', async () => {
  const phone = { fixes: [fix(10, { mocked: true })] };
  expect((await takeFixWith(phone)).result.isOk()).toBe(true);
  jest.replaceProperty(globalThis as any, '__DEV__', false);
  expect((await takeFixWith(phone)).result._unsafeUnwrapErr()).toEqual({ error: 'MOCKED' });
});

test.each([true, false])('settings open on the page that can put things right (location on: %s)', async (on) => {
  const opened: string[] = [];
  jest.spyOn(Linking, 'openSettings').mockImplementation(async () => void opened.push('app'));
  jest.spyOn(Linking, 'sendIntent').mockImplementation(async (action) => void opened.push(action));
  jest.mocked(Location.hasServicesEnabledAsync).mockResolvedValue(on);
  await locator.openSettings!();
  expect(opened).toEqual([Platform.OS === 'android' && !on ? 'android.settings.LOCATION_SOURCE_SETTINGS' : 'app']);
});
