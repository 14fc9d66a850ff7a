import { defineConfig } from 'vitest/config';

const MINUTE_MS = 60_000;

// An install from git builds the app and may compile SQLite twice.
export default defineConfig({ test: { include: ['e2e/install/*.check.ts'], testTimeout: 30 * MINUTE_MS } });
