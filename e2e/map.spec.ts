import type { Page } from '@playwright/test';
import { PALETTES } from '../apps/server/src/tiles/style/palette';
import { expect, test } from './support';
import { DrawnMap } from './support/drawn-map';
import { button } from './support/locators';

// Each look at the map is a screenshot of WebGL, drawn in software.
test.describe.configure({ timeout: 180_000 });

// From LOOK.md.
const [ink, ghost, text, darkText, signal, paper] = ['#5629B8', '#0A6C74', '#141416', '#F4F4F6', '#FFD21F', '#F4F1FA'];
const { sea } = PALETTES.light;

/** The tint inside a ground's ring. */
const ring = '#F2F1F4';

/** Only a cluster's board has so long a run of black. */
const BOARD_RUN = 26;

const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true }).first();
const key = (page: Page) => page.getByRole('group', { name: 'Key' });
const notice = (page: Page) => page.getByText('Map tiles unavailable');

async function choose(page: Page, chip: string, option: string) {
  await button(page, chip).click();
  await page
    .getByRole('radio', { name: new RegExp(`^${option}`) })
    .first()
    .click();
  await expect(page.getByRole('radiogroup')).toBeHidden();
}

async function search(page: Page, words: string) {
  await button(page, /^Search/).click();
  await page.getByRole('textbox').fill(words);
}

const expectClusters = (map: DrawnMap) => map.expectRuns(text, BOARD_RUN);

test('the map opens on every ground, clustered, over land and sea, with its credit', async ({
  page,
  phone,
  server,
}) => {
  const map = new DrawnMap(page);
  const { grounds } = await server.catalogue();
  await phone.open();
  await expect(key(page)).toHaveText(`${grounds.length - 14} to visit0 stamped14 ghosts`);
  await map.expectPixels(sea).toBeGreaterThan(50_000);
  await map.expectPixels(PALETTES.light.land).toBeGreaterThan(20_000);
  await expectClusters(map).toBeGreaterThan(50);
  await expect(page.getByRole('link', { name: '© OpenStreetMap contributors, GeoNames' })).toBeVisible();
  await expect(notice(page)).toBeHidden();

  await page.emulateMedia({ colorScheme: 'dark' });
  await map.expectPixels(PALETTES.dark.land).toBeGreaterThan(20_000);
  await map.expectRuns(darkText, BOARD_RUN).toBeGreaterThan(50);
});

test('tapping a cluster zooms in on it', async ({ page, phone }) => {
  const map = new DrawnMap(page);
  await phone.open();
  await map.expectPixels(sea).toBeGreaterThan(50_000);
  await expectClusters(map).toBeGreaterThan(50);
  await map.settle();
  // The northernmost holds a few Highland grounds, so a tap on it leaves only plain pins and small clusters.
  const landBefore = (await map.find(PALETTES.light.land)).length;
  const boards = await map.find(text, BOARD_RUN);
  await page.touchscreen.tap(boards[0].x + BOARD_RUN / 2, boards[0].y);
  await map.expectPixels(PALETTES.light.land).toBeGreaterThan(1.5 * landBefore);
  await expectClusters(map).toBeLessThan(boards.length / 2);
});

test('near me centres on the user, and a tap beside a pin opens its ground', async ({ page, phone, server }) => {
  const map = new DrawnMap(page);
  const ground = (await server.catalogue()).grounds.find(({ name }) => name === 'Villa Park')!;
  await phone.standAt(ground, 2500);
  await phone.open();
  await button(page, 'Near me').click();
  await map.expectPixels(signal, 8).toBeGreaterThan(30);

  await search(page, 'wick');
  await button(page, /^Wick .*Town/).click();
  await map.expectPixels(text, 14).toBeGreaterThan(60);
  await map.settle();
  const { x, y } = await map.middle();
  await page.touchscreen.tap(x + 20, y - 18);
  await expect(heading(page, 'Harmsworth Park')).toBeVisible();
});

