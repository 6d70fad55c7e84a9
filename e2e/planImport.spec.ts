import { expect } from '@playwright/test';

import { buildSourcePdf } from '@/dev/testing/planFactory';

import { test } from './support/fixtures';
import { assignFirstPage, getPlanCard, pickPlanFile } from './support/planSteps';

test('acceptance check 11: three pages become three plans, and a re-import is revision B with A in History', async ({
  app,
}) => {
  const buffer = Buffer.from(await buildSourcePdf({ pageCount: 3 }));
  const file = { name: 'plans.pdf', mimeType: 'application/pdf', buffer };
  await app.createProject('Test');

  await pickPlanFile(app, file);
  await app.getButton('Attribuer').click();
  await app.getButton('Importer 3 plans').click();

  for (const floorLabel of ['Rez-de-chaussée', '1er étage', '2e étage']) {
    await expect(getPlanCard(app, floorLabel)).toContainText('Indice A');
  }

  await pickPlanFile(app, file);
  await assignFirstPage(app, '1er étage');
  await expect(app.page.getByText('L’indice B remplacera l’indice A')).toBeVisible();
  await app.getButton('Importer 1 plan').click();
  await app.getButton('Oui, confirmer').click();
  await app.waitUntilSynced();

  await expect(getPlanCard(app, '1er étage')).toContainText('Indice B');
  await app.getButton(/^Historique du plan.*1er étage/).click();
  await expect(app.getButton(/^Indice B/)).toContainText('Actuel');
  await expect(app.getButton(/^Indice A/)).toContainText('Remplacé');
});
