import { defineConfig } from '@playwright/test';

import { API_PORT, API_URL, PREVIEW_PORT, PREVIEW_URL } from './e2e/support/addresses';
import { findChromium } from './e2e/support/chromium';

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
  webServer: [
    {
      name: 'API',
      command: 'poetry -C server run python -m dev --temporary-database',
      env: { API_HOST: '127.0.0.1', API_PORT },
      url: `${API_URL}/health`,
      // The server drops its database on this signal.
      gracefulShutdown: { signal: 'SIGTERM', timeout: 15_000 },
    },
    {
      name: 'Preview',
      // Without --output-dir after it, Expo's parser takes `dev` as the value of --no-minify.
      command: `expo export --no-minify --output-dir dist --platform web dev && sirv dev/dist --quiet --host 127.0.0.1 --port ${PREVIEW_PORT}`,
      env: { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', NODE_OPTIONS: '--max-semi-space-size=64' },
      url: PREVIEW_URL,
      timeout: 480_000,
    },
  ],
});
