import { formatDate } from '@groundstamp/core';
import { expect, MINUTE, test } from './support';

test('a whole day: find a new ground, arrive, book in with one tap, and see the collection and diary move', async ({
  page,
  phone,
  server,
}) => {
  const button = (name: string | RegExp) => page.getByRole('button', { name });
  const openTab = (name: string) => page.getByRole('tab', { name, exact: true }).click();

  const matches = await server.matches({ competitionId: 'c-eng-3' });
  const match = await server.match({ competitionId: 'c-eng-3' });
  const teams = `${match.homeName} v ${match.awayName}`;
  const local = matches.find(({ id }) => id !== match.id)!;
  const { fixtures } = await server.call('GET', '/fixtures?competitionId=c-eng-3');
  const earlier = fixtures.find(({ groundId }) => groundId === local.groundId);
  await phone.earnStamp({ ...earlier, ground: local.ground, kickoff: Date.parse(earlier.kickoffUtc) });

  await test.step('in the morning, the passport has only the local ground', async () => {
    server.setTime(match.kickoff - 360 * MINUTE);
    await phone.standAt(local.ground, 3000);
    await phone.open('/passport');
    await openTab('Collections');
    await expect(button('The 92, 1 of 92')).toBeVisible();
    await expect(button('EFL League One, 1 of 24')).toBeVisible();
    await openTab('Diary');
    await expect(page.getByLabel('Matches: 1')).toBeVisible();
  });

  await test.step('Matches finds one at a new ground, and says what it adds', async () => {
    await openTab('Matches');
    await expect(button(`${local.homeName} v ${local.awayName}`)).toBeVisible();
    await page.getByRole('checkbox', { name: 'New grounds' }).click();
    await expect(button(`${local.homeName} v ${local.awayName}`)).toHaveCount(0);
    await button('Near you').click();
    await page.getByLabel('Town or ground').fill(match.ground.name);
    await page.getByRole('dialog').getByRole('button', { name: match.ground.name }).first().click();
    await expect(button(teams)).toHaveAccessibleName(/New ground, New crest, \+12 pts$/);
    await button(teams).click();
    await expect(page.getByRole('dialog').getByRole('button', { name: 'Directions' })).toBeVisible();
  });

  await test.step('arriving early, the Map counts down', async () => {
    server.setTime(match.kickoff - 90 * MINUTE);
    await phone.standAt(match.ground, 200);
    await phone.open();
    await expect(page.getByRole('link', { name: teams })).toContainText(/Opens in (29|30) min/);
    await expect(button('Book In')).toHaveCount(0);
  });

  await test.step('in the queue, one tap from launch books in', async () => {
    server.setTime(match.kickoff - 20 * MINUTE);
    await phone.open();
    await expect(page.getByRole('link', { name: teams })).toContainText(/2 h.* left/);
    await phone.standAt(match.ground, 50);
    await button('Book In').click();
    await expect(page.getByRole('heading', { name: 'Booked in' })).toBeVisible();
    await expect(page.getByLabel('Points: +12')).toBeVisible();
    await expect(button('EFL League One, 2 of 24')).toBeVisible();
  });

  await test.step('with no reload, the crest, the score, the collection and the diary have moved', async () => {
    await page.getByRole('button', { name: 'Passport', exact: true }).click();
    await openTab('Crests');
    await expect(button(`${match.homeName}, ${formatDate(match.kickoff)}, stamped once`)).toBeVisible();
    await expect(page.getByLabel(`Score: ${37 + 12}`)).toBeVisible();

    await openTab('Diary');
    await expect(page.getByLabel('Matches: 2')).toBeVisible();
    await expect(page.getByLabel('New grounds: 2')).toBeVisible();
    await expect(page.getByTestId('stamp').first()).toContainText(`${match.homeName} v${match.awayName}`);

    await openTab('Collections');
    await expect(button('The 92, 2 of 92')).toBeVisible();
    await button('EFL League One, 2 of 24').click();
    await openTab('Stamped');
    await expect(button(match.ground.name)).toBeVisible();
  });

  await test.step('the Map no longer offers the match', async () => {
    await button('Back').click();
    await openTab('Map');
    await expect(page.getByRole('group', { name: 'Key' })).toContainText('2 stamped');
    await expect(page.getByRole('link', { name: teams })).toHaveCount(0);
  });
});
