import { expect } from '@playwright/test';

import { test } from './support/fixtures';
import { buildPhotoFile } from './support/generatedFiles';
import { fillReport, finaliseReport, signReport } from './support/reportSteps';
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

test('a report signed offline is finalised after reconnect', async ({ app, context }) => {
  await context.setOffline(true);
  await app.createProject('Villa');
  await fillReport(app, { language: 'Français', signatoryName: 'Coopérative Les Tilleuls' });
  await signReport(app);

  await context.setOffline(false);
  await finaliseReport(app);

  expect(await listServerRecords(app, 'report')).toMatchObject([{ status: 'signed' }]);
});
