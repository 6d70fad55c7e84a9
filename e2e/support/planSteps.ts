import { expect } from '@playwright/test';

import type { InputFile } from './appDriver';
import type { InspectorApp } from './inspectorApp';

const PDF_TIMEOUT_MS = 60_000;

export function getPlanCard({ page }: InspectorApp, floorLabel: string) {
  return page
    .getByRole('button', { name: /Indice [A-Z]/ })
    .filter({ has: page.getByText(floorLabel, { exact: true }) });
}

function getPlanImage({ page }: InspectorApp) {
  return page.getByRole('img', { name: 'Plan de l’étage' });
}

/** Starts on the project's home and waits until the pages of `file` are listed. */
export async function pickPlanFile(app: InspectorApp, file: InputFile) {
  await app.openTab('Plans');
  await app.chooseFile(app.getButton('Importer des plans'), file);
  await expect(app.getButton(/^Page 1 /)).toBeVisible({ timeout: PDF_TIMEOUT_MS });
}

export async function assignFirstPage(app: InspectorApp, floorLabel: string) {
  await app.getButton(/^Page 1 /).click();
  // The label is that of an existing floor's option, or of the chip that creates the floor.
  await app.getSheet('Étage de la page 1').getByText(floorLabel, { exact: true }).click();
  await app.waitUntilSheetsClose();
}

/** Imports the first page of `file`. Starts on the project's home and ends on its Plans tab. */
export async function importPlan(app: InspectorApp, file: InputFile, floorLabel: string) {
  await pickPlanFile(app, file);
  await assignFirstPage(app, floorLabel);
  await app.getButton('Importer 1 plan').click();
  await expect(getPlanCard(app, floorLabel)).toBeVisible({ timeout: PDF_TIMEOUT_MS });
}

/** Starts on the project's home and waits until the plan is drawn. */
export async function openPlan(app: InspectorApp, floorLabel: string) {
  await app.openTab('Plans');
  await getPlanCard(app, floorLabel).click();
  await waitUntilPlanIsDrawn(app);
}

export async function waitUntilPlanIsDrawn(app: InspectorApp) {
  await expect(getPlanImage(app)).toBeVisible({ timeout: PDF_TIMEOUT_MS });
  await expect(app.page.getByText('Chargement du plan…')).toBeHidden({ timeout: PDF_TIMEOUT_MS });
}

/** Opens the defect form. `x` and `y` run from 0 to 1 on the page, and must be in view. */
export async function longPressPlan(app: InspectorApp, { x, y }: { x: number; y: number }) {
  const box = await getPlanImage(app).boundingBox();
  if (!box) throw new Error('longPressPlan requires a visible plan');
  await app.page.mouse.move(box.x + x * box.width, box.y + y * box.height);
  await app.page.mouse.down();
  await expect(app.page.getByRole('heading', { name: 'Nouveau défaut' })).toBeVisible();
  await app.page.mouse.up();
}

/** Returns the SVG group of a marker on the plan. Its last `rect` has the status colour. */
export function getMarker({ page }: InspectorApp, label: string) {
  return page.locator('svg').getByLabel(label, { exact: true }).filter({ visible: true });
}
