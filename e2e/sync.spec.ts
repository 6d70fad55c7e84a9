import { expect } from '@playwright/test';

import { readPdfText } from '@/dev/testing/pdfQueries';

import { recordDefectOnPlan } from './support/defectSteps';
import { test } from './support/fixtures';
import { buildPhotoFile, buildPlanFile } from './support/generatedFiles';
import { InspectorApp } from './support/inspectorApp';
import { getMarker, importPlan, openPlan } from './support/planSteps';
import { downloadReport, fillReport, finaliseReport, signReport } from './support/reportSteps';
import { createApiClient } from './support/serverData';
import { expectLoadedImage, getSyncBadge, restartApp, setAirplaneMode } from './support/syncSteps';

const FLOOR = '1er étage';

/** Creates a project with a photo, a plan, a defect and a signed report. Ends on Signing. */
async function recordHandover(app: InspectorApp) {
  await app.createProject('Villa', buildPhotoFile());
  await importPlan(app, await buildPlanFile(), FLOOR);
  await openPlan(app, FLOOR);
  await recordDefectOnPlan(app, { title: 'Fissure' });
  await app.goBack();
  await fillReport(app, { language: 'Français', signatoryName: 'Coopérative Les Tilleuls' });
  await signReport(app);
}

test('a second phone gets a handover that was recorded offline, and opens it without a network', async ({
  app,
  browser,
  context,
}) => {
  await context.setOffline(true);
  await recordHandover(app);
  await context.setOffline(false);
  await finaliseReport(app);
  const { email } = await (await createApiClient(app)).getProfile();
  const secondApp = new InspectorApp(await browser.newPage(), app.apiUrl);
  await secondApp.open();

  await secondApp.signIn(email);
  await expect(getSyncBadge(secondApp, 'Villa')).toContainText('Prêt hors ligne');
  await setAirplaneMode(secondApp, true);
  await restartApp(secondApp);

  await expect(getSyncBadge(secondApp, 'Villa')).toHaveText(/^Hors ligne.*Prêt hors ligne$/);
  await expectLoadedImage(secondApp.getButton(/^Villa/));
  await secondApp.getButton(/^Villa/).click();
  await secondApp.openUnit('Communs');
  await expectLoadedImage(secondApp.getButton(/Fissure/));
  await secondApp.getButton(/Fissure/).click();
  await expect(secondApp.page.getByRole('img', { name: /^Constaté le/ })).toBeVisible();
  await secondApp.goBack();
  await secondApp.goBack();
  await openPlan(secondApp, FLOOR);
  await expect(getMarker(secondApp, 'Défaut n° 1, Ouvert')).toBeVisible();
  await secondApp.goBack();
  await secondApp.openTab('PV');
  await secondApp.getButton(/Signé/).click();
  expect(await readPdfText(await downloadReport(secondApp))).toContain('Fissure');
  await secondApp.page.close();
});
