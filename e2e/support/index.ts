import { cpSync, mkdtempSync, rmSync } from 'node:fs';
import { test as base, expect, type BrowserContext, type BrowserContextOptions } from '@playwright/test';
import type { ServerOptions } from '../../apps/server/src/start-server';
import { onboardedStorage, Phone } from './phone';
import { TestServer } from './server';

export { expect };
export type { Phone } from './phone';
export { TEST_START, type Match, type TestServer } from './server';

export const MINUTE = 60_000;

/** Set with `test.use`. */
interface Options {
  settings: Record<string, string>;
  serverOptions: ServerOptions;
  /** False for a fresh install. */
  onboarded: boolean;
}

interface Fixtures {
  server: TestServer;
  /** Drives `page`. */
  phone: Phone;
  /** Another phone, with a user of its own. */
  newPhone: (options?: BrowserContextOptions) => Promise<Phone>;
  /** Fails the test if a page of the context throws, or does what the security policy forbids. */
  failOnErrors: (context: BrowserContext) => void;
}

export const test = base.extend<Options & Fixtures>({
  settings: [{}, { option: true }],
  serverOptions: [{}, { option: true }],
  onboarded: [true, { option: true }],

  async server({ settings, serverOptions }, use) {
    const template = process.env.E2E_TEMPLATE_DIR!;
    const DATA_DIR = mkdtempSync(`${template}-copy-`);
    cpSync(template, DATA_DIR, { recursive: true });
    const server = await TestServer.start({ DATA_DIR, ...settings }, serverOptions);
    await use(server);
    await server.close();
    rmSync(DATA_DIR, { recursive: true, force: true });
  },

  baseURL: ({ server }, use) => use(server.url),

  storageState: ({ server, onboarded }, use) => use(onboarded ? onboardedStorage(server.url) : undefined),

  async failOnErrors({}, use) {
    const errors: string[] = [];
    await use((context) => {
      context.on('weberror', (thrown) => errors.push(thrown.error().stack ?? thrown.error().message));
      context.on('console', (message) => {
        if (message.text().includes('Content Security Policy')) errors.push(message.text());
      });
    });
    expect(errors, 'uncaught errors in the page').toEqual([]);
  },

  async context({ context, failOnErrors }, use) {
    failOnErrors(context);
    await use(context);
  },

  phone: ({ page, server }, use) => use(new Phone(page, server)),

  async newPhone({ browser, server, failOnErrors }, use) {
    const contexts: BrowserContext[] = [];
    await use(async (options) => {
      const context = await browser.newContext({ storageState: onboardedStorage(server.url), ...options });
      contexts.push(context);
      failOnErrors(context);
      return new Phone(await context.newPage(), server);
    });
    await Promise.all(contexts.map((context) => context.close()));
  },
});
