import { expect } from '@playwright/test';

import { ELECTRICIAN, PAINTER } from './support/contractorSteps';
import { recordDefectOnPlan } from './support/defectSteps';
import { test } from './support/fixtures';
import { buildPlanFile } from './support/generatedFiles';
import { getMarker, importPlan, openPlan } from './support/planSteps';

const FLOOR = '1er étage';

test('acceptance check 3: a contractor filter leaves only that contractor’s marker', async ({
  app,
}) => {
  await app.createProject('Test');
  await app.addContractor(ELECTRICIAN);
  await app.addContractor(PAINTER);
  await importPlan(app, await buildPlanFile(), FLOOR);
  await openPlan(app, FLOOR);
  await recordDefectOnPlan(
    app,
    { title: 'Fissure', company: ELECTRICIAN.company },
    { x: 0.3, y: 0.6 },
  );
  await recordDefectOnPlan(app, { title: 'Fissure', company: PAINTER.company }, { x: 0.6, y: 0.6 });
  await expect(getMarker(app, 'Défaut n° 2, Ouvert')).toBeVisible();

  await app.getButton('Entreprises').click();
  await app.page.getByRole('checkbox', { name: ELECTRICIAN.company }).click();
  await app.getButton('Afficher 1 défaut').click();

  await expect(getMarker(app, 'Défaut n° 1, Ouvert')).toBeVisible();
  await expect(getMarker(app, 'Défaut n° 2, Ouvert')).toBeHidden();
  await expect(app.page.getByText('Indice A · 1 défaut sur 2 affiché')).toBeVisible();
});
