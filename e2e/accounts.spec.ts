import type { Page } from '@playwright/test';
import { expect, test, type Match, type Phone } from './support';
import { button, buttonWith, heading } from './support/locators';
import { withSignIn } from './support/sign-in';

const confirm = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true }).click();
const crests = (page: Page) => page.getByTestId(/^crest-/).filter({ visible: true });

async function earn(phone: Phone, matches: Match[]) {
  for (const match of matches) await phone.earnStamp(match);
}

/** On the Passport tab. */
async function expectCrests({ page }: Phone, matches: Match[]) {
  await expect(page.getByLabel(`Grounds: ${matches.length}`)).toBeVisible();
  const shown = () =>
    crests(page).evaluateAll((images) => images.map((image) => image.getAttribute('data-testid')).sort());
  await expect.poll(shown).toEqual(matches.map(({ homeClubId }) => `crest-${homeClubId}`).sort());
}

async function openSettings(phone: Phone, row: RegExp) {
  await phone.open('/passport');
  await buttonWith(phone.page, 'Settings').click();
  await buttonWith(phone.page, row).click();
}

async function signIn(phone: Phone, provider = 'Google') {
  await openSettings(phone, /^Sign in/);
  await buttonWith(phone.page, `Sign in with ${provider}`).click();
  await expect(heading(phone.page, `Signed in with ${provider}`)).toBeVisible();
  await buttonWith(phone.page, 'Open passport').click();
}

async function shownCode(page: Page) {
  return (await page.getByRole('group', { name: /^Recovery code: / }).innerText()).replace(/\s+/g, ' ');
}

withSignIn('check 10: three stamps follow a Google sign-in to a second phone', async ({ phone, newPhone, server }) => {
  const matches = (await server.matches()).slice(0, 3);
  await earn(phone, matches);
  await signIn(phone);
  await expectCrests(phone, matches);

  const second = await newPhone();
  await signIn(second);
  await expectCrests(second, matches);
  expect(await second.call('GET', '/passport')).toEqual(await phone.call('GET', '/passport'));
});

withSignIn(
  "three anonymous stamps and the account's two, one shared, give four on both phones",
  async ({ phone, newPhone, server }) => {
    const matches = (await server.matches()).slice(0, 4);
    const second = await newPhone();
    await earn(phone, matches.slice(2));
    await earn(second, matches.slice(0, 3));
    await signIn(phone, 'Apple');
    await signIn(second, 'Apple');
    await expectCrests(second, matches);
    await phone.open('/passport');
    await expectCrests(phone, matches);
  },
);

withSignIn(
  "a merge whose reply is lost still leaves the phone with the account's passport",
  async ({ page, phone, newPhone, server }) => {
    const matches = (await server.matches()).slice(0, 2);
    const first = await newPhone();
    await earn(first, matches.slice(0, 1));
    await signIn(first);
    await earn(phone, matches.slice(1));
    await page.route('**/users/merge', (route) => route.fetch().then(() => route.abort()));
    await signIn(phone);
    await expectCrests(phone, matches);
  },
);

withSignIn(
  'a failed sign-in says so and leaves the user anonymous; a cancelled one says nothing',
  async ({ page, phone, server, openId }) => {
    await phone.earnStamp(await server.match());
    await openSettings(phone, /^Sign in/);
    openId.mock.service.once('beforeResponse', (response) => (response.statusCode = 500));
    await buttonWith(page, 'Sign in with Google').click();
    await expect(page.getByRole('alert')).toHaveText('Sign-in failed, your stamps are safe');

    openId.mock.service.once('beforeAuthorizeRedirect', ({ url }) => url.searchParams.set('state', 'from-another-tab'));
    await buttonWith(page, 'Sign in with Google').click();
    await page.waitForURL(/from-another-tab/);
    await expect(page.getByRole('alert')).toHaveText('Sign-in failed, your stamps are safe');

    openId.mock.service.once('beforeAuthorizeRedirect', ({ url }) => url.searchParams.set('error', 'access_denied'));
    await buttonWith(page, 'Sign in with Google').click();
    await page.waitForURL(/access_denied/);
    await expect(buttonWith(page, 'Sign in with Google')).toBeVisible();
    await expect(page.getByRole('alert')).toHaveCount(0);
    expect((await phone.call('GET', '/users/me')).user.provider).toBeNull();
    expect((await phone.call('GET', '/passport')).stamps).toHaveLength(1);
  },
);

withSignIn(
  "signing out shows none of the old user's passport or Terrace, and signing in brings them back",
  async ({ page, phone, server }) => {
    const match = await server.match();
    await phone.earnStamp(match);
    await signIn(phone);
    await page.getByRole('tab', { name: 'Terrace' }).click();
    await expect(page.getByRole('group', { name: /^You: .* 37 points/ })).toBeVisible();
    await buttonWith(page, 'Settings').click();
    await buttonWith(page, /^Account/).click();

    // With these unreachable, anything shown could only be the old user's copy.
    await page.route(/(?<!app)\/(passport|terrace\?.*)$/, (route) => route.abort());
    await buttonWith(page, 'Sign out').click();
    await confirm(page, 'Sign out');
    await expect(buttonWith(page, 'Sign in with Google')).toBeVisible();
    await buttonWith(page, 'Back').click();
    await buttonWith(page, 'Back').click();
    await expect(heading(page, 'The Terrace is unavailable')).toBeVisible();
    await phone.open('/passport');
    await expect(heading(page, 'Passport unavailable')).toBeVisible();

    await page.unrouteAll();
    expect((await phone.call('GET', '/passport')).stamps).toEqual([]);
    await signIn(phone);
    await expectCrests(phone, [match]);
  },
);

