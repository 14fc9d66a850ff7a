import { readFileSync } from 'node:fs';
import { distanceM, formatDistance, TRAVEL_ASSUMPTION } from '@groundstamp/core';
import type { Page } from '@playwright/test';
import { expect, test, type Match } from './support';
import { button } from './support/locators';
import { loseSignal } from './support/network';

const rows = (page: Page) => page.getByRole('button', { name: / v .* · / });
const rowOf = (page: Page, { homeName, awayName }: Match) =>
  page.getByRole('button', { name: `${homeName} v ${awayName}` });
const tally = (page: Page) => page.getByRole('heading', { name: /^\d+( of \d+)? match(es)?$/ });

async function choose(page: Page, chip: string, option: string) {
  await button(page, chip).click();
  await page.getByRole('radio', { name: option, exact: true }).click();
}

test('the nearest match comes first, with what it would add, and the filters narrow the day', async ({
  page,
  phone,
  server,
}) => {
  const [match, visited] = (await server.matches({ competitionId: 'c-eng-3' })).slice(-2) as [Match, Match];
  const earlier = (await server.call('GET', '/fixtures?competitionId=c-eng-3')).fixtures.find(
    (fixture: Match) => fixture.groundId === visited.groundId,
  );
  await phone.earnStamp({ ...earlier, ground: visited.ground, kickoff: Date.parse(earlier.kickoffUtc) });
  const { matches } = await server.call('GET', '/matches?date=2027-01-09');
  const addresses: string[] = [];
  page.on('request', (request) => addresses.push(request.url()));

  await phone.standAt(match.ground, 800);
  await phone.open('/matches');
  await expect(rows(page).first()).toHaveAccessibleName(
    `15:00, 800 m, ${match.homeName} v ${match.awayName}, ${match.ground.name} · EFL League One, New ground, New crest, +12 pts`,
  );
  await expect(tally(page)).toHaveText(`${matches.length} matches`);

  await phone.standAt(visited.ground);
  await expect(rows(page).first()).toHaveAccessibleName(
    new RegExp(`${visited.homeName} v .* EFL League One, \\+2 pts$`),
  );
  await page.getByRole('checkbox', { name: 'New grounds' }).click();
  await expect(tally(page)).toHaveText(`${matches.length - 1} of ${matches.length} matches`);
  await expect(rowOf(page, visited)).toHaveCount(0);

  await choose(page, 'Nation', 'Scotland');
  await expect(rows(page).first()).toContainText('Scottish');
  await choose(page, 'Distance', 'Within 10 km');
  await expect(page.getByText('No match fits your filters')).toBeVisible();
  await button(page, 'Clear filters').click();
  await expect(tally(page)).toHaveText(`${matches.length} matches`);

  await button(page, 'Pick a date').click();
  await page.getByRole('dialog').getByRole('radio', { name: 'Sunday 24 January' }).click();
  await choose(page, "Men's and women's", "Women's");
  await expect(rows(page).first()).toContainText("Women's Super League");
  await expect(rows(page).filter({ hasNotText: "Women's Super League" })).toHaveCount(0);
  expect(addresses.filter((address) => /lat=|lng=/.test(address))).toEqual([]);
});

test.describe('with location denied', () => {
  test.use({ permissions: [] });

  test('a chosen ground stands in, and is remembered', async ({ page, phone, server }) => {
    const match = await server.match({ competitionId: 'c-sco-2' });
    await phone.open('/matches');
    await expect(page.getByText('By kickoff')).toBeVisible();
    await button(page, 'Choose a place').click();
    await page.getByRole('button', { name: 'Where I am' }).click();
    await expect(page.getByRole('alert')).toContainText('Location is off');
    await page.getByLabel('Town or ground').fill(match.ground.name);
    await page.getByRole('dialog').getByRole('button', { name: match.ground.name }).first().click();
    await expect(rows(page).first()).toContainText(match.homeName);

    await page.reload();
    await expect(button(page, `Near ${match.ground.name}`)).toBeVisible();
    await expect(rows(page).first()).toContainText(match.homeName);
  });
});

