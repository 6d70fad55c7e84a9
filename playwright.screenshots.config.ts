import { defineConfig } from '@playwright/test';

import { API_SERVER, buildPreviewServer } from './e2e/support/servers';
import baseConfig from './playwright.config';

export default defineConfig({
  ...baseConfig,
  testDir: 'e2e/screenshots',
  testMatch: '*.capture.ts',
  timeout: 300_000,
  expect: { timeout: 30_000 },
  workers: '75%',
  use: { ...baseConfig.use, deviceScaleFactor: 2 },
  projects: [
    { name: 'fr-390', use: { locale: 'fr-CH', viewport: { width: 390, height: 844 } } },
    { name: 'de-360', use: { locale: 'de-CH', viewport: { width: 360, height: 740 } } },
  ],
  webServer: [API_SERVER, buildPreviewServer('development')].map((server) => ({
    ...server,
    reuseExistingServer: true,
  })),
});
