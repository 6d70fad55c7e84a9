import { test as base, expect, type Page } from '@playwright/test';

import { API_URL } from './addresses';
import { InspectorApp } from './inspectorApp';

interface Fixtures {
  /** A fresh install, signed in to a new account. An uncaught error in it fails the test. */
  app: InspectorApp;
  /** Another browser, without an account and without JavaScript. */
  contractorPage: Page;
}

export const test = base.extend<Fixtures>({
  async app({ page }, provideFixture) {
    const app = new InspectorApp(page, API_URL);
    await app.open();
    await app.signIn();
    await provideFixture(app);
    expect(await page.pageErrors()).toEqual([]);
  },

  async contractorPage({ browser }, provideFixture) {
    const context = await browser.newContext({ javaScriptEnabled: false });
    await provideFixture(await context.newPage());
    await context.close();
  },
});