test('a match opens directions, and downloads as a calendar event', async ({ page, phone, server }) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  const opened: string[] = [];
  await page.exposeFunction('noteOpened', (address: string) => opened.push(address));
  await page.addInitScript('window.open = (address) => void noteOpened(address)');
  await phone.standAt(match.ground, 5000);
  await phone.open('/matches');
  await rowOf(page, match).click();
  await expect(
    page.getByText('Adds 37 to your score: new ground 10, new competition 5, new nation 20, away day 2.'),
  ).toBeVisible();

  const download = page.waitForEvent('download');
  await button(page, 'Add to calendar').click();
  const event = readFileSync(await (await download).path(), 'utf8');
  expect(event).toContain(`\r\nSUMMARY:${match.homeName} v ${match.awayName}\r\n`);
  expect(event).toContain('\r\nDTSTART:20270109T150000Z\r\n');

  await button(page, 'Directions').click();
  await expect
    .poll(() => opened)
    .toEqual([expect.stringContaining(`destination=${match.ground.lat}%2C${match.ground.lng}`)]);
});

test("a pin on the map opens that ground's match", async ({ page, phone, server }) => {
  const match = await server.match({ competitionId: 'c-sco-1' });
  await phone.open('/matches');
  await button(page, 'Choose a place').click();
  await page.getByLabel('Town or ground').fill(match.ground.name);
  await page.getByRole('dialog').getByRole('button', { name: match.ground.name }).first().click();
  await choose(page, 'Distance', 'Within 10 km');
  await page.getByRole('tab', { name: 'On the map' }).click();
  await expect(async () => {
    // On a busy machine the last tap's sheet may open late, and cover the map.
    if (!(await page.getByRole('dialog').isVisible())) await page.locator('canvas').click({ timeout: 5000 });
    await expect(page.getByRole('dialog')).toContainText(match.homeName, { timeout: 1000 });
  }).toPass();
});

test('a double is two matches that can both be reached, with the assumption stated', async ({
  page,
  phone,
  server,
}) => {
  const [first, ...others] = (await server.matches({ date: '2027-01-23' })).filter(({ kickoffUtc }) =>
    kickoffUtc!.includes('T15:00'),
  ) as [Match];
  const apart = ({ ground }: Match) => distanceM(first.ground, ground);
  const [second] = (others as Match[]).sort((a, b) => apart(a) - apart(b)) as [Match];
  const { competitionId, homeClubId: home, awayClubId: away } = second;
  await server.importRecords([{ competitionId, home, away, kickoffUtc: '2027-01-23T19:45:00Z' }]);

  await phone.standAt(first.ground);
  await phone.open('/matches');
  await page.getByRole('tab', { name: 'Doubles' }).click();
  await expect(page.getByText('No doubles')).toBeVisible();
  await button(page, 'Try Sat 23 Jan').click();
  await expect(page.getByText(TRAVEL_ASSUMPTION)).toBeVisible();
  const double = page
    .getByRole('group', { name: /^Double/ })
    .filter({ has: rowOf(page, first) })
    .filter({ has: rowOf(page, second) });
  await expect(double).toContainText(`${formatDistance(apart(second))} apart`);
});

test('offline, the coming week is there without having been opened', async ({ page, phone, server }) => {
  const match = await server.match({ date: '2027-01-16' });
  await phone.standAt(match.ground, 100);
  const fetchedAhead = page.waitForResponse('**/matches?date=2027-01-16');
  await phone.open('/matches');
  await (await fetchedAhead).finished();
  await page.getByRole('radio', { name: 'Sunday 10 January' }).click();
  await expect(rows(page).first()).toBeVisible();

  await loseSignal(page);
  await page.reload();
  await page.getByRole('radio', { name: 'Saturday 16 January' }).click();
  await expect(rows(page).first()).toContainText(match.homeName);
  await expect(page.getByText(/updated \d\d:\d\d/)).toBeVisible();
  await page.getByRole('radio', { name: 'Saturday 30 January' }).click();
  await expect(page.getByText('Matches unavailable, try again later')).toBeVisible();
});