test('near me lands in the middle even if the map changes size on the way', async ({ page, phone }) => {
  const map = new DrawnMap(page);
  await phone.standAt({ lat: 52.3, lng: -3.7 });
  await phone.open();
  await map.expectPixels(signal).toBeGreaterThan(0);
  await button(page, 'Near me').click();
  await page.setViewportSize({ width: 390, height: 700 });
  await map.settle();
  await map.expectPixels(signal, 8).toBeGreaterThan(30);
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 360, height: 640 } });

  test('all four filters are in view', async ({ page, phone }) => {
    await phone.open();
    await expect(page.getByRole('checkbox', { name: 'Ghosts' })).toBeInViewport({ ratio: 1 });
  });

  test('a map that loses height keeps the far north in view, unless the user has moved it', async ({
    page,
    phone,
    server,
  }) => {
    const map = new DrawnMap(page);
    const wick = (await server.catalogue()).grounds.find(({ name }) => name === 'Harmsworth Park')!;
    await phone.standAt({ ...wick, lng: wick.lng - 2 });
    await phone.open();
    await map.expectPixels(signal).toBeGreaterThan(0);
    await page.setViewportSize({ width: 360, height: 540 });
    await map.settle();
    await map.expectPixels(signal).toBeGreaterThan(0);

    const { y } = await map.middle();
    await page.mouse.move(20, y);
    await page.mouse.down();
    await page.mouse.move(340, y, { steps: 4 });
    await page.mouse.up();
    await map.expectPixels(signal).toBe(0);
    await page.setViewportSize({ width: 360, height: 640 });
    await map.settle();
    await map.expectPixels(signal).toBe(0);
  });
});

test("close up, the edge of a ground's ring is the 500 m within which it can be stamped", async ({
  page,
  phone,
  server,
}) => {
  const map = new DrawnMap(page);
  await phone.standAt(
    (await server.catalogue()).grounds.find(({ name }) => name === 'Sixfields Stadium')!,
    -500,
  );
  await phone.open();
  await button(page, 'Near me').click();
  await map.expectPixels(signal, 8).toBeGreaterThan(30);
  await map.settle();
  await page.getByRole('region', { name: 'Map', exact: true }).focus();
  for (let step = 0; step < 2; step++) {
    await page.keyboard.press('+');
    await map.settle();
  }
  // The user is in the middle, due south of the ground, so the foot of the ring is under their dot.
  const rows = (await map.find(ring, 8)).map(({ y }) => y);
  expect(Math.abs(Math.max(...rows) - (await map.middle()).y)).toBeLessThan(8);
  // However far the user zooms, a map with no streets stops while the whole ring still fits.
  expect(Math.max(...rows) - Math.min(...rows)).toBeGreaterThan(200);
  expect(Math.max(...rows) - Math.min(...rows)).toBeLessThan(260);
});

test('a pin turns filled after a stamp', async ({ page, phone, server }) => {
  const map = new DrawnMap(page);
  const { ground } = await server.match({ competitionId: 'c-eng-3' });
  await phone.standAt(ground);
  await phone.open();
  await button(page, 'Near me').click();
  await map.expectPixels(text, 14).toBeGreaterThan(60);
  await map.settle();
  expect(await map.find(ink)).toEqual([]);

  await button(page, 'Show every ground').click();
  await phone.standAt(ground, 300);
  await button(page, 'Book In').click();
  await button(page, 'Back to the map').click();
  await expect(key(page)).toContainText('1 stamped');
  await map.expectPixels(ink, 14).toBeGreaterThan(200);
});

test('grounds that overlap are offered as a choice', async ({ page, phone, server }) => {
  const map = new DrawnMap(page);
  await phone.standAt((await server.catalogue()).grounds.find(({ name }) => name === 'Dens Park')!);
  await phone.open();
  await button(page, 'Near me').click();
  await map.expectPixels(text, 14).toBeGreaterThan(60);
  await map.settle();
  const { x, y } = await map.middle();
  await page.touchscreen.tap(x, y);
  const choice = page.getByRole('dialog', { name: 'Which ground?' });
  await expect(choice.getByRole('button', { name: /Dens Park/ })).toBeVisible();
  await choice.getByRole('button', { name: /Tannadice/ }).click();
  await expect(page).toHaveURL(/\/ground\/tannadice/);
});

test('the four filters narrow the pins and the list', async ({ page, phone, server }) => {
  const map = new DrawnMap(page);
  const match = await server.match({ competitionId: 'c-eng-3' });
  await phone.earnStamp(match);
  await phone.open();

  await choose(page, 'Stamps', 'Stamped');
  await expect(key(page)).toHaveText('0 to visit1 stamped0 ghosts');
  await expectClusters(map).toBe(0);
  await map.expectPixels(ink).toBeGreaterThan(200);
  await choose(page, 'Stamped', 'Unstamped');
  await expectClusters(map).toBeGreaterThan(50);
  await map.expectPixels(ink).toBe(0);

  const welsh = (await server.catalogue()).grounds.filter(({ nation, isGhost }) => nation === 'WAL' && !isGhost);
  await choose(page, 'Nation', 'Wales');
  await expect(key(page)).toContainText(`${welsh.length} to visit`);

  // Cardiff, Swansea and Wrexham, and the first two's old grounds.
  await choose(page, 'League', 'EFL Championship');
  await expect(key(page)).toHaveText('3 to visit0 stamped2 ghosts');
  await page.getByRole('checkbox', { name: 'Ghosts' }).click();
  await expect(key(page)).toHaveText('3 to visit0 stamped0 ghosts');
  await expectClusters(map).toBe(0);

  await button(page, 'Show as a list').click();
  await expect(page.getByText('3 grounds')).toBeVisible();
  await expect(button(page, /Wrexham/)).toBeVisible();
  await choose(page, 'Unstamped', 'Stamped');
  await button(page, 'Clear filters').click();
  await expect(page.getByText(`${(await server.catalogue()).grounds.length} grounds`)).toBeVisible();
});

