import { availableParallelism } from 'node:os';

import { defineConfig } from '@playwright/test';

import { findChromium } from '../scripts/programs';

const FOR_SHORT_LIVED_PAGES = [
  '--disable-gpu',
  '--disable-software-rasterizer',
  // A page is gone before optimised code has repaid its compiling, and starts with room for garbage.
  '--js-flags=--no-opt --no-maglev --min-semi-space-size=32',
];

export default defineConfig({
  globalSetup: '../apps/server/test/global-setup.ts',
  outputDir: '../test-results',
  fullyParallel: true,
  forbidOnly: true,
  retries: 0,
  // By default half of the cores are kept free. Postgres limits a large machine.
  workers: Math.min(availableParallelism(), 6),
  // Generous, so that a slow machine fails nothing.
  timeout: 180_000,
  expect: { timeout: 30_000 },
  reporter: 'list',
  use: {
    viewport: { width: 390, height: 844 },
    locale: 'en-GB',
    timezoneId: 'Europe/London',
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findChromium(), args: FOR_SHORT_LIVED_PAGES },
  },
});
