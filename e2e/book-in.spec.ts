import type { Route } from '@playwright/test';
import { expect, MINUTE, test, type Match, type Phone } from './support';
import { button, heading } from './support/locators';

const stampsOf = async (phone: Phone) => (await phone.call('GET', '/passport')).stamps;

/** Opens the ground and waits for its fixtures, so the phone is registered and knows the server's time. */
async function arrive(phone: Phone, { ground }: Match) {
  await phone.open(`/ground/${ground.id}`);
  await expect(phone.page.getByText('Open until 16:45')).toBeVisible();
}

async function bookIn(phone: Phone, match: Match, metresAway = 0, accuracyM = 10) {
  await arrive(phone, match);
  await phone.standAt(match.ground, metresAway, accuracyM);
  await button(phone.page, 'Book In').click();
}

test.describe('a fresh install', () => {
  test.use({ onboarded: false });

  test('check 1: has an anonymous user and an empty passport, and asks for no login', async ({
    page,
    phone,
    server,
  }) => {
    await phone.open();
    await button(page, 'Allow location').click();
    await page.getByRole('tab', { name: 'Passport' }).click();
    await expect(
      page
        .getByText(/^0 crests/i)
        .or(page.getByLabel('Crests: 0'))
        .first(),
    ).toBeVisible();
    await expect(page.getByRole('textbox')).toHaveCount(0);
    expect(await server.db.selectFrom('users').select('handle').execute()).toEqual([
      { handle: expect.stringMatching(/^Hopper-\d+$/) },
    ]);
  });

  test('the privacy page opens for a visitor who is not made a user, and again from onboarding', async ({
    page,
    phone,
    server,
  }) => {
    await phone.open('/settings/privacy');
    await expect(heading(page, 'What the server keeps')).toBeVisible();
    await page.waitForLoadState('networkidle');
    expect(await server.db.selectFrom('users').select('id').execute()).toEqual([]);
    expect(await page.evaluate(() => localStorage.getItem('groundstamp.deviceSecret'))).toBeNull();

    await button(page, 'Back').click();
    await button(page, 'Privacy').click();
    await expect(page.getByRole('dialog')).toContainText('What the server keeps');
    await button(page, 'Close').click();
    await button(page, 'Not now').click();
    await expect(heading(page, 'Map')).toBeVisible();
  });
});

test('check 2: 300 m away, 30 minutes before kickoff, earns the crest at server time', async ({
  page,
  phone,
  server,
}) => {
  const match = await server.match();
  await bookIn(phone, match, 300);
  await expect(heading(page, 'Booked in')).toBeVisible();
  await expect(page.locator('[aria-live=assertive]')).toHaveText(`Booked in. ${match.homeName} v ${match.awayName}`);

  const [stamp] = await stampsOf(phone);
  expect(stamp).toMatchObject({ fixtureId: match.id, clubId: match.homeClubId, distanceM: 300 });
  expect(server.now() - Date.parse(stamp.stampedAt)).toBeLessThan(MINUTE);

  await button(page, 'Passport').click();
  await expect(
    page.getByRole('button', { name: match.homeName }).getByTestId(`crest-${match.homeClubId}`),
  ).toBeVisible();
});

test('check 3: 700 m away is too far, and walking closer then works', async ({ page, phone, server }) => {
  const match = await server.match();
  await bookIn(phone, match, 700);
  await expect(heading(page, 'Too far')).toBeVisible();
  await expect(page.getByText(/^You are 700 m from the ground, and the limit is 500 m/)).toBeVisible();
  expect(await stampsOf(phone)).toEqual([]);

  await phone.standAt(match.ground, 400);
  await button(page, 'Try again').click();
  await expect(heading(page, 'Booked in')).toBeVisible();
});

test('check 4: 110 minutes after kickoff shows the window', async ({ page, phone, server }) => {
  const match = await server.match();
  server.setTime(match.kickoff + 110 * MINUTE);
  await phone.open(`/ground/${match.ground.id}`);
  await phone.standAt(match.ground);
  await button(page, 'No match today').click();
  await expect(heading(page, 'Outside the window')).toBeVisible();
  await expect(page.getByText(/^Book In was open from 14:00 to 16:45/)).toBeVisible();
  expect(await stampsOf(phone)).toEqual([]);
});