test("a recovery code brings the passport to a new phone, with that phone's stamp; a replaced one does not", async ({
  page,
  phone,
  newPhone,
  server,
}) => {
  const matches = (await server.matches()).slice(0, 3);
  await earn(phone, matches.slice(0, 2));
  await openSettings(phone, /^Recovery code/);
  await buttonWith(page, 'Make my code').click();
  const replaced = await shownCode(page);
  await buttonWith(page, 'Replace code').click();
  await confirm(page, 'Replace');
  await expect.poll(() => shownCode(page)).not.toBe(replaced);
  await page.reload();
  const code = await shownCode(page);

  const fresh = await newPhone();
  await earn(fresh, matches.slice(2));
  await openSettings(fresh, /^Enter a recovery code/);
  const enter = async (typed: string) => {
    await fresh.page.getByRole('textbox', { name: 'Recovery code' }).fill(typed);
    await buttonWith(fresh.page, 'Recover passport').click();
  };
  await enter(code.slice(0, 9));
  await expect(fresh.page.getByRole('alert')).toHaveText('A recovery code has 24 letters and numbers');
  await enter(replaced);
  await expect(fresh.page.getByRole('alert')).toContainText('That code opens no passport');
  await enter(` ${code.toLowerCase()} `);
  await buttonWith(fresh.page, 'Open passport').click();
  await expectCrests(fresh, matches);
});

test('the recovery code is mentioned after the first stamp, and not after the second', async ({
  page,
  phone,
  server,
}) => {
  for (const [index, ghost] of (await server.ghosts()).slice(0, 2).entries()) {
    await phone.open(`/ground/${ghost.id}`);
    await phone.standAt(ghost);
    const profile = page.waitForResponse('**/users/me');
    await buttonWith(page, 'Stamp ghost').click();
    await expect(heading(page, 'Ghost stamped')).toBeVisible();
    await profile;
    await expect(buttonWith(page, /^Keep this stamp safe/)).toHaveCount(index === 0 ? 1 : 0);
  }
});

test('a phone that has lost its secret offers recovery, and starts no new user', async ({ page, phone, server }) => {
  const match = await server.match();
  await phone.earnStamp(match);
  const { code } = await phone.call('POST', '/users/me/recovery-code');
  await phone.open('/passport');
  await expectCrests(phone, [match]);
  await page.evaluate(() => localStorage.removeItem('groundstamp.deviceSecret'));
  await page.reload();

  await buttonWith(page, 'Try again').click();
  await expect(page.getByRole('alert')).toContainText('Still unreadable');
  await page.getByRole('textbox', { name: 'Recovery code' }).fill(code);
  await buttonWith(page, 'Recover passport').click();
  await page.getByRole('tab', { name: 'Passport' }).click();
  await expectCrests(phone, [match]);
  await page.reload();
  await expectCrests(phone, [match]);
  expect(await server.db.selectFrom('users').select('id').execute()).toHaveLength(1);
});

withSignIn(
  'a locked-out phone that never signed in is not given an empty passport',
  async ({ page, phone, server }) => {
    await phone.earnStamp(await server.match());
    await phone.open('/passport');
    await expect(crests(page)).toHaveCount(1);
    await page.evaluate(() => localStorage.removeItem('groundstamp.deviceSecret'));
    await page.reload();

    await button(page, 'Sign in with Google').click();
    await expect(page.getByRole('alert')).toContainText('That account has no passport');
    await expect(heading(page, 'Passport locked')).toBeVisible();
    expect(await server.db.selectFrom('users').select('id').execute()).toHaveLength(1);
  },
);

test('a handle says why it is refused, is not lost without asking, and shows everywhere once saved', async ({
  page,
  phone,
  newPhone,
}) => {
  await (await newPhone()).call('PATCH', '/users/me', { handle: 'Arsenal' });
  await phone.open('/terrace');
  await buttonWith(page, 'Settings').click();
  await buttonWith(page, /^Handle/).click();
  const save = async (handle: string) => {
    await page.getByLabel('Your handle').fill(handle);
    await buttonWith(page, 'Save').click();
  };
  for (const [handle, reason] of [
    ['ab', 'at least 3'],
    ['ARSENAL', 'Somebody has that handle'],
    ['Wanker', 'could offend'],
  ] as const) {
    await save(handle);
    await expect(page.getByRole('alert')).toContainText(reason);
  }
  await buttonWith(page, 'Back').click();
  await confirm(page, 'Cancel');
  await save('ScunthorpeFan');
  await buttonWith(page, 'Handle ScunthorpeFan').click();
  await page.getByLabel('Your handle').fill('Unsaved');
  await buttonWith(page, 'Back').click();
  await confirm(page, 'Leave');
  await expect(buttonWith(page, 'Handle ScunthorpeFan')).toBeVisible();
  await buttonWith(page, 'Back').click();
  await expect(page.getByRole('group', { name: /^You: Rank \d, ScunthorpeFan/ })).toBeVisible();
});

test('deleting the account asks first, then leaves an empty passport and nothing on the server', async ({
  page,
  phone,
  server,
}) => {
  await phone.earnStamp(await server.match());
  const { user } = await phone.call('GET', '/users/me');
  await openSettings(phone, /^Delete account/);
  await confirm(page, 'Delete everything');
  await expect(heading(page, 'Account deleted')).toBeVisible();
  await confirm(page, 'Close');
  await expect(buttonWith(page, /^Handle Hopper/)).not.toContainText(user.handle);
  await buttonWith(page, 'Back').click();
  await expect(crests(page)).toHaveCount(0);
  expect(await server.db.selectFrom('stamps').selectAll().execute()).toEqual([]);
  expect(await server.db.selectFrom('users').selectAll().where('id', '=', user.id).execute()).toEqual([]);
});
