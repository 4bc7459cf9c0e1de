import { defineConfig } from '@playwright/test';

import { chromiumOptions } from './support/chromium';
import { IS_LAGGING } from './support/lag';

export default defineConfig({
  outputDir: 'test-results',
  fullyParallel: true,
  workers: '75%',
  forbidOnly: true,
  timeout: IS_LAGGING ? 300_000 : 120_000,
  expect: { timeout: 10_000 },
  reporter: 'list',
  use: {
    viewport: { width: 390, height: 844 },
    locale: 'en-IN',
    timezoneId: 'Asia/Kolkata',
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    launchOptions: chromiumOptions,
  },
});
