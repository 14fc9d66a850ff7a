import { join } from 'node:path';
import sharp from 'sharp';
import { expect, test } from '../support';
import { DrawnMap } from '../support/drawn-map';

// `npm run screenshots` draws the README's picture: a sample passport, earned at real fixtures on a throwaway server.

const OUTPUT = join(import.meta.dirname, '../../docs/screens.webp');
const SATURDAYS = ['2026-08-15', '2026-08-22', '2026-08-29', '2026-09-05', '2026-09-12', '2026-10-10', '2026-10-17'];
const LEAGUES = ['c-eng-3', 'c-eng-2', 'c-sco-1', 'c-eng-4', 'c-sco-2'];

const PHONE = { width: 468, height: 936 };
const GAP = 44;
const SIGNAL_YELLOW = '#FFD21F';

async function sideBySide(screens: Buffer[]) {
  const { width, height } = PHONE;
  const corners = Buffer.from(`<svg><rect width="${width}" height="${height}" rx="22"/></svg>`);
  const phones = screens.map(async (screen, index) => ({
    input: await sharp(screen)
      .resize(width, height)
      .composite([{ input: corners, blend: 'dest-in' }])
      .png()
      .toBuffer(),
    left: GAP + index * (width + GAP),
    top: GAP,
  }));
  const canvas = { width: GAP + screens.length * (width + GAP), height: height + 2 * GAP };
  return sharp({ create: { ...canvas, channels: 3, background: SIGNAL_YELLOW } }).composite(await Promise.all(phones));
}

test("the README's picture", async ({ page, phone, server }) => {
  // Crests belong to their clubs. Without them the app shows each club's name.
  await page.context().route('**/crests/*', (route) => route.abort());
  const map = new DrawnMap(page);
  const screens: Buffer[] = [];
  const shoot = async () => {
    await map.settle();
    await expect(page.locator('[data-testid^=crest-] img')).toHaveCount(0);
    screens.push(await page.screenshot());
  };
  const openTab = (name: string) => page.getByRole('tab', { name, exact: true }).click();

  const match = await server.match({ competitionId: 'c-eng-3' });
  for (const date of SATURDAYS) {
    for (const [index, competitionId] of LEAGUES.entries()) {
      const earlier = (await server.matches({ date, competitionId }))[index];
      if (earlier && earlier.groundId !== match.groundId) await phone.earnStamp(earlier);
    }
  }
  for (const ghost of (await server.ghosts()).slice(0, 5)) await phone.earnGhostStamp(ghost);
  await phone.call('POST', '/users/me/recovery-code');

  await phone.standAt(match.ground, 150);
  await phone.open();
  await page.getByRole('button', { name: 'Book In' }).waitFor();
  await page.getByRole('button', { name: 'Show every ground' }).click();
  await page.waitForLoadState('networkidle');
  await shoot();

  await phone.standAt(match.ground, 100);
  await page.getByRole('button', { name: 'Book In' }).click();
  await page.getByRole('heading', { name: 'Booked in' }).waitFor();
  await shoot();

  await page.getByRole('button', { name: 'Passport', exact: true }).click();
  await openTab('Collections');
  await shoot();

  await page.emulateMedia({ colorScheme: 'dark' });
  await openTab('Matches');
  await page.getByRole('radio', { name: 'Saturday 23 January' }).click();
  await page.getByText('Nearest first').waitFor();
  await shoot();

  await (await sideBySide(screens)).webp({ quality: 90, smartSubsample: true }).toFile(OUTPUT);
});
