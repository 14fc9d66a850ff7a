import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { DAY_MS } from '@groundstamp/core';
import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { WEB_APP_DIR } from '../apps/server/src/paths';
import { PALETTES } from '../apps/server/src/tiles/style/palette';
import { writeServiceWorker } from '../scripts/service-worker';
import { expect, type Phone, type TestServer } from './support';
import { DrawnMap } from './support/drawn-map';
import type { Link } from './support/link';
import { emptyHttpCache, test, untilInstalled } from './support/linked';
import { shown, tab } from './support/locators';
import { loseSignal, setHidden } from './support/network';

const UPDATED = /updated \d\d:\d\d/;

const leader = (page: Page) => page.getByRole('link', { name: /^1\. / });
const matchRows = (page: Page) => page.getByRole('button', { name: / v .* · / });
const crestOf = (page: Page, clubId: string) => page.getByTestId(`crest-${clubId}`).locator('img');

/** Only a cluster's board has so long a run of black. */
const expectPins = (page: Page) =>
  expect.poll(async () => (await new DrawnMap(page).find('#141416', 26)).length).toBeGreaterThan(50);

const expectDrawn = (page: Page, clubId: string) => expect(crestOf(page, clubId)).toHaveJSProperty('naturalWidth', 8);

const savedCrests = (page: Page) => page.evaluate(async () => (await (await caches.open('crests')).keys()).length);

/** Earns a stamp whose crest is a plain square, as the real ones are not always at hand. */
async function earnCrest(phone: Phone, server: TestServer, link: Link) {
  const match = await server.match({ competitionId: 'c-eng-3' });
  const square = sharp({ create: { width: 8, height: 8, channels: 3, background: 'red' } });
  link.replace(`/crests/${match.homeClubId}`, { type: 'image/webp', body: await square.webp().toBuffer() });
  await phone.earnStamp(match);
  return match;
}

/** Every saved reply on both shelves, after `change` has been applied to each. */
function savedReplies(page: Page, change?: 'cut short' | 'another shape' | 'not text') {
  return page.evaluate(async (change) => {
    const result = <T>(request: IDBRequest<T>) =>
      new Promise<T>((resolve) => (request.onsuccess = () => resolve(request.result)));
    const texts: string[] = [];
    for (const shelf of ['public', 'private']) {
      const db = await result(indexedDB.open(`groundstamp.${shelf}`));
      const store = db.transaction('replies', 'readwrite').objectStore('replies');
      for (const key of await result(store.getAllKeys())) {
        const text: string = await result(store.get(key));
        texts.push(text);
        if (!change) continue;
        const stored = JSON.parse(text);
        const spoilt = {
          'cut short': text.slice(0, text.length / 2),
          'another shape': JSON.stringify({ ...stored, state: { ...stored.state, data: { stamps: 3, clubs: [7] } } }),
          'not text': { bytes: [0] },
        };
        await result(store.put(spoilt[change], key));
      }
      db.close();
    }
    return texts.join('\n');
  }, change);
}

test.describe('a first launch with no connection', () => {
  test.use({ onboarded: false, serviceWorkers: 'block' });

  test('shows the pins, and registers by itself once there is signal', async ({ page, phone, server }) => {
    const users = () => server.db.selectFrom('users').select('id').execute();
    await loseSignal(page);
    await phone.open();
    await page.getByRole('button', { name: 'Not now' }).click();
    await expectPins(page);
    expect(await users()).toEqual([]);

    await page.unrouteAll();
    await expect.poll(users, { timeout: 30_000 }).toHaveLength(1);
    await tab(page, 'Passport').click();
    await expect(page.getByLabel('Crests: 0')).toBeVisible();
    expect(await users()).toHaveLength(1);
  });
});

