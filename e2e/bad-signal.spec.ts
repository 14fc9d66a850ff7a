import { expect, MINUTE, type Phone, type TestServer } from './support';
import { DrawnMap } from './support/drawn-map';
import { ONE_BAR, type Link } from './support/link';
import { test, untilInstalled } from './support/linked';
import { button, heading, tab } from './support/locators';
import { setHidden } from './support/network';
import { BUDGETS } from './support/sizes';

/** The app is installed and open on the map, beside a ground that can be stamped. */
async function arrive(phone: Phone, server: TestServer) {
  const match = await server.match();
  await phone.standAt(match.ground, 100);
  await phone.open();
  await expect(button(phone.page, 'Book In')).toBeVisible();
  await untilInstalled(phone.page);
  await phone.page.waitForLoadState('networkidle');
  return match;
}

const underWay = (link: Link, path: string) =>
  link.exchanges.filter((each) => !each.done && !each.dropped && each.path.startsWith(path));

test.describe('at 50 kbit/s with 2 s of latency', () => {
  test('Book In is one request under 2 KB, and succeeds', async ({ page, phone, server, link }) => {
    const { ground } = await arrive(phone, server);
    link.signal = ONE_BAR;
    link.exchanges.length = 0;
    await phone.standAt(ground, 100);
    await button(page, 'Book In').click();
    await expect(heading(page, 'Booked in')).toBeVisible();

    expect(link.exchanges.filter(({ method }) => method !== 'GET')).toHaveLength(1);
    const [{ bytesUp, bytesDown }] = link.finished('/stamps/book-in');
    expect(bytesUp + bytesDown).toBeLessThan(BUDGETS.bookIn);
  });

  test("Book In gets ahead of a week's matches and their crests, which still arrive", async ({
    page,
    phone,
    server,
    link,
  }) => {
    test.slow();
    const { ground } = await arrive(phone, server);
    link.signal = ONE_BAR;
    // However slow this machine is, these are still under way at the tap.
    link.lost = /^\/matches$/;
    await tab(page, 'Matches').click();
    await expect.poll(() => underWay(link, '/matches?date=2027-01-16'), { timeout: 60_000 }).not.toEqual([]);
    await tab(page, 'Map').click();
    await phone.standAt(ground, 100);
    const reads = underWay(link, '/matches?');
    await button(page, 'Book In').click();
    link.lost = undefined;
    await expect(heading(page, 'Booked in')).toBeVisible();
    expect(reads.filter(({ dropped }) => !dropped)).toEqual([]);

    link.signal = 'good';
    await expect.poll(() => link.finished('/matches?date=2027-01-16')).not.toEqual([]);
  });

  test('Book In succeeds while the map moves to the ground', async ({ page, phone, server, link }) => {
    const { ground } = await arrive(phone, server);
    await new DrawnMap(page).settle();
    link.signal = ONE_BAR;
    await button(page, 'Near me').click();
    await expect.poll(() => underWay(link, '/tiles/'), { intervals: [100], timeout: 40_000 }).not.toEqual([]);
    await phone.standAt(ground, 100);
    await button(page, 'Book In').click();
    await expect(heading(page, 'Booked in')).toBeVisible();
  });
});

test('a stamp whose reply timed out is not denied, and shows by itself', async ({ page, phone, server, link }) => {
  const { ground } = await server.match();
  await phone.open(`/ground/${ground.id}`);
  await expect(page.getByText('Open until 16:45')).toBeVisible();
  link.lost = /book-in/;
  await phone.standAt(ground, 100);
  await button(page, 'Book In').click();
  await expect(heading(page, 'The server is slow to answer')).toBeVisible();
  await expect(page.locator('[aria-live=assertive]')).toContainText('the next will find your stamp');
  await expect(page.getByText(/nothing was|not (been )?(saved|stored)|no stamp/i)).toHaveCount(0);

  await button(page, 'Back').click();
  await expect(page.getByText('You have stamped this match')).toBeVisible();
});

test("when the signal dies just after Book In, the passport's totals still count the stamp", async ({
  page,
  phone,
  server,
  link,
}) => {
  const match = await server.match();
  await phone.call('PATCH', '/users/me', { homeClubId: match.homeClubId });
  await phone.open(`/ground/${match.ground.id}`);
  await expect(page.getByText('Open until 16:45')).toBeVisible();
  await expect.poll(() => ['/passport', '/users/me'].every((path) => link.finished(path).length > 0)).toBe(true);
  link.lost = /^\/passport/;
  await phone.standAt(match.ground, 100);
  await button(page, 'Book In').click();
  await button(page, 'Passport').click();

  for (const total of ['Crests: 1', 'Grounds: 1', 'Away days: 0', 'Score: 35'])
    await expect(page.getByLabel(total).filter({ visible: true })).toBeVisible();
});

test('reads come compressed, and unchanged ones as a 304 that still tells the time', async ({
  page,
  phone,
  server,
  link,
}) => {
  const reads = ['/catalogue', '/passport', '/users/me', '/grounds/'];
  const match = await server.match();
  const replies = () => reads.map((path) => link.finished(path).at(-1));
  await phone.open(`/ground/${match.ground.id}`);
  await expect(page.getByText('Open until 16:45')).toBeVisible();
  await expect.poll(replies).toMatchObject(reads.map(() => ({ status: 200, encoding: 'gzip' })));
  expect(link.finished('/app/_expo/static/js/web/entry-')[0]!.encoding).toMatch(/br|gzip/);

  server.setTime(match.kickoff + 110 * MINUTE);
  await page.reload();
  await expect.poll(() => replies().slice(0, 3)).toMatchObject(reads.slice(0, 3).map(() => ({ status: 304 })));
  await expect(button(page, 'No match today')).toBeVisible();
});

for (const [screen, route, polled] of [
  ['the Terrace', '/terrace', '/terrace'],
  ['a league', '/league/c-eng-3', '/standings'],
  ['the map, with no signal,', '/', '/tiles/'],
]) {
  test(`${screen} asks for nothing in the background, and catches up on return`, async ({ page, phone, link }) => {
    const asked = () => link.exchanges.filter(({ path }) => !path.startsWith('/app')).map(({ path }) => path);
    const isPolled = () => asked().some((path) => path.startsWith(polled));
    await page.clock.install();
    await phone.open(route);
    await untilInstalled(page);
    if (route === '/') {
      link.signal = 'none';
      await page.reload();
    }
    await page.waitForLoadState('networkidle');
    link.exchanges.length = 0;
    await expect.poll(() => page.clock.fastForward(MINUTE).then(isPolled)).toBe(true);

    await setHidden(page, true);
    await page.waitForTimeout(2000);
    link.exchanges.length = 0;
    for (let minute = 0; minute < 5; minute++) await page.clock.fastForward(MINUTE);
    await page.waitForTimeout(1000);
    expect(asked()).toEqual([]);

    await setHidden(page, false);
    await expect.poll(isPolled).toBe(true);
  });
}
