import type { Page } from '@playwright/test';
import { expect, test as base } from '.';
import { Link } from './link';

/** The usual fixtures, with the service worker allowed and all that the browser sends going over `link`. */
export const test = base.extend<{ link: Link }>({
  serviceWorkers: 'allow',
  async link({ server }, use) {
    const link = await Link.to(server.url);
    await use(link);
    link.close();
  },
  proxy: ({ link }, use) => use({ server: link.url }),
});

/** Waits until the service worker has all of the app's files and has taken charge of the page. */
export async function untilInstalled(page: Page) {
  await expect
    .poll(() => page.evaluate('navigator.serviceWorker.controller?.state'), { timeout: 60_000 })
    .toBe('activated');
}

/** As time does, so that only what the app and its worker have saved is left. */
export async function emptyHttpCache(page: Page) {
  await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
}