test('a restart with no signal opens every tab and link, a year on', async ({ page, phone, server, link }) => {
  test.slow();
  const match = await earnCrest(phone, server, link);
  await phone.open('/league/c-eng-3');
  await expect(leader(page)).toBeVisible();
  await untilInstalled(page);
  await page.getByRole('button', { name: 'Back' }).click();
  await new DrawnMap(page).expectPixels(PALETTES.light.land).toBeGreaterThan(20_000);
  const mapAddress = page.url();
  await tab(page, 'Leagues').click();
  await expect(shown(page, '2026-27 · 380 matches').first()).toBeVisible();
  await tab(page, 'Matches').click();
  await expect(matchRows(page).first()).toBeVisible();
  // The passport itself was never opened.
  await expect
    .poll(() => page.evaluate((id) => caches.match(`/crests/${id}`).then(Boolean), match.homeClubId))
    .toBe(true);

  link.signal = 'none';
  await emptyHttpCache(page);
  await phone.open('/matches');
  await expect(matchRows(page).first()).toBeVisible();
  await expect(shown(page, UPDATED)).toBeVisible();

  await page.clock.setSystemTime(Date.now() + 365 * DAY_MS);
  await page.goto(mapAddress);
  await expectPins(page);
  await new DrawnMap(page).expectPixels(PALETTES.light.land).toBeGreaterThan(20_000);
  await tab(page, 'Passport').click();
  await expect(page.getByLabel('Crests: 1')).toBeVisible();
  await expect(shown(page, /Hopper-\d+/)).toBeVisible();
  await expectDrawn(page, match.homeClubId);
  await tab(page, 'Leagues').click();
  await expect(shown(page, '2026-27 · 380 matches').first()).toBeVisible();

  await phone.open('/league/c-eng-3');
  await expect(leader(page)).toBeVisible();
  await expect(shown(page, UPDATED)).toBeVisible();
  await phone.open(`/ground/${match.ground.id}`);
  await expect(page.getByRole('heading', { name: match.ground.name }).first()).toBeVisible();
});

test("a phone whose clock is out keeps the server's time through a restart with no signal", async ({
  page,
  phone,
  server,
  link,
}) => {
  const { ground } = await server.match();
  await page.clock.setSystemTime(server.now() - DAY_MS);
  await phone.open(`/ground/${ground.id}`);
  await expect(page.getByText('Open until 16:45')).toBeVisible();
  await untilInstalled(page);

  link.signal = 'none';
  await page.reload();
  await expect(shown(page, UPDATED)).toBeVisible();
  await expect(page.getByText('Open until 16:45')).toBeVisible();
});

test('the browser offers to install the app', async ({ page, phone }) => {
  await phone.open('/passport');
  await untilInstalled(page);
  const browser = await page.context().newCDPSession(page);
  expect((await browser.send('Page.getAppManifest')).errors).toEqual([]);
  const { installabilityErrors } = await browser.send('Page.getInstallabilityErrors');
  // Every test's browser is a private one.
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);
});

for (const damage of ['cut short', 'another shape', 'not text'] as const) {
  test(`a saved reply that is ${damage} counts as none`, async ({ page, phone, server, link }) => {
    const match = await earnCrest(phone, server, link);
    await phone.open('/passport');
    await untilInstalled(page);
    await expect.poll(() => savedReplies(page)).toMatch(/(?=.*"\/passport")(?=.*"\/catalogue")/s);

    link.signal = 'none';
    await savedReplies(page, damage);
    await page.reload();
    await expect(page.getByText('Passport unavailable')).toBeVisible();
    link.signal = 'good';
    await page.getByRole('button', { name: 'Try again' }).click();
    await expect(page.getByLabel('Crests: 1')).toBeVisible();
    await expectDrawn(page, match.homeClubId);
  });
}

