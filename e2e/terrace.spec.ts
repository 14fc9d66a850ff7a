import type { Page } from '@playwright/test';
import { expect, test, type Phone, type TestServer } from './support';
import { addCrowd } from './support/crowd';
import { buttonWith } from './support/locators';

const WITHIN_10_S = { timeout: 10_000 };

const ownRow = (page: Page) => page.getByRole('group', { name: /^You: / });
const rowsOf = (page: Page) => page.getByRole('group', { name: /^Rank / });

const twoNations = async (server: TestServer) =>
  [await server.match({ competitionId: 'c-eng-3' }), await server.match({ competitionId: 'c-sco-1' })] as const;

async function chooseHomeClub(phone: Phone, name: string) {
  await phone.open('/terrace');
  await buttonWith(phone.page, 'Settings').click();
  await buttonWith(phone.page, /^Home club/).click();
  await phone.page.getByLabel('Search clubs').fill(name);
  await buttonWith(phone.page, new RegExp(`^${name}`))
    .first()
    .click();
  await expect(buttonWith(phone.page, `Home club ${name}`)).toBeVisible();
  await buttonWith(phone.page, 'Back').click();
}

for (const side of ['homeClubId', 'awayClubId'] as const) {
  for (const when of ['before', 'after']) {
    test(`check 7: 72, with the ${side === 'homeClubId' ? 'host' : 'visitor'} made home club ${when} the stamps`, async ({
      page,
      phone,
      server,
    }) => {
      const matches = await twoNations(server);
      const { name } = (await server.catalogue()).clubs.find(({ id }) => id === matches[0][side])!;
      if (when === 'before') await chooseHomeClub(phone, name);
      for (const match of matches) await phone.earnStamp(match);
      if (when === 'after') await chooseHomeClub(phone, name);

      await expect(ownRow(page)).toHaveAccessibleName(
        /Rank 1, Hopper-\d+, 72 points, 2 grounds, 2 leagues, 1 away day$/,
      );
      await buttonWith(page, 'How you score').click();
      await expect(page.getByRole('dialog')).toContainText(
        /2 grounds × 10.*20.*2 leagues × 5.*10.*1 away day × 2.*2.*2 nations × 20.*40.*Total72/,
      );
    });
  }
}

test('check 8: deleting a stamp changes totals and rank within 10 s, on both phones', async ({
  page,
  phone,
  newPhone,
  server,
}) => {
  const [english, scottish] = await twoNations(server);
  const rival = await newPhone();
  await rival.earnStamp(english);
  await phone.call('PATCH', '/users/me', { homeClubId: english.homeClubId });
  for (const match of [english, scottish]) await phone.earnStamp(match);
  await Promise.all([phone.open('/terrace'), rival.open('/terrace')]);
  await expect(ownRow(page)).toHaveAccessibleName(/Rank 1, .* 72 points/);
  await expect(ownRow(rival.page)).toHaveAccessibleName(/Rank 2, /);

  await phone.open(`/ground/${scottish.ground.id}`);
  await buttonWith(page, /^Delete stamp: /).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Delete stamp' }).click();
  await expect(ownRow(rival.page)).toHaveAccessibleName(/Rank 1, /, WITHIN_10_S);
  await buttonWith(page, 'Back').click();
  await page.getByRole('tab', { name: 'Terrace' }).click();
  await expect(ownRow(page)).toHaveAccessibleName(/Rank 2, .* 35 points, 1 ground, 1 league, 0 away days/, WITHIN_10_S);
});

test("an open nation board shows anyone's new stamp within 10 s, and only stamps in that nation", async ({
  page,
  phone,
  newPhone,
  server,
}) => {
  const other = await newPhone();
  await other.call('PATCH', '/users/me', { handle: 'Tartan Hopper' });
  await phone.open('/terrace');
  await page.getByRole('tab', { name: 'Scotland' }).click();
  await expect(page.getByText('Nobody here yet')).toBeVisible();
  await expect(page.getByText('Book in at a ground in Scotland to join.')).toBeVisible();

  for (const match of await twoNations(server)) await other.earnStamp(match);
  await expect(rowsOf(page)).toHaveAccessibleName(
    'Rank 1, Tartan Hopper, 37 points, 1 ground, 1 league, 1 away day',
    WITHIN_10_S,
  );
  await expect(page.getByTestId('board').getByRole('button')).toHaveCount(0);
});

test('opting out hides your row from the board but still shows you your score', async ({ page, phone, server }) => {
  await phone.earnStamp(await server.match());
  await phone.open('/terrace');
  await expect(rowsOf(page)).toHaveCount(1);
  await buttonWith(page, 'Settings').click();
  await page.getByRole('switch', { name: 'Show me on the Terrace' }).click();
  await expect(page.getByRole('switch')).not.toBeChecked();
  await buttonWith(page, 'Back').click();
  await expect(ownRow(page)).toHaveAccessibleName(/Unranked, .* 37 points/);
  await expect(rowsOf(page)).toHaveCount(0);
});

test('10,000 rows scroll with few mounted, and a refresh fetches only the top and what is in view', async ({
  page,
  phone,
  newPhone,
  server,
}) => {
  test.slow();
  await addCrowd(server, await newPhone(), 10_000);
  const fetched: string[] = [];
  page.on('request', (request) => request.url().includes('/terrace?') && fetched.push(request.url()));
  await phone.open('/terrace');
  await expect(ownRow(page)).toHaveAccessibleName(/Rank 10001, /);

  const lastRow = page.getByRole('group', { name: /^Rank 10001, / });
  await expect(async () => {
    await page.getByTestId('board').evaluate((list) => (list.scrollTop = list.scrollHeight));
    expect(await lastRow.isVisible()).toBe(true);
  }).toPass({ intervals: [100], timeout: 200_000 });
  expect(await rowsOf(page).count()).toBeLessThan(80);

  await server.admin('user', 'hide', 'Fan 9998');
  await expect(page.getByRole('group', { name: /^Rank 9998, Fan 9999, / })).toBeVisible(WITHIN_10_S);
  const nextRefresh = () =>
    page.waitForRequest((request) => request.url().includes('/terrace?') && !request.url().includes('cursor'));
  await nextRefresh();
  fetched.length = 0;
  await nextRefresh();
  expect(fetched.length).toBeLessThanOrEqual(3);
});
