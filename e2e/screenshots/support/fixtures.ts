import { randomUUID } from 'node:crypto';

import { test as base, expect } from '@playwright/test';
import type { TFunction } from 'i18next';

import type { RasterizeSvg } from '@/dev/demo/projectBuilder';
import { ProjectWriter } from '@/dev/demo/projectWriter';
import { createDemoProject } from '@/dev/demo/seedDemoProject';
import { signInThroughMailbox } from '@/dev/demo/signIn';
import { nodeDevice } from '@/dev/sampleReport/nodeDevice';
import { i18n } from '@/locales';
import { ApiClient } from '@/services/api/apiClient';
import type { Language, User } from '@/types/records';

import { createPageRasterizer } from './pageRasterizer';
import { ScreenshotApp } from './screenshotApp';
import { ScreenshotWriter } from './screenshotWriter';
import { API_URL, PREVIEW_URL } from '../../support/addresses';

// Chromium's own messages about a request that a test fails on purpose.
const NETWORK_MESSAGE_PATTERN = /^Failed to load resource|^WebSocket connection to/;

interface TestFixtures {
  language: Language;
  t: TFunction;
  screenshots: ScreenshotWriter;
  /** A new account without projects. */
  account: { api: ApiClient; user: User };
  /** A project without records in `account`. It exists once a test has added and flushed it. */
  writer: ProjectWriter;
  /** The demo project, in `account`. */
  demo: ProjectWriter;
  /** Patterns of the console messages that the test causes. Any other warning fails it. */
  expectedWarnings: RegExp[];
  /** A fresh install that is not launched yet. */
  app: ScreenshotApp;
}

export const test = base.extend<TestFixtures, { rasterizeSvg: RasterizeSvg }>({
  rasterizeSvg: [
    async ({ browser }, provideFixture) =>
      provideFixture(await createPageRasterizer(await browser.newPage())),
    { scope: 'worker' },
  ],

  language: ({ locale }, provideFixture) => provideFixture(locale?.slice(0, 2) as Language),

  t: ({ language }, provideFixture) => provideFixture(i18n.getFixedT(language)),

  async screenshots({}, provideFixture, { project }) {
    const directory = process.env.SCREENSHOT_DIRECTORY ?? project.outputDir;
    await provideFixture(new ScreenshotWriter(directory, project.name));
  },

  async account({ language }, provideFixture) {
    const email = `direction-${randomUUID().slice(0, 8)}@atelier.example`;
    const { token } = await signInThroughMailbox(API_URL, email);
    const api = new ApiClient({ apiUrl: API_URL, getToken: () => token });
    await provideFixture({ api, user: await api.updateProfile({ language }) });
  },

  writer: ({ account, rasterizeSvg }, provideFixture) =>
    provideFixture(new ProjectWriter(account.api, rasterizeSvg)),

  async demo({ account: { api, user }, rasterizeSvg }, provideFixture) {
    const writer = new ProjectWriter(api, rasterizeSvg);
    await createDemoProject(writer, { apiUrl: API_URL, user, device: nodeDevice });
    await provideFixture(writer);
  },

  expectedWarnings: ({}, provideFixture) => provideFixture([NETWORK_MESSAGE_PATTERN]),

  async page({ page, expectedWarnings }, provideFixture) {
    const warnings: string[] = [];
    page.on('console', (message) => {
      if (['warning', 'error'].includes(message.type())) warnings.push(message.text());
    });
    page.on('pageerror', (error) => warnings.push(String(error)));
    // A development bundle connects to Metro, which would reload it in the middle of a test.
    await page.routeWebSocket(`${PREVIEW_URL.replace('http', 'ws')}/**`, () => undefined);

    await provideFixture(page);

    const isExpected = (text: string) => expectedWarnings.some((pattern) => pattern.test(text));
    expect(warnings.filter((text) => !isExpected(text))).toEqual([]);
  },

  app: ({ page, t, screenshots }, provideFixture) =>
    provideFixture(new ScreenshotApp(page, t, screenshots)),
});
