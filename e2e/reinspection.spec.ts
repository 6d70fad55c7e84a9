import { expect } from '@playwright/test';

import { COLORS } from '@/constants/theme';

import { expectMarker } from './support/assertions';
import { reportFix } from './support/contractorSteps';
import { createSharedDefect } from './support/defectSteps';
import { test } from './support/fixtures';
import { buildPhotoFile } from './support/generatedFiles';
import { getMarker, openPlan } from './support/planSteps';
import { setAirplaneMode } from './support/syncSteps';

const FLOOR = '1er étage';
const MARKER_LABEL = 'Défaut n° 1, Non conforme';

test('acceptance check 9: a non-compliant result rings the red marker and reopens the defect on the link', async ({
  app,
  contractorPage,
}) => {
  const linkUrl = await createSharedDefect(app, FLOOR);
  await contractorPage.goto(linkUrl);
  await reportFix(contractorPage, buildPhotoFile(), 'Abdeckung ersetzt');
  await app.openTab('Appartements');
  await app.getButton('1 correction à contrôler').click();
  await setAirplaneMode(app, true);

  await app.getButton('Non conforme').click();
  await app.page.getByRole('checkbox', { name: 'Encore visible' }).click();
  await app.getButton('Déclarer non conforme').click();
  await app.getButton('Terminer').click();

  await openPlan(app, FLOOR);
  await expectMarker(app, MARKER_LABEL, COLORS.error);
  const ringAndDot = getMarker(app, MARKER_LABEL).locator(`rect[fill="${COLORS.error}"]`);
  await expect(ringAndDot).toHaveCount(2);

  await app.goBack();
  await setAirplaneMode(app, false);
  await app.waitUntilSynced();
  await contractorPage.goto(linkUrl);

  await expect(contractorPage.getByRole('article')).toHaveText(/Nicht in Ordnung.*Noch sichtbar/s);
  await expect(contractorPage.getByRole('button', { name: 'Behebung melden' })).toBeVisible();
});
