import { defineConfig } from '@playwright/test';
import base from '../../playwright.config';

export default defineConfig({
  ...base,
  testDir: '.',
  testMatch: 'screenshots.ts',
  globalSetup: '../support/global-setup.ts',
  outputDir: '../../test-results/readme',
  timeout: 300_000,
  use: { ...base.use, viewport: { width: 390, height: 780 }, deviceScaleFactor: 2, actionTimeout: 60_000 },
});
