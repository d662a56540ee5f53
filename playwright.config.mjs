import { defineConfig } from '@playwright/test';

import { chromiumLaunchOptions, findTestChromium } from './scripts/chromium.mjs';
import { FFMPEG_RESULTS_DIR } from './scripts/project.mjs';

Object.assign(process.env, { FFMPEG_RESULTS_DIR });

export default defineConfig({
  testDir: 'e2e',
  testMatch: '**/*.spec.ts',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  workers: 2,
  reporter: 'list',
  timeout: 120_000,
  expect: { timeout: 20_000 },
  use: {
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    isMobile: true,
    // Or the server would compress the whole app again for each test.
    extraHTTPHeaders: { 'accept-encoding': 'identity' },
    screenshot: 'only-on-failure',
    launchOptions: chromiumLaunchOptions(findTestChromium()),
  },
});
