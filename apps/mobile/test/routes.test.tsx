// The whole app against the real server, drawn with the phones' components where the browser tests use the web's.
import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { londonDay } from '@groundstamp/core';
import { impactAsync } from 'expo-haptics';
import * as Location from 'expo-location';
import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { AccessibilityInfo, BackHandler, Modal, Platform } from 'react-native';
import { startDemoServer } from './support/demo-server';
import './support/native-map';
import { queryClient } from '@/api/queries';
import { usePreferences } from '@/features/shell/preferences';

jest.mock('expo-haptics', () => ({ ...jest.requireActual('expo-haptics'), impactAsync: jest.fn(async () => {}) }));
jest.mock('expo-location', () => {
  const granted = async () => ({ status: 'granted' });
  return {
    ...jest.requireActual('expo-location'),
    getForegroundPermissionsAsync: granted,
    requestForegroundPermissionsAsync: granted,
    hasServicesEnabledAsync: async () => true,
    watchPositionAsync: jest.fn(),
  };
});

// A list draws no rows until it has been measured.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height: number) => () => ({ x: 0, y: 0, width: 400, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(600),
    measureFirstChildLayout: box(600),
    measureItemLayout: box(100),
  };
});

const ROUTES_DIR = join(__dirname, '../src/app');

const routeFiles = (readdirSync(ROUTES_DIR, { recursive: true }) as string[])
  .filter((file) => file.endsWith('.tsx') && !file.includes('_layout'))
  .map((file) => file.replace('.tsx', '').replaceAll('\\', '/'));

let server: Awaited<ReturnType<typeof startDemoServer>>;
let fixture: any;
let ground: any;

const complaints = [jest.spyOn(console, 'error'), jest.spyOn(console, 'warn')];
const backListeners = jest.spyOn(BackHandler, 'addEventListener');

beforeAll(async () => {
  server = await startDemoServer();
  global.fetch = server.fetch as any;
  // Compiling the app takes longer than a test may.
  for (const file of ['_layout', ...routeFiles]) jest.requireActual(join(ROUTES_DIR, file));
  const today = londonDay((await server.get('/health')).serverTime);
  const { fixtures } = await server.get('/fixtures?competitionId=c-eng-3');
  fixture = fixtures.find(({ kickoffUtc }) => kickoffUtc?.startsWith(`${today}T15:00`));
  ground = (await server.get('/grounds')).grounds.find(({ id }) => id === fixture.groundId);

  jest.mocked(Location.watchPositionAsync).mockImplementation(async (_options, onFix) => {
    const coords = { latitude: ground.lat, longitude: ground.lng, accuracy: 10 };
    setTimeout(() => onFix({ coords, timestamp: Date.now() } as any));
    return { remove() {} };
  });
}, 300_000);

afterAll(() => server.stop());

beforeEach(() => {
  jest.clearAllMocks();
  usePreferences.setState({ onboarded: true });
});

afterEach(() => {
  queryClient.clear();
  for (const complaint of complaints) expect(complaint.mock.calls).toEqual([]);
});

/** The router's test library stops the clock, so time passes only here, and never while a reply is awaited. */
async function settle() {
  for (let quiet = 0; quiet < 6; quiet = server.waiting.size > 0 ? 0 : quiet + 1)
    await act(async () => {
      await Promise.allSettled(server.waiting);
      await jest.advanceTimersByTimeAsync(150);
    });
}

/** A cold start from a link. Text outside a Text element, which only a phone minds, fails it. */
async function launch(initialUrl: string) {
  renderRouter(ROUTES_DIR, { initialUrl, unstable_validateStringsRenderedWithinText: true });
  await settle();
}

async function press(name: string | RegExp, role = 'button') {
  fireEvent.press(screen.getByRole(role as any, { name }));
  await settle();
}

const expectText = (words: string | RegExp) => expect(screen.getAllByText(words)).not.toEqual([]);

test('a link opened before onboarding is still followed, and Book In thumps and announces its stamp', async () => {
  usePreferences.setState({ onboarded: false });
  await launch(`/ground/${ground.id}`);
  await press('Allow location');
  await press('Book In');
  expectText(`${fixture.homeName} v ${fixture.awayName}`);
  expect(impactAsync).toHaveBeenCalledTimes(1);
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(expect.stringContaining(fixture.homeName));
  await press('Back to the map');
  expectText('1 stamped');
});

