import { expect } from '@playwright/test';

import { ELECTRICIAN, PAINTER } from './support/contractorSteps';
import { test } from './support/fixtures';
import { buildPhotoFile, buildPlanFile } from './support/generatedFiles';
import type { InspectorApp } from './support/inspectorApp';
import { getMarker, importPlan, longPressPlan, openPlan } from './support/planSteps';

const FLOOR = '1er étage';

async function placeDefect(app: InspectorApp, x: number, company: string) {
  await longPressPlan(app, { x, y: 0.6 });
  await app.fillDefectForm({ title: 'Fissure', photo: buildPhotoFile(), company });
  await app.saveForm();
}

test('acceptance check 3: a contractor filter leaves only that contractor’s marker', async ({
  app,
}) => {
  await app.createProject('Test');
  await app.addContractor(ELECTRICIAN);
  await app.addContractor(PAINTER);
  await importPlan(app, await buildPlanFile(), FLOOR);
  await openPlan(app, FLOOR);
  await placeDefect(app, 0.3, ELECTRICIAN.company);
  await placeDefect(app, 0.6, PAINTER.company);
  await expect(getMarker(app, 'Défaut n° 2, Ouvert')).toBeVisible();

  await app.getButton('Entreprises').click();
  await app.page.getByRole('checkbox', { name: ELECTRICIAN.company }).click();
  await app.getButton('Afficher 1 défaut').click();

  await expect(getMarker(app, 'Défaut n° 1, Ouvert')).toBeVisible();
  await expect(getMarker(app, 'Défaut n° 2, Ouvert')).toBeHidden();
  await expect(app.page.getByText('Indice A · 1 défaut sur 2 affiché')).toBeVisible();
});
