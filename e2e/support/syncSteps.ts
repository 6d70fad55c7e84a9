import { expect, type Locator } from '@playwright/test';

import type { AppDriver } from './appDriver';
import { createApiClient } from './serverData';

/**
 * Sets the preview's offline switch, and blocks the API while it is on. Unlike `setOffline`, this
 * lets a restart fetch the bundle and the assets that a phone has installed.
 */
export async function setAirplaneMode({ page, apiUrl }: AppDriver, isEnabled: boolean) {
  const apiPattern = `${apiUrl}/**`;
  if (isEnabled) await page.route(apiPattern, (route) => route.abort('internetdisconnected'));
  else await page.unroute(apiPattern);

  await page.evaluate((value) => {
    const key = 'isOfflineMode';
    localStorage.setItem(key, value);
    dispatchEvent(new StorageEvent('storage', { key }));
  }, String(isEnabled));
}

/** Ends the running app and starts it again from its storage. Ends on the project list. */
export async function restartApp({ page }: AppDriver) {
  await page.reload();
}

/** Returns the badge on the card of `projectName` in the project list. */
export function getSyncBadge(app: AppDriver, projectName: string) {
  return app.getButton(new RegExp(`^Synchronisation de ${projectName}`));
}

export async function expectLoadedImage(container: Locator) {
  const image = container.locator('img');
  await expect(image).toBeVisible();
  await expect(image).not.toHaveJSProperty('naturalWidth', 0);
}

export async function expectServerFile(app: AppDriver, projectId: string, key: string) {
  const { url, headers } = (await createApiClient(app)).buildDownloadRequest({ projectId, key });
  await expect(await app.page.request.get(url, { headers })).toBeOK();
}
