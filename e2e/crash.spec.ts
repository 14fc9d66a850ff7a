import { expect, test } from './support';

for (const way of ['its tab', 'a link']) {
  test(`a screen that crashes, opened by ${way}, offers a way back to a working app`, async ({ page, phone }) => {
    // The Terrace is given a score that this browser cannot print.
    await page.addInitScript(() => {
      Object.defineProperty(Intl.NumberFormat.prototype, 'format', {
        value(number: number) {
          if (number === 4321) throw new Error('A fault in a screen');
          return String(number);
        },
      });
    });
    await page.route('**/terrace?*', async (route) => {
      const response = await route.fetch();
      const board = await response.json();
      await route.fulfill({ response, json: { ...board, me: { ...board.me, score: 4321 } } });
    });
    await phone.open(way === 'a link' ? '/terrace' : '/');
    if (way === 'its tab') await page.getByRole('tab', { name: 'Terrace' }).click();
    await expect(page.getByText('Your stamps are safe on the server.')).toBeVisible();

    await page.getByRole('button', { name: 'Back to the map' }).click();
    await expect(page.getByRole('region', { name: 'Map', exact: true })).toBeVisible();
    await page.getByRole('tab', { name: 'Passport' }).click();
    await expect(page.getByLabel('Crests: 0')).toBeVisible();
  });
}
