import { expect } from '@playwright/test';

import { test } from './support/fixtures';
import { buildPlanFile } from './support/generatedFiles';
import type { InspectorApp } from './support/inspectorApp';
import { importPlan, openPlan } from './support/planSteps';
import { listServerRecords } from './support/serverData';

const FLOOR = '1er étage';
/** Window coordinates on the fitted page. */
const LINE_POINTS = [
  { x: 80, y: 440 },
  { x: 230, y: 480 },
];

async function drawLine({ page }: InspectorApp) {
  for (const [index, { x, y }] of LINE_POINTS.entries()) {
    await page.mouse.click(x, y);
    await expect(page.getByRole('img', { name: `Poignée du point ${index + 1}` })).toBeVisible();
  }
}

test('acceptance check 4: with the scale set to 5 m on a line, that line measures 5.00 m', async ({
  app,
}) => {
  await app.createProject('Test');
  await importPlan(app, await buildPlanFile(), FLOOR);
  await openPlan(app, FLOOR);
  await app.getButton('Échelle').click();
  await drawLine(app);
  await app.getButton('Saisir la longueur').click();
  await app.fillField('Longueur réelle en mètres', '5');
  await app.saveForm();

  await app.getButton('Distance').click();
  await drawLine(app);
  await app.saveForm();

  await expect(app.page.getByText('5.00 m', { exact: true })).toBeVisible();
  await expect
    .poll(() => listServerRecords(app, 'annotation'))
    .toMatchObject([{ kind: 'distance', value: expect.closeTo(5) }]);
});
