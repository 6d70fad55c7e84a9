import { defineConfig } from '@playwright/test';

import { PREVIEW_URL } from './e2e/support/addresses';
import { findChromium } from './e2e/support/chromium';
import { API_SERVER, buildPreviewServer } from './e2e/support/servers';

export default defineConfig({
  testDir: 'e2e',
  timeout: 180_000,
  expect: { timeout: 20_000 },
  fullyParallel: true,
  workers: 2,
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  projects: [
    { name: 'preview', testMatch: '*.spec.ts', testIgnore: '*.samples.spec.ts' },
    { name: 'samples', testMatch: '*.samples.spec.ts' },
  ],
  use: {
    baseURL: PREVIEW_URL,
    locale: 'fr-CH',
    timezoneId: 'Europe/Zurich',
    viewport: { width: 390, height: 800 },
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findChromium() },
  },
  webServer: [API_SERVER, buildPreviewServer('production')],
});
