import type { Page } from '@playwright/test';
import { expect, MINUTE, test, type Match } from './support';
import { shown, tab } from './support/locators';
import { loseSignal } from './support/network';

const UNAVAILABLE = 'Results unavailable, try again later';
const UPDATED = /updated \d\d:\d\d/;

const rowOf = (page: Page, { homeName, awayName }: Match) =>
  page.getByRole('button', { name: `${homeName} v ${awayName}` });

const recordOf = ({ competitionId, homeClubId, awayClubId, kickoffUtc }: Match) => ({
  competitionId,
  home: homeClubId,
  away: awayClubId,
  kickoffUtc,
});

test('a league opens at its current round, marks the match attended, and links on to club and ground', async ({
  page,
  phone,
  server,
}) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  await phone.earnStamp(match);
  await phone.open('/leagues');
  await page.getByRole('button', { name: 'EFL League One' }).click();
  await expect(page.getByRole('link', { name: /played \d+/ })).toHaveCount(24);
  await expect(page.getByRole('link', { name: 'crest in your passport' })).toContainText(match.homeName);
  await expect(page.getByText(/^\d+ results are missing\. This table is as of 3 Nov 2026\.$/)).toBeVisible();

  await tab(page, 'Fixtures').click();
  await expect(page.getByRole('button', { name: `Round ${match.round}` })).toBeVisible();
  await page.getByRole('button', { name: 'Previous round' }).click();
  await expect(page.getByText('Result not in yet').first()).toBeVisible();
  await page.getByRole('button', { name: 'Next round' }).click();
  await expect(rowOf(page, match)).toContainText('You were there');

  await rowOf(page, match).click();
  await expect(shown(page, 'You were there')).toBeVisible();
  await page.getByRole('link', { name: match.homeName, exact: true }).click();
  await expect(rowOf(page, match)).toContainText('You were there');
  await tab(page, 'Results').click();
  await expect(rowOf(page, match)).toHaveCount(0);
  await page.getByRole('link', { name: match.ground.name }).click();
  await expect(page).toHaveURL(new RegExp(`/ground/${match.ground.id}$`));
});

test('the season picker leads to a finished table with its deductions', async ({ page, phone }) => {
  await phone.open('/league/c-eng-2');
  await page.getByRole('button', { name: '2026-27' }).click();
  await page.getByRole('radio', { name: '2025-26' }).click();
  await expect(page.getByRole('link', { name: /^24\. Sheffield Wednesday, [WDL ]+, played 46/ })).toBeVisible();
  await expect(page.getByText('Sheffield Wednesday, −18 points')).toBeVisible();
  await expect(page.getByText(/missing/)).toHaveCount(0);
});

test('a played match shows its real scorers, stats and lineups', async ({ page, phone, server }) => {
  const { fixtures } = await server.call('GET', '/fixtures?competitionId=c-eng-2&season=2025-26');
  const { id } = fixtures.find(
    (fixture: Match) => fixture.date === '2026-03-11' && fixture.homeName === 'Coventry City',
  );
  await phone.open(`/fixture/${id}`);
  await expect(page.getByLabel('Coventry City 3, Preston North End 0, Full time')).toBeVisible();
  await expect(page.getByLabel('Minute 50, M. Grimes, for Coventry City. 3–0 · Penalty')).toBeVisible();
  await expect(page.getByLabel('Shots on target: Coventry City 9, Preston North End 2')).toBeVisible();
  await expect(page.getByLabel('Coventry City starters, 4-2-3-1')).toContainText('Carl Rushworth');
});

test('a cup has no table, an unknown time is not guessed, and a league with no data says so', async ({
  page,
  phone,
}) => {
  await phone.open('/league/c-eng-efl-cup');
  await expect(page.getByRole('button', { name: 'Quarter-final' })).toBeVisible();
  await expect(tab(page, 'Table')).toHaveCount(0);

  await phone.open('/league/c-sco-3');
  await tab(page, 'Fixtures').click();
  await expect(page.getByText('Kickoff to be confirmed').first()).toBeVisible();

  await phone.open('/league/c-eng-6n');
  await expect(page.getByText('No fixtures or results for 2026-27 yet')).toBeVisible();
});