/** Each route's file, an address that reaches it, and words that show once its data is in. */
const ROUTES: Record<string, () => [address: string, words: string | RegExp]> = {
  '(tabs)/index': () => ['/', /^\d+ to visit$/],
  '(tabs)/matches': () => ['/matches', fixture.awayName],
  '(tabs)/passport': () => ['/passport', /^Hopper-/],
  '(tabs)/terrace': () => ['/terrace', /^Hopper-/],
  '(tabs)/leagues': () => ['/leagues', 'Premier League'],
  '+not-found': () => ['/nowhere', 'Nothing at this address'],
  'book-in/[id]': () => ['/book-in/ghost-highbury', /too far/i],
  'club/[id]': () => [`/club/${fixture.homeClubId}`, fixture.awayName],
  'collection/[id]': () => ['/collection/ghosts', 'Highbury'],
  export: () => ['/export', 'Export page'],
  'fixture/[id]': () => [`/fixture/${fixture.id}`, fixture.awayName],
  'ground/[id]': () => [`/ground/${ground.id}`, ground.name],
  'league/[id]': () => ['/league/c-eng-3', fixture.homeName],
  search: () => ['/search', 'Search'],
  'settings/account': () => ['/settings/account', 'Sign-in is off here'],
  'settings/credits': () => ['/settings/credits', 'Data credits'],
  'settings/handle': () => ['/settings/handle', 'Save'],
  'settings/home-club': () => ['/settings/home-club', 'Home club'],
  'settings/index': () => ['/settings', /^Hopper-/],
  'settings/privacy': () => ['/settings/privacy', 'Privacy'],
  'settings/recover': () => ['/settings/recover', 'Enter a recovery code'],
  'settings/recovery-code': () => ['/settings/recovery-code', 'Never lose your passport'],
};

test.each(routeFiles)('%s opens from a cold start', async (file) => {
  expect(Object.keys(ROUTES)).toContain(file);
  const [address, words] = ROUTES[file]();
  await launch(address);
  expectText(words);

  // The other views of the same screen. The app's own tabs have a label, and are routes in their own right.
  for (const [index] of screen.queryAllByRole('tab').entries()) {
    const tab = screen.queryAllByRole('tab')[index];
    if (!tab || screen.queryByLabelText('Main')?.findAll((node) => node === tab).length) continue;
    fireEvent.press(tab);
    await settle();
  }
  expect(screen.queryByText('Something went wrong')).toBeNull();
});

test.each(['ground/[id]', 'club/[id]', 'fixture/[id]'])(
  "the phone's own back leads from a link to %s to the map",
  async (file) => {
    await launch(ROUTES[file]()[0]);
    // A swipe on iOS pops the native stack, which needs a screen beneath.
    act(() => (Platform.OS === 'android' ? void backListeners.mock.lastCall![1]() : router.back()));
    await settle();
    expect(screen).toHavePathname('/');
    expectText(/^\d+ to visit$/);
  },
);

const sheets = () => screen.UNSAFE_queryAllByType(Modal);

// iOS drops a sheet's arrival or departure while another is leaving, and can leave the screen blocked.
test('deleting the only stamp closes its two sheets one after the other', async () => {
  await launch(`/book-in/${ground.id}`);
  await press('Passport');
  await press(new RegExp(fixture.homeName));
  await press(/^Delete stamp:/);
  fireEvent.press(screen.getByRole('button', { name: 'Delete stamp' }));
  while (sheets().length === 2)
    await act(() => Promise.allSettled([...server.waiting, jest.advanceTimersByTimeAsync(10)]));
  if (Platform.OS === 'ios') expect(sheets()).toHaveLength(1);
  await settle();
  expect(sheets()).toEqual([]);
});

test('deleting the account asks and answers in one sheet', async () => {
  await launch('/settings');
  await press('Delete account and all stamps');
  const [{ instance }] = sheets();
  await press('Delete everything');
  expectText('Account deleted');
  expect(sheets().map((sheet) => sheet.instance === instance)).toEqual([true]);
});