test('check 5: a ghost stamped from 900 m joins the Ghost passport and scores nothing', async ({
  page,
  phone,
  server,
}) => {
  const [ghost] = await server.ghosts();
  await phone.open(`/ground/${ghost.id}`);
  await expect(page.getByText(ghost.historyText!)).toBeVisible();
  await phone.standAt(ghost, 900);
  await button(page, 'Stamp ghost').click();
  await expect(heading(page, 'Ghost stamped')).toBeVisible();

  await button(page, 'Passport').click();
  await page.getByRole('tab', { name: 'Ghosts' }).click();
  await page.getByRole('button', { name: ghost.name }).click();
  await expect(page.getByRole('button', { name: `Delete stamp: ${ghost.name}` })).toBeVisible();
  expect((await phone.call('GET', '/terrace?scope=UK')).me).toMatchObject({ score: 0, grounds: 0 });
});

test('check 6: a second Book In shows the stamp already held', async ({ page, phone, server }) => {
  const match = await server.match();
  await bookIn(phone, match);
  await expect(heading(page, 'Booked in')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByText('You have stamped this match')).toBeVisible();
  await phone.standAt(match.ground);
  await button(page, 'Book In').click();
  await expect(heading(page, 'Already stamped')).toBeVisible();
  expect(await stampsOf(phone)).toHaveLength(1);
});

test('check 11: with no connection nothing is stored, then or later', async ({ page, context, phone, server }) => {
  const match = await server.match();
  await arrive(phone, match);
  await context.setOffline(true);
  await phone.standAt(match.ground);
  await button(page, 'Book In').click();
  await expect(heading(page, 'No connection — stamps are verified online')).toBeVisible();

  await context.setOffline(false);
  await arrive(phone, match);
  expect(await stampsOf(phone)).toEqual([]);
});

test('a Wi-Fi sign-in page counts as no connection', async ({ page, phone, server }) => {
  await page.route('**/stamps/book-in', (route) =>
    route.fulfill({ contentType: 'text/html', body: '<h1>Sign in</h1>' }),
  );
  await bookIn(phone, await server.match());
  await expect(heading(page, 'No connection')).toBeVisible();
});

test('a reply that never comes offers a retry, which succeeds even after the window', async ({
  page,
  phone,
  server,
}) => {
  const match = await server.match();
  await page.route('**/stamps/book-in', (route) => void route.fetch(), { times: 1 });
  await bookIn(phone, match);
  await expect(heading(page, 'The server is slow to answer')).toBeVisible({ timeout: 20_000 });
  await expect(page.getByText(/nothing was saved/i)).toHaveCount(0);

  server.setTime(match.kickoff + 120 * MINUTE);
  await phone.standAt(match.ground);
  await button(page, 'Try again').click();
  await expect(heading(page, 'Booked in')).toBeVisible();
  expect(await stampsOf(phone)).toHaveLength(1);
});

for (const minutes of [-10, 10]) {
  test(`a phone clock ${minutes} minutes out still stamps, with a fix in true time`, async ({
    page,
    phone,
    server,
  }) => {
    const match = await server.match();
    // The browser dates fixes by the machine's clock, so the match moves to the machine's present.
    const kickoffUtc = new Date(Date.now() + 30 * MINUTE).toISOString();
    server.setTime(Date.now());
    await server.importRecords([
      {
        competitionId: match.competitionId,
        season: match.season,
        home: match.homeClubId,
        away: match.awayClubId,
        kickoffUtc,
      },
    ]);
    await page.clock.setSystemTime(Date.now() + minutes * MINUTE);
    await phone.open(`/ground/${match.ground.id}`);
    await expect(page.getByText(/^Open until/)).toBeVisible();
    await phone.standAt(match.ground);
    await button(page, 'Book In').click();
    await expect(heading(page, 'Booked in')).toBeVisible();
  });
}

test('a rough fix waits for a better one, then asks for a retry', async ({ page, phone, server }) => {
  const match = await server.match();
  await page.clock.install();
  await bookIn(phone, match, 0, 150);
  await expect(page.getByText('Finding your position')).toBeVisible();
  await expect(async () => {
    await page.clock.fastForward(5000);
    await expect(heading(page, 'Low accuracy')).toBeVisible({ timeout: 1000 });
  }).toPass();
  await expect(page.getByText(/^Your position is only good to 150 m/)).toBeVisible();
});

for (const title of ['No location fix', 'No connection']) {
  test(`no fix in 20 seconds can be "${title}"`, async ({ page, context, phone, server }) => {
    await page.clock.install();
    await arrive(phone, await server.match());
    await context.setGeolocation(null);
    await context.setOffline(title === 'No connection');
    await button(page, 'Book In').click();
    await expect(async () => {
      await page.clock.fastForward(5000);
      await expect(heading(page, title)).toBeVisible({ timeout: 500 });
    }).toPass();
  });
}

