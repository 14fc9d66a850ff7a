import { join } from 'node:path';
import { expect, type Page } from '@playwright/test';
import axe from 'axe-core';
import { layoutFaults, type Insets } from './layout-faults';

export const SMALL_PHONE = { width: 360, height: 640 };

const SYSTEM_BARS: Insets = { top: 24, bottom: 20 };
const USUAL_FONT_PX = 16;
const QUIET_MS = 150;

/** Gives the page a status bar, a home bar, and the browser's own text size setting. Call it before loading. */
export async function setUpPhone(page: Page, fontScale: number) {
  const session = await page.context().newCDPSession(page);
  await session.send('Emulation.setSafeAreaInsetsOverride', { insets: SYSTEM_BARS });
  await session.send('Page.setFontSizes', { fontSizes: { standard: USUAL_FONT_PX * fontScale } });
}

/** Waits until the page has stopped changing. */
export async function settle(page: Page) {
  await page.evaluate(async (quietMs) => {
    await document.fonts.ready;
    for (let last = ''; last !== (last = document.body.innerHTML);)
      await new Promise((resolve) => setTimeout(() => requestAnimationFrame(resolve), quietMs));
  }, QUIET_MS);
}

async function seriousFindings(page: Page, options: axe.RunOptions) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  return page.evaluate(async (options) => {
    // The screen under a sheet has had its own turn.
    const scope = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document;
    const { violations } = await (window as any as { axe: typeof axe }).axe.run(scope, {
      ...options,
      resultTypes: ['violations'],
    });
    return violations
      .filter(({ impact }) => impact === 'serious' || impact === 'critical')
      .flatMap(({ id, nodes }) => nodes.map(({ html, failureSummary }) => `${id}: ${html} ${failureSummary}`));
  }, options);
}

async function keepPicture(page: Page, name: string) {
  const folder = process.env.SCREENSHOTS;
  if (folder) await page.screenshot({ path: join(folder, `${name.replace(/[^\w/]+/g, '-')}.png`) });
}

export async function inspectLayout(page: Page, name: string) {
  await settle(page);
  await keepPicture(page, name);
  expect.soft(await page.evaluate(layoutFaults, SYSTEM_BARS), name).toEqual([]);
}

/** The dark scheme changes only colours, so it needs only the rule about them. */
export async function inspectInBothSchemes(page: Page, name: string) {
  await inspectLayout(page, `light/${name}`);
  expect.soft(await seriousFindings(page, {}), `light/${name}`).toEqual([]);
  await page.emulateMedia({ colorScheme: 'dark' });
  await settle(page);
  await keepPicture(page, `dark/${name}`);
  expect.soft(await seriousFindings(page, { runOnly: ['color-contrast'] }), `dark/${name}`).toEqual([]);
  await page.emulateMedia({ colorScheme: 'light' });
  await page.evaluate(() => new Promise(requestAnimationFrame));
}
