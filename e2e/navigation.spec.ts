import { expect, test } from './support';
import { button, heading, tab } from './support/locators';

test("the browser's back button closes a tab's sheet as it leaves the tab", async ({ page, phone }) => {
  await phone.open();
  await tab(page, 'Terrace').click();
  await button(page, 'How you score').click();
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(heading(page, 'Map')).toBeVisible();
});

test('a link with a season that makes no sense opens the current one', async ({ page, phone }) => {
  await phone.open('/league/c-eng-1?season=soon');
  await expect(button(page, '2026-27')).toBeVisible();
  await expect(page.getByRole('link', { name: /^1\. / })).toBeVisible();
});

test("the router's own list of files is not a page", async ({ page, phone }) => {
  await phone.open('/_sitemap');
  await expect(heading(page, 'Nothing at this address')).toBeVisible();
});
