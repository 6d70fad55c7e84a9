import { expect, type Locator } from '@playwright/test';

import type { InspectorApp } from './inspectorApp';
import { createApiClient } from './serverData';

/**
 * Ends the running app, and starts it again from its storage without a network. A browser must
 * fetch the bundle that a phone has installed, so only the API is blocked until the app has loaded.
 */
export async function restartOffline(app: InspectorApp) {
  const context = app.page.context();
  const apiPattern = `${app.apiUrl}/**`;
  await app.page.goto('about:blank');
  await context.route(apiPattern, (route) => route.abort('internetdisconnected'));
  await context.setOffline(false);

  await app.open();
  await app.page.waitForLoadState('networkidle');

  await context.setOffline(true);
  await context.unroute(apiPattern);
}

/** Returns the badge on the card of `projectName` in the project list. */
export function getSyncBadge(app: InspectorApp, projectName: string) {
  return app.getButton(new RegExp(`^Synchronisation de ${projectName}`));
}

export async function expectLoadedImage(container: Locator) {
  const image = container.locator('img');
  await expect(image).toBeVisible();
  await expect(image).not.toHaveJSProperty('naturalWidth', 0);
}

export async function expectServerFile(app: InspectorApp, key: string) {
  const { url, headers } = (await createApiClient(app)).buildDownloadRequest(key);
  await expect(await app.page.request.get(url, { headers })).toBeOK();
}
