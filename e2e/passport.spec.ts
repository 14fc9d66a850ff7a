import { formatDay, type Stamp } from '@groundstamp/core';
import type { Page } from '@playwright/test';
import { expect, MINUTE, test } from './support';
import { buttonWith } from './support/locators';

const openTab = (page: Page, name: string) => page.getByRole('tab', { name }).last().click();
const tiles = (page: Page) => page.getByTestId('entry');

const PLAYED = { date: '2026-08-22', competitionId: 'c-eng-2' };

test('crests come in the order they were earned, and a neutral venue has a place with no crest', async ({
  phone,
  server,
  page,
}) => {
  const [earlier, later] = [await server.match(PLAYED), await server.match({ competitionId: 'c-eng-3' })];
  const wembley = (await server.catalogue()).grounds.find(({ name }) => name === 'Wembley Stadium')!;
  const kickoffUtc = '2026-10-01T19:00:00Z';
  await server.importRecords([
    { competitionId: 'c-eng-fa-cup', home: 'Arsenal', away: 'Chelsea', ground: wembley.id, kickoffUtc },
  ]);
  await server.call('GET', '/health');
  const [final] = (await server.call('GET', '/matches?date=2026-10-01')).matches.filter(
    ({ groundId }) => groundId === wembley.id,
  );
  await phone.earnStamp(later);
  await phone.earnStamp({ ...final.fixture, ground: wembley, kickoff: Date.parse(kickoffUtc) });
  await phone.earnStamp(earlier);

  await phone.open('/passport');
  await expect(page.getByLabel('Crests: 2')).toBeVisible();
  await expect(page.getByLabel('Grounds: 3')).toBeVisible();
  await expect(tiles(page)).toContainText([earlier.homeName, /Wembley Stadium.*Neutral venue/, later.homeName]);
  await expect(tiles(page).nth(1).locator('img')).toHaveCount(0);
});

test('a crest that cannot be had shows its name, and arrives on a later try', async ({ phone, server, page }) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  await phone.earnStamp(match);
  await page.clock.install();
  await page.context().route('**/crests/*', (route) => route.abort());
  await phone.open('/passport');
  await expect(tiles(page).getByText(match.homeName)).toHaveCount(2);
  await page.context().unrouteAll();
  await page.clock.fastForward(MINUTE);
  await expect(tiles(page).getByText(match.homeName)).toHaveCount(1);
  await expect(tiles(page).locator('img')).toHaveCount(1);
});

test('deleting a stamp asks first, says so if it fails, and takes the crest and its points', async ({
  phone,
  server,
  page,
}) => {
  const [kept, doomed] = await server.matches({ competitionId: 'c-eng-3' });
  for (const match of [kept, doomed]) await phone.earnStamp(match);
  const stamped = async () => (await phone.call('GET', '/passport')).stamps.map(({ fixtureId }: Stamp) => fixtureId);

  await phone.open('/passport');
  await buttonWith(page, doomed.homeName).click();
  await expect(page.getByRole('heading', { name: doomed.ground.name })).toBeVisible();
  await buttonWith(page, /^Delete stamp:/).click();
  await expect(page.getByText(/cannot be earned again/)).toBeVisible();
  await buttonWith(page, 'Cancel').click();
  expect(await stamped()).toHaveLength(2);

  await buttonWith(page, /^Delete stamp:/).click();
  await page.context().setOffline(true);
  await buttonWith(page, /^Delete stamp$/).click();
  await expect(page.getByRole('alert')).toContainText('No connection');
  await page.context().setOffline(false);
  await buttonWith(page, /^Delete stamp$/).click();

  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(tiles(page)).toContainText([kept.homeName]);
  await expect(page.getByLabel('Crests: 1')).toBeVisible();
  await expect(page.getByLabel('Score: 37')).toBeVisible();
  expect(await stamped()).toEqual([kept.id]);
});

test('a collection counts a visit, and lists what is missing with its next match', async ({ phone, server, page }) => {
  const [visited, next] = await server.matches({ competitionId: 'c-eng-3' });
  await phone.earnStamp(visited);
  await phone.earnGhostStamp((await server.ghosts())[0]);
  await phone.standAt(next.ground);
  server.setTime('2027-01-09T10:00:00Z');
  await phone.open('/passport');
  await openTab(page, 'Collections');
  for (const name of ['The 92, 1 of 92', 'The Scottish 42, 0 of 42', 'Ghost grounds, 1 of 14'])
    await expect(buttonWith(page, name)).toBeVisible();

  await buttonWith(page, 'EFL League One, 1 of 24').click();
  await expect(page.getByText('23 to go')).toBeVisible();
  await expect(buttonWith(page, next.ground.name)).toContainText(
    new RegExp(`${formatDay(next.date)}.* v ${next.awayName}`),
  );
  await openTab(page, 'Stamped');
  await expect(buttonWith(page, visited.ground.name)).toBeVisible();
  await expect(buttonWith(page, next.ground.name)).toHaveCount(0);
  await openTab(page, 'Map');
  await expect(page.locator('canvas').last()).toBeVisible();
});

test('the diary sums up each season from its real results', async ({ phone, server, page }) => {
  const played = (await server.matches(PLAYED)).slice(0, 3);
  const lastSeason = await server.match({ date: '2025-08-16', competitionId: 'c-eng-1' });
  for (const match of [...played, lastSeason]) await phone.earnStamp(match);
  await page.setViewportSize({ width: 390, height: 1400 });
  await phone.open('/passport');
  await openTab(page, 'Diary');

  await expect(page.getByRole('heading', { name: /^Season/ })).toHaveText(['Season 2026-27', 'Season 2025-26']);
  const goals = played.reduce((sum, { homeScore, awayScore }) => sum + homeScore! + awayScore!, 0);
  const north = played.reduce((a, b) => (b.ground.lat > a.ground.lat ? b : a));
  for (const label of [
    'Matches: 3',
    'New grounds: 3',
    `Goals seen: ${goals}`,
    `Farthest north: ${north.ground.name}`,
  ]) {
    await expect(page.getByLabel(label).first()).toBeVisible();
  }
  await expect(page.getByTestId('stamp')).toHaveCount(4);
  const { homeName, homeScore, awayName, awayScore } = lastSeason;
  await expect(page.getByTestId('stamp').last()).toContainText(`${homeName}${homeScore}${awayName}${awayScore}`);
});
