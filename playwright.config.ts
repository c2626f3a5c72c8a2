import { defineConfig } from '@playwright/test';
import { availableParallelism } from 'node:os';
import { findChromium } from './scripts/chromium';

export default defineConfig({
  testDir: 'e2e',
  outputDir: process.env.RESULTS_DIR ?? 'test-results',
  fullyParallel: true,
  workers: Math.min(availableParallelism(), 6),
  forbidOnly: !!process.env.CI,
  // Tests wait for what they expect and never for a time, so these only bound a failure on a slow machine.
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    viewport: { width: 390, height: 844 },
    locale: 'en-US',
    timezoneId: 'America/Chicago',
    contextOptions: { reducedMotion: 'reduce' },
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    // Caching the whole app again for every test would be slow. The offline tests allow it.
    serviceWorkers: 'block',
    launchOptions: { executablePath: findChromium() },
  },
});
