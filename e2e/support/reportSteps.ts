import { readFile } from 'node:fs/promises';

import { expect } from '@playwright/test';

import type { AppDriver } from './appDriver';
import type { InspectorApp } from './inspectorApp';

const PDF_TIMEOUT_MS = 60_000;
const SIGNATURE_POINT_COUNT = 60;

interface ReportInput {
  /** As the language sheet names it, such as `Italiano`. */
  language: string;
  signatoryName: string;
}

/** From the project's home, drafts a report that is ready to sign. Ends in the editor. */
export async function fillReport(app: InspectorApp, { language, signatoryName }: ReportInput) {
  const { page } = app;
  await app.openTab('PV');
  await app.getButton('Nouveau procès-verbal').click();
  await app
    .getSheet('Nouveau procès-verbal')
    .getByRole('button', { name: /^PV de réception/ })
    .click();
  await app.waitUntilSheetsClose();

  await app.getButton(/^Langue/).click();
  await page.getByRole('radio', { name: language }).click();
  await app.waitUntilSheetsClose();
  await page.getByRole('radio', { name: /^Reçu avec défauts/ }).click();

  await app.getButton(/^Délais/).click();
  await app.getButton('Élimination des défauts').click();
  await expect(app.getButton(/^Retirer/)).toBeVisible();
  await app.getButton('Terminé').click();
  await app.waitUntilSheetsClose();

  await app.getButton(/^Signataires/).click();
  await app.getButton('Maître de l’ouvrage').click();
  await app.fillField('Prénom et nom', signatoryName);
  await app.getButton('Enregistrer').click();
  await app.getButton('Terminé').click();
  await app.waitUntilSheetsClose();
}

/** Draws a row of loops across the open signature pad. */
export async function drawSignature({ page }: AppDriver, padLabel: string) {
  const pad = page.getByRole('img', { name: padLabel });
  // Waits until the sheet has stopped moving.
  await expect(pad).toBeInViewport({ ratio: 1 });
  await pad.hover();
  const { x, y, width, height } = await pad.evaluate((element) => element.getBoundingClientRect());

  for (let index = 0; index <= SIGNATURE_POINT_COUNT; index++) {
    const fraction = index / SIGNATURE_POINT_COUNT;
    const angle = 8 * Math.PI * fraction;
    await page.mouse.move(
      x + width * (0.15 + 0.7 * fraction + 0.07 * Math.sin(angle)),
      y + height * (0.45 + 0.25 * (1 - fraction / 2) * Math.cos(angle)),
    );
    if (index === 0) await page.mouse.down();
  }
  await page.mouse.up();
}

/** From the editor, builds the preview and signs in each box. Ends on the Signing screen. */
export async function signReport(app: InspectorApp) {
  await app.getButton('Aperçu et signatures').click();
  await app.getButton('Aller aux signatures').click({ timeout: PDF_TIMEOUT_MS });
  const pendingBoxes = app.getButton(/Toucher pour signer$/);
  await expect(pendingBoxes.first()).toBeVisible();
  // Waits until the pages are drawn.
  await expect(app.page.getByRole('progressbar')).toHaveCount(0, { timeout: PDF_TIMEOUT_MS });
  while ((await pendingBoxes.count()) > 0) {
    await pendingBoxes.first().click();
    await expect(app.getButton('Refuse de signer')).toBeInViewport({ ratio: 1 });
    await drawSignature(app, 'Zone de signature');
    await app.getButton('Confirmer').click();
    await app.waitUntilSheetsClose();
  }
}

/** From the Signing screen. Ends on the signed report. */
export async function finaliseReport(app: InspectorApp) {
  await app.getButton('Finaliser').click();
  await expect(app.getButton('Annuler')).toBeInViewport({ ratio: 1 });
  await app.getButton('Finaliser et verrouiller').click();
  await expect(app.getButton('Partager')).toBeVisible({ timeout: PDF_TIMEOUT_MS });
}

/** From the signed report, shares the PDF, which the preview downloads. */
export async function downloadReport(app: InspectorApp): Promise<Uint8Array> {
  const download = app.page.waitForEvent('download');
  await app.getButton('Partager').click();
  return new Uint8Array(await readFile(await (await download).path()));
}