test('a ghost ground is a teal outline until ghosts are switched off', async ({ page, phone, server }) => {
  const map = new DrawnMap(page);
  await phone.standAt((await server.ghosts()).find(({ name }) => name === 'Boleyn Ground')!);
  await phone.open();
  await button(page, 'Near me').click();
  await map.expectPixels(ghost, 14).toBeGreaterThan(20);
  await map.expectPixels(ghost, 14).toBeLessThan(150);
  await page.getByRole('checkbox', { name: 'Ghosts' }).click();
  await map.expectPixels(ghost).toBe(0);
});

test('the list puts the nearest ground first, and opens it', async ({ page, phone, server }) => {
  await phone.standAt(
    (await server.catalogue()).grounds.find(({ name }) => name === 'Villa Park')!,
    700,
  );
  await phone.open();
  await button(page, 'Show as a list').click();
  await expect(heading(page, 'Nearest first')).toBeVisible();
  const first = button(page, / k?m$/).first();
  await expect(first).toHaveText(/^Villa Park.*Aston Villa.*700 m$/);
  await first.click();
  await expect(heading(page, 'Villa Park')).toBeVisible();
});

test.describe('with location denied', () => {
  test.use({ permissions: [] });

  test('near me says so and offers a search', async ({ page, phone }) => {
    await phone.open();
    await button(page, 'Near me').click();
    await expect(heading(page, 'Location is not allowed')).toBeVisible();
    await button(page, 'Search for a town').click();
    await expect(page.getByRole('textbox')).toBeVisible();
  });
});

for (const [what, failing, background] of [
  ['everything', '**/tiles/**', paper],
  ['the style', '**/tiles/style/*', paper],
  ['tiles', /\/tiles\/[1-9]/, sea],
  ['glyphs', '**/tiles/glyphs/**', sea],
] as const) {
  test(`pins outlast the failure of ${what}, and the map recovers`, async ({ page, phone, context }) => {
    const map = new DrawnMap(page);
    await context.route(failing, (route) => route.abort());
    await phone.open();
    await expect(notice(page)).toBeVisible();
    await expectClusters(map).toBeGreaterThan(50);
    await map.expectPixels(background).toBeGreaterThan(50_000);

    await context.unroute(failing);
    await expect(notice(page)).toBeHidden({ timeout: 30_000 });
    await map.expectPixels(PALETTES.light.land).toBeGreaterThan(20_000);
  });
}

test.describe('on a server with no basemap', () => {
  test.use({ settings: { BASEMAP_FILE: 'no-such-basemap' } });

  test('pins are drawn under the notice', async ({ page, phone }) => {
    await phone.open();
    await expect(notice(page)).toBeVisible();
    await expectClusters(new DrawnMap(page)).toBeGreaterThan(50);
  });
});

test('search offers the nearest grounds before anything is typed', async ({ page, phone, server }) => {
  await phone.standAt((await server.catalogue()).grounds.find(({ name }) => name === 'Dens Park')!);
  await phone.open('/search');
  await expect(button(page, / k?m$/).first()).toHaveText('Dens ParkDundee0 m');
  await button(page, /^Tannadice/).click();
  await expect(page).toHaveURL(/\/ground\/tannadice/);
});

test('search forgives spelling, works offline, and opens what it finds', async ({ page, phone, context }) => {
  await phone.open();
  await search(page, 'zzzz');
  await expect(heading(page, 'Nothing found')).toBeVisible();
  await context.setOffline(true);
  for (const [typed, found] of [
    ['saint james park newcastle', /^St\.? James.*Ground$/],
    ['UTD man', /^Manchester United.*Club$/],
    ['middlesborough', /^Middlesbrough.*Club$/],
    ['upton park', /^Boleyn Ground.*Ghost$/],
    ['máine road', /^Maine Road.*Ghost$/],
  ] as const) {
    await page.getByRole('textbox').fill(typed);
    await expect(button(page, /(Club|Ground|Town|Ghost)$/).first()).toHaveText(found);
  }
  await button(page, /^Maine Road/).click();
  await expect(heading(page, 'Maine Road')).toBeVisible();
});
