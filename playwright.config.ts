import { defineConfig } from '@playwright/test';

import { launchOptions, UPRIGHT } from './e2e/support/browser';

export default defineConfig({
  testDir: 'e2e',
  timeout: 60_000,
  expect: { timeout: 15_000 },
  fullyParallel: true,
  // A test waits for part of its time.
  workers: 3,
  reporter: 'list',
  use: {
    launchOptions,
    // A new context costs a process, and the app compiled afresh.
    reuseContext: true,
    // Or each click waits for a sheet to come to rest. Specs about touch and timing keep the motion.
    contextOptions: { reducedMotion: 'reduce' },
    viewport: UPRIGHT,
    hasTouch: true,
    locale: 'en-GB',
    actionTimeout: 15_000,
  },
});
