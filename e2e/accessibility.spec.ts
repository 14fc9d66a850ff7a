import { readdirSync } from 'node:fs';
import { join, sep } from 'node:path';
import sharp from 'sharp';
import { expect, MINUTE, test } from './support';
import { difference } from './support/exported-page';
import { buttonWith } from './support/locators';
import { withSignIn } from './support/sign-in';
import { inspectInBothSchemes, inspectLayout, settle, setUpPhone, SMALL_PHONE } from './sweep/inspect';
import { layoutFaults } from './sweep/layout-faults';
import { LEAGUE_TOURS } from './sweep/league-tours';
import { demoTour, MATCHDAY_TOURS } from './sweep/matchday-tours';
import { PASSPORT_TOURS } from './sweep/passport-tours';
import { SETTINGS_TOURS } from './sweep/settings-tours';
import { Visitor } from './sweep/tour';

const TOURS = { ...MATCHDAY_TOURS, ...PASSPORT_TOURS, ...LEAGUE_TOURS, ...SETTINGS_TOURS };
const KEYBOARD_HEIGHT = 300;

// On a busy machine, drawing the map without a graphics card can hold a page up for a long while.
test.describe.configure({ timeout: 3 * MINUTE });
test.use({ actionTimeout: MINUTE, viewport: SMALL_PHONE, contextOptions: { reducedMotion: 'reduce' } });

test('every route has a tour', () => {
  const routes = readdirSync(join(import.meta.dirname, '../apps/mobile/src/app'), { recursive: true, encoding: 'utf8' })
    .filter((file) => /\.[jt]sx?$/.test(file))
    .map((file) => file.replaceAll(sep, '/').replace(/\.\w+$/, ''))
    // The tab bar is seen with each tab.
    .filter((route) => route !== '(tabs)/_layout');
  expect(Object.keys(TOURS).sort()).toEqual(routes.sort());
});

const SPECIAL_SERVERS = { 'settings/account': withSignIn, demo: test.extend({ serverOptions: { demo: true } }) };

for (const [route, tour] of Object.entries({ ...TOURS, demo: demoTour })) {
  const sweep = SPECIAL_SERVERS[route] ?? test;
  const screen = route.replace(/\(tabs\)\/|\/\[id\]/g, '').replace('/', ' ');

  sweep(`${route}, light and dark`, async ({ page, phone, server }) => {
    await setUpPhone(page, 1);
    await tour(new Visitor(phone, server, (name) => inspectInBothSchemes(page, `${screen} ${name}`)));
  });

  sweep(`${route}, with text at 200%`, async ({ page, phone, server }) => {
    await setUpPhone(page, 2);
    await tour(new Visitor(phone, server, (name) => inspectLayout(page, `large/${screen} ${name}`)));
  });
}

test("text follows the browser's font size, and the tab bar only as far as it has room", async ({ page, phone }) => {
  await setUpPhone(page, 2);
  await phone.open('/leagues');
  await expect(page.getByText('Premier League', { exact: true })).toHaveCSS('font-size', '32px');
  await expect(page.getByText('Premier League', { exact: true })).toHaveCSS('line-height', '44px');
  await expect(page.getByText('Terrace', { exact: true })).toHaveCSS('font-size', '15.6px');
});

test('the sweep notices each kind of fault', async ({ page }) => {
  await page.setContent(`<meta name="viewport" content="width=device-width"><div id="root">
    <button style="width: 80px; height: 44px">Under</button>
    <button style="width: 43px; height: 44px"></button>
    <p style="cursor: pointer">Tap</p>
    <p style="height: 8px; overflow: hidden">Cut</p>
    <p style="width: 40px; overflow-wrap: anywhere">Wolverhampton</p>
    <p>Over<span style="margin-left: -20px">lap</span></p>
    <p style="height: 60px; overflow: auto; line-height: 200px">Squeezed</p>`);
  const faults = await page.evaluate(layoutFaults, { top: 24, bottom: 20 });
  expect(faults.map((fault) => fault.split(':')[0])).toEqual(
    expect.arrayContaining([
      'A control is under a system bar',
      'A control has no name',
      'A target is too small',
      'A control has no role',
      'Text is cut off',
      'A word is broken',
      'Text overlaps',
      'Too little room is left to scroll in',
    ]),
  );
});

test('each result of Book In is announced, even the same one twice', async ({ page, phone, server }) => {
  const match = await server.match();
  const said: string[] = [];
  await page.exposeFunction('say', (words: string) => said.push(words.split('.')[0]));
  await phone.open(`/ground/${match.ground.id}`);
  await page.getByText(/^Open until/).waitFor();
  await page.locator('[aria-live=assertive]').evaluate((region) => {
    new MutationObserver(() => (window as any).say(region.textContent)).observe(region, { childList: true });
  });

  const tries = [
    { metres: 700, tap: 'Book In', result: 'Too far away' },
    { metres: 700, tap: 'Try again', result: 'Too far away' },
    { metres: 0, tap: 'Try again', result: 'Booked in' },
  ];
  for (const { metres, tap, result } of tries) {
    await phone.standAt(match.ground, metres);
    await buttonWith(page, tap).click();
    await expect.poll(() => said).toEqual(['Booking in', result]);
    said.length = 0;
  }
});

