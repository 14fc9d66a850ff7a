import type { Page } from '@playwright/test';

/** The API cannot be reached, but the app still loads, as an installed one does. So a reload shows only what was saved. */
export async function loseSignal(page: Page) {
  await page.route(
    ({ pathname }) => !pathname.startsWith('/app'),
    (route) => route.abort('internetdisconnected'),
  );
}

/** Tells the page that it has gone to the background, or come back. A headless browser's pages never do. */
export async function setHidden(page: Page, hidden: boolean) {
  await page.evaluate(`
    Object.defineProperty(document, 'visibilityState', { value: '${hidden ? 'hidden' : 'visible'}', configurable: true });
    document.dispatchEvent(new Event('visibilitychange', { bubbles: true }));
  `);
}
