import { expect } from '@playwright/test';

import { test } from './support/fixtures';
import { buildPhotoFile } from './support/generatedFiles';
import { createApiClient, listServerRecords } from './support/serverData';

test('a project created offline reaches the server with its photo on reconnect', async ({
  app,
  context,
}) => {
  await context.setOffline(true);
  await app.createProject('Villa', buildPhotoFile());
  await expect(app.page.getByText(/^Hors ligne\. 2 modifications/)).toBeVisible();

  await context.setOffline(false);
  await app.waitUntilSynced();

  const [{ name, photoKey }] = await listServerRecords(app, 'project');
  const { url, headers } = (await createApiClient(app)).buildDownloadRequest(photoKey);
  expect(name).toBe('Villa');
  await expect(await context.request.get(url, { headers })).toBeOK();
});