for (const [reducedMotion, moves] of [
  ['no-preference', true],
  ['reduce', false],
] as const) {
  test(`with ${reducedMotion}, the stamp and a sheet ${moves ? 'move' : 'are still'}`, async ({
    page,
    phone,
    server,
  }) => {
    const { ground } = await server.match();
    const seen = new Set<string>();
    await page.emulateMedia({ reducedMotion });
    await page.exposeFunction('see', (what: string) => seen.add(what));
    await phone.open(`/ground/${ground.id}`);
    await page.getByText(/^Open until/).waitFor();
    await page.evaluate(() => {
      const { see } = window as any;
      addEventListener('animationstart', () => document.querySelector('[aria-modal]') && see('sheet'), true);
      new MutationObserver((changes) => {
        for (const { target } of changes) {
          const scale = /scale\(([\d.]+)\)/.exec((target as HTMLElement).style.transform)?.[1];
          if (scale && scale !== '1' && scale !== '2.6') see('stamp');
        }
      }).observe(document.body, { subtree: true, attributeFilter: ['style'] });
    });

    await phone.standAt(ground);
    await buttonWith(page, 'Book In').click();
    await page.getByRole('heading', { name: 'Booked in' }).waitFor();
    await settle(page);
    await buttonWith(page, /^Back$/).click();
    await buttonWith(page, /^Delete stamp/).click();
    await page.getByRole('dialog').waitFor();
    await settle(page);
    expect([...seen]).toEqual(moves ? ['stamp', 'sheet'] : []);
  });
}

test('whatever has a colour also has a word or a shape', async ({ page, phone, server }) => {
  const [attended, live] = await server.matches({ competitionId: 'c-eng-3' });
  await phone.earnStamp(attended);
  await phone.earnGhostStamp((await server.ghosts())[0]);
  server.setTime(live.kickoff + 10 * MINUTE);
  const { competitionId, homeClubId: home, awayClubId: away, kickoffUtc } = live;
  await server.importRecords([{ competitionId, home, away, kickoffUtc, status: 'LIVE', homeScore: 1, awayScore: 0 }]);
  await server.services.reads.recheck();

  await phone.open('/league/c-eng-3');
  await expect(page.getByRole('link', { name: /^1\. / })).toContainText(/[WDL]{5}/);
  await page.getByRole('tab', { name: 'Fixtures' }).click();
  await expect(buttonWith(page, attended.homeName)).toContainText('You were there');
  await expect(buttonWith(page, live.homeName)).toContainText('LIVE');

  await phone.open('/terrace');
  await expect(page.getByRole('group', { name: /^Rank 1/ })).toContainText('(you)');

  await phone.open();
  await expect(page.getByRole('group', { name: 'Key' })).toContainText('1 found');
  const pins = page.getByRole('group', { name: 'Key' }).locator('img');
  await expect(pins).toHaveCount(4);
  const shapes: Buffer[] = [];
  for (const pin of await pins.all()) {
    const image = sharp(await pin.locator('..').screenshot());
    shapes.push(await image.resize(20, 20).greyscale().threshold(200).raw().toBuffer());
  }
  // In black and white, a tenth or more of any two pins differs.
  for (const [index, shape] of shapes.entries())
    for (const other of shapes.slice(index + 1)) expect(difference(shape, other)).toBeGreaterThan(255 / 10);
});

test("with a keyboard and no map, the list gives the map's grounds, filters and stamps", async ({
  page,
  phone,
  server,
}) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  await phone.earnStamp(match);
  await phone.standAt(match.ground, 5000);
  await phone.open();
  await buttonWith(page, 'Show as a list').press('Enter');
  await expect(page.getByText(`${(await server.catalogue()).grounds.length} grounds`)).toBeVisible();
  await buttonWith(page, 'Stamps').press('Enter');
  await page.getByRole('radio', { name: /^Stamped/ }).press('Enter');
  await expect(page.getByText('1 ground', { exact: true })).toBeVisible();
  await expect(buttonWith(page, match.ground.name)).toContainText(/Stamped.*5 km/);
  await buttonWith(page, match.ground.name).press('Enter');
  await expect(page.getByRole('heading', { name: match.ground.name })).toBeVisible();
});

test('each form can be finished in the room that a keyboard leaves', async ({ page, phone }) => {
  const forms = [
    { route: '/settings/handle', typed: 'ab', tap: 'Save', then: 'at least 3' },
    { route: '/settings/recover', typed: 'ab', tap: 'Recover passport', then: '24 letters' },
    { route: '/matches', open: 'Choose a place', typed: 'Elgin', tap: /^Elgin/, then: 'Near Elgin' },
  ];
  for (const { route, open, typed, tap, then } of forms) {
    await page.setViewportSize(SMALL_PHONE);
    await phone.open(route);
    if (open) await buttonWith(page, open).click();
    await page.setViewportSize({ ...SMALL_PHONE, height: SMALL_PHONE.height - KEYBOARD_HEIGHT });
    await page.getByRole('textbox').fill(typed);
    await expect(page.getByRole('textbox')).toBeInViewport({ ratio: 1 });
    await buttonWith(page, tap).first().click();
    await expect(page.getByText(then)).toBeInViewport();
  }
});