test('a registration that hangs does not hold Book In past its 8 seconds', async ({ page, phone, server }) => {
  const match = await server.match();
  const held: Route[] = [];
  await page.route('**/auth/anonymous', (route) => void held.push(route));
  await bookIn(phone, match);
  await expect(heading(page, 'The server is slow to answer')).toBeVisible({ timeout: 15_000 });

  await Promise.all(held.map((route) => route.continue()));
  await phone.standAt(match.ground);
  await button(page, 'Try again').click();
  await expect(heading(page, 'Booked in')).toBeVisible();
});

test.describe('with location denied', () => {
  test.use({ permissions: [] });

  test('Book In explains, and works once it is allowed', async ({ page, context, phone, server }) => {
    const match = await server.match();
    await bookIn(phone, match);
    await expect(heading(page, 'Location is not allowed')).toBeVisible();
    await context.grantPermissions(['geolocation']);
    await phone.standAt(match.ground);
    await button(page, 'Try again').click();
    await expect(heading(page, 'Booked in')).toBeVisible();
  });
});

test('with two matches open at one ground, the app asks which', async ({ page, phone, server }) => {
  const match = await server.match();
  const kickoffUtc = new Date(match.kickoff - 120 * MINUTE).toISOString();
  await server.importRecords([
    { competitionId: 'c-eng-fa-cup', home: 'arsenal', away: 'chelsea', ground: match.ground.id, kickoffUtc },
  ]);
  await server.services.reads.recheck();
  await bookIn(phone, match);
  await page.getByRole('dialog').getByRole('button', { name: 'Arsenal v Chelsea' }).click();
  await expect(heading(page, 'Booked in')).toBeVisible();
  expect(await stampsOf(phone)).toMatchObject([{ competitionId: 'c-eng-fa-cup' }]);

  await button(page, 'Back').click();
  await button(page, 'Book In').click();
  await expect(page.getByRole('dialog').getByRole('button', { name: 'Stamped' })).toContainText('Arsenal v Chelsea');
});

for (const timezoneId of ['Pacific/Auckland', 'America/Los_Angeles']) {
  test.describe(`a phone in ${timezoneId}`, () => {
    test.use({ timezoneId });

    test('reads "Opens at 14:00" either side of the clock change', async ({ page, phone, server }) => {
      for (const date of ['2027-03-27', '2027-04-03']) {
        const match = await server.match({ date });
        server.setTime(match.kickoff - 5 * 60 * MINUTE);
        await phone.open(`/ground/${match.ground.id}`);
        await expect(button(page, 'Opens at 14:00')).toBeVisible();
      }
    });
  });
}

test("a match's own screen books in while its window is open, until it is stamped", async ({ page, phone, server }) => {
  const match = await server.match();
  await phone.open(`/fixture/${match.id}`);
  await button(page, 'Book In').waitFor();
  await phone.standAt(match.ground);
  await button(page, 'Book In').click();
  await expect(heading(page, 'Booked in')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByText('You were there')).toBeVisible();
  await expect(button(page, 'Book In')).toHaveCount(0);
});

test("an open ground follows a maintainer's correction of its kickoff", async ({ page, phone, server }) => {
  const match = await server.match();
  await arrive(phone, match);
  const { competitionId, homeClubId: home, awayClubId: away, date } = match;
  await server.importRecords([{ competitionId, home, away, kickoffUtc: `${date}T17:30:00Z` }]);
  await expect(button(page, 'Opens at 16:30')).toBeVisible({ timeout: 40_000 });
});

test('a ground opens directions to its point', async ({ page, phone, server }) => {
  const [ghost] = await server.ghosts();
  await page.addInitScript('window.open = (address) => void (window.opened = address)');
  await phone.open(`/ground/${ghost.id}`);
  await button(page, 'Directions').click();
  await expect.poll(() => page.evaluate('window.opened')).toContain(`destination=${ghost.lat}%2C${ghost.lng}`);
});

test('a real server offers no way to pretend', async ({ page, phone, server }) => {
  await arrive(phone, await server.match());
  await expect(page.getByText(/Demo|Stand here/)).toHaveCount(0);
});

test.describe('the demo', () => {
  test.use({ serverOptions: { demo: true }, permissions: [] });

  test('lets you stand 700 m from a ground, and then at it', async ({ page, phone, server }) => {
    const match = await server.match();
    await phone.open();
    await page.getByRole('button', { name: /^Demo/ }).click();
    await page
      .getByRole('dialog')
      .getByRole('button', { name: `${match.homeName} v ${match.awayName}` })
      .click();
    await page.getByRole('checkbox', { name: 'Stand 700 m away' }).click();
    await button(page, 'Book In').click();
    await expect(heading(page, 'Too far')).toBeVisible();
    await button(page, 'Back').click();
    await page.getByRole('checkbox', { name: 'Stand here' }).click();
    await button(page, 'Book In').click();
    await expect(heading(page, 'Booked in')).toBeVisible();
  });
});