test('with no database to save replies in, and preferences unreadable, the app works online', async ({
  page,
  phone,
  server,
}) => {
  await phone.earnStamp(await server.match());
  await page.addInitScript(() => {
    localStorage.setItem('groundstamp.preferences', '{"sta');
    localStorage.setItem('groundstamp.clockOffset', 'soon');
    IDBDatabase.prototype.transaction = () => {
      throw new DOMException('The database is damaged', 'UnknownError');
    };
  });
  await phone.open('/passport');
  await page.getByRole('button', { name: 'Not now' }).click();
  await expect(page.getByLabel('Crests: 1')).toBeVisible();
});

test('a Wi-Fi sign-in page counts as no connection, and spoils nothing saved', async ({
  page,
  phone,
  server,
  link,
}) => {
  const match = await earnCrest(phone, server, link);
  await phone.open('/passport');
  await expect.poll(() => savedCrests(page)).toBe(1);

  link.portal = /./;
  await emptyHttpCache(page);
  link.exchanges.length = 0;
  await page.reload();
  await expect(shown(page, UPDATED)).toBeVisible();
  await tab(page, 'Map').click();
  await expect(page.getByText('Map tiles unavailable')).toBeVisible();
  await expect.poll(() => link.finished(`/crests/${match.homeClubId}`)).not.toEqual([]);
  await phone.open('/league/c-eng-1');
  await expect(page.getByText('Results unavailable, try again later')).toBeVisible();

  link.signal = 'none';
  await phone.open('/passport');
  await expect(page.getByLabel('Crests: 1')).toBeVisible();
  await expectDrawn(page, match.homeClubId);
  expect(await savedReplies(page)).not.toContain('Stadium Wi-Fi');
});

test.describe('a new release', () => {
  const SCRIPTS = '_expo/static/js/web';

  /** The same export under another title. The last release's scripts for a page already open are gone. */
  async function release(link: Link, dir: string) {
    cpSync(WEB_APP_DIR, dir, { recursive: true, filter: (file) => !/web-map-|\/sw\.js/.test(file) });
    const index = join(dir, 'index.html');
    writeFileSync(index, readFileSync(index, 'utf8').replace('<title>Groundstamp', '<title>Groundstamp 2'));
    await writeServiceWorker(dir);
    link.replace('/app/index.html', { type: 'text/html', body: readFileSync(index) });
    link.replace('/app/sw.js', { type: 'text/javascript', body: readFileSync(join(dir, 'sw.js')) });
    for (const file of readdirSync(join(WEB_APP_DIR, SCRIPTS))) link.replace(`/app/${SCRIPTS}/${file}`);
  }

  /** Sends the app to the background and back, and gives the state in which the worker that this finds ends up. */
  async function resume(page: Page) {
    const watcher = await page.evaluateHandle(async () => {
      const registration = await navigator.serviceWorker.ready;
      const outcome = new Promise<string>((resolve) => {
        registration.onupdatefound = () => {
          const worker = registration.installing!;
          worker.onstatechange = () => /activated|redundant/.test(worker.state) && resolve(worker.state);
        };
      });
      return { outcome };
    });
    await setHidden(page, true);
    await setHidden(page, false);
    return watcher.evaluate(({ outcome }) => outcome);
  }

  test.beforeEach(async ({ page, phone, link }, { outputDir }) => {
    await phone.open('/passport');
    await untilInstalled(page);
    await release(link, outputDir);
  });

  test('reaches an installed app at its next launch, and does not disturb the open one', async ({ page, link }) => {
    expect(await resume(page)).toBe('activated');
    await tab(page, 'Map').click();
    await expectPins(page);
    await tab(page, 'Passport').click();

    link.signal = 'none';
    const reply = await page.reload();
    expect(await reply!.text()).toContain('<title>Groundstamp 2');
    await expect(page.getByLabel('Crests: 0')).toBeVisible();
  });

  test('that a Wi-Fi sign-in page cuts into is dropped, and the last one still opens', async ({ page, link }) => {
    link.portal = /index\.html/;
    expect(await resume(page)).toBe('redundant');

    link.signal = 'none';
    await page.reload();
    await expect(page.getByLabel('Crests: 0')).toBeVisible();
  });
});