test('an opponent has a name, but no crest or link', async ({ page, phone, server }) => {
  const match = await server.match();
  const opponent = await server.db
    .selectFrom('clubs')
    .select(['id', 'name'])
    .where((where) => where.and({ isOpponent: 1, gender: 'M', nation: 'ENG' }))
    .executeTakeFirstOrThrow();
  await server.importRecords([
    { ...recordOf(match), competitionId: 'c-eng-fa-cup', away: opponent.id, kickoffUtc: '2027-01-11T19:45:00Z' },
  ]);
  await phone.open('/league/c-eng-fa-cup');
  await page.getByRole('button', { name: opponent.name }).click();
  await expect(page.getByRole('link', { name: match.homeName })).toBeVisible();
  await expect(shown(page, opponent.name)).toBeVisible();
  await expect(page.getByRole('link', { name: opponent.name })).toHaveCount(0);
  await expect(page.getByTestId(`crest-${opponent.id}`)).toHaveCount(0);
});

test('check 11: offline, league screens show their saved copy with its time', async ({ page, phone, server }) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  const screens = [
    { route: '/leagues', content: page.getByText('2026-27 · 380 matches').first() },
    { route: '/league/c-eng-3', content: page.getByRole('link', { name: /^1\. / }) },
    { route: `/club/${match.homeClubId}`, content: rowOf(page, match) },
    { route: `/fixture/${match.id}`, content: page.getByRole('link', { name: match.ground.name }) },
  ];
  for (const { route, content } of screens) {
    await phone.open(route);
    await expect(content).toBeVisible();
    await page.waitForLoadState('networkidle');
    await expect(page.getByText(UPDATED)).toHaveCount(0);
  }

  await loseSignal(page);
  for (const { route, content } of screens) {
    await phone.open(route);
    await expect(content).toBeVisible();
    await expect(page.getByText(UPDATED)).toBeVisible();
  }

  await phone.open('/league/c-eng-1');
  await expect(page.getByText(UNAVAILABLE)).toBeVisible();
  await page.unrouteAll();
  await page.getByRole('button', { name: 'Try again' }).click();
  await expect(page.getByRole('link', { name: /^1\. / })).toBeVisible();
});

test('offline, a match never opened still shows what its list knew', async ({ page, context, phone, server }) => {
  const match = await server.match({ competitionId: 'c-eng-3' });
  await phone.open(`/club/${match.homeClubId}`);
  await expect(rowOf(page, match)).toBeVisible();
  await context.setOffline(true);
  await rowOf(page, match).click();
  await expect(page.getByText(UNAVAILABLE)).toBeVisible();
  await expect(page.getByRole('status', { name: `${match.homeName} v ${match.awayName}, 15:00` })).toBeVisible();
});

test('check 12: a match opened before kickoff goes live, and follows each import within 60 s', async ({
  page,
  phone,
  server,
}) => {
  test.setTimeout(3 * MINUTE);
  const match = await server.match({ competitionId: 'c-eng-3' });
  const board = (name: string) => page.getByRole('status', { name });
  await phone.open(`/fixture/${match.id}`);
  await expect(board(`${match.homeName} v ${match.awayName}, 15:00`)).toBeVisible();

  server.setTime(match.kickoff + 25 * MINUTE);
  const live = { ...recordOf(match), status: 'LIVE', homeScore: 0, awayScore: 0 };
  await server.importRecords([live]);
  await expect(board(`${match.homeName} 0, ${match.awayName} 0, Live`)).toBeVisible({ timeout: MINUTE });

  await server.importRecords([{ ...live, awayScore: 1, goals: [{ player: 'A. Scorer', minute: 23, side: 'AWAY' }] }]);
  await expect(board(`${match.homeName} 0, ${match.awayName} 1, Live`)).toBeVisible({ timeout: MINUTE });
  await expect(page.getByLabel(`Minute 23, A. Scorer, for ${match.awayName}`)).toBeVisible();
});
