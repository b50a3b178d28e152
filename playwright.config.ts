import { availableParallelism } from 'node:os';

import { defineConfig } from '@playwright/test';

import { launchOptions, UPRIGHT } from './e2e/support/browser';

// A test's page lives for seconds, which is too short for most of V8's compiling to pay.
const V8_FLAGS = [
  '--invocation-count-for-maglev=5000',
  '--invocation-count-for-turbofan=30000',
  '--wasm-tiering-budget=200000000',
  '--wasm-lazy-validation',
];
const COMPILE_LESS = [`--js-flags=${V8_FLAGS.join(' ')}`, '--v8-cache-options=none'];

export default defineConfig({
  testDir: 'e2e',
  timeout: 60_000,
  expect: { timeout: 15_000 },
  fullyParallel: true,
  // With more workers than cores, each test lasts longer, and its video plays for longer.
  workers: Math.min(3, availableParallelism()),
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
  // Each has its own folder, or the second run would clear the first one's reports.
  projects: [
    {
      name: 'flows',
      grepInvert: /@measured/,
      outputDir: 'test-results/flows',
      use: { launchOptions: { ...launchOptions, args: [...launchOptions.args, ...COMPILE_LESS] } },
    },
    // These hear every drop-out, so their browser compiles as a viewer's does.
    { name: 'measured', grep: /@measured/, outputDir: 'test-results/measured', workers: 1 },
  ],
});
