import { expect } from '@playwright/test';

import { COLORS } from '@/constants/theme';
import { findColorBounds } from '@/dev/testing/pdfQueries';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';

import { expectMarker, expectSignatureInBox, RENDER_SCALE } from './support/assertions';
import { ELECTRICIAN, PAINTER, shareContractorLink } from './support/contractorSteps';
import { recordDefectInRoom, recordDefectOnPlan } from './support/defectSteps';
import { test } from './support/fixtures';
import { buildPhotoFile, buildPlanFile, PHOTO_COLOR } from './support/generatedFiles';
import type { ContractorInput, InspectorApp } from './support/inspectorApp';
import { importPlan, longPressPlan, openPlan } from './support/planSteps';
import { downloadReport, fillReport, finaliseReport, signReport } from './support/reportSteps';
import { listServerRecords } from './support/serverData';
import {
  expectLoadedImage,
  expectServerFile,
  getSyncBadge,
  restartApp,
  setAirplaneMode,
} from './support/syncSteps';

const FLOOR = '1er étage';

/** Ends in the plan viewer. */
async function createProjectWithPlan(app: InspectorApp) {
  await app.createProject('Test', buildPhotoFile());
  await importPlan(app, await buildPlanFile(), FLOOR);
  await openPlan(app, FLOOR);
}

/** Ends on the project's home. */
async function createProjectWithDefects(
  app: InspectorApp,
  defects: { title: string; contractor: ContractorInput }[],
) {
  await app.createProject('Test');
  await app.addFirstApartment(FLOOR, 'A-11');
  for (const { contractor } of defects) await app.addContractor(contractor);
  await app.openUnit('A-11');
  await app.addRoom('Cuisine');
  for (const { title, contractor } of defects) {
    await recordDefectInRoom(app, { title, company: contractor.company });
  }
  await app.goBack();
}

test('acceptance check 1: a first project replaces the empty message and shows 0/0', async ({
  app,
}) => {
  await expect(app.page.getByText('Créez votre premier projet')).toBeVisible();

  await app.createProject('Test');
  await app.goBack();

  await expect(app.getButton(/^Test/)).toContainText('0/0');
});

test('acceptance check 2: a long press on the plan saves a red marker numbered 1', async ({
  app,
}) => {
  await createProjectWithPlan(app);

  await longPressPlan(app, { x: 0.4, y: 0.3 });
  await expect(app.page.getByText('Position', { exact: true })).toBeVisible();
  await app.fillDefectForm({ title: 'Fissure', photo: buildPhotoFile() });
  await app.saveForm();

  await expectMarker(app, 'Défaut n° 1, Ouvert', COLORS.error);
  expect(await listServerRecords(app, 'defect')).toMatchObject([
    { x: expect.closeTo(0.4), y: expect.closeTo(0.3) },
  ]);
});

test('acceptance check 5: a defect saved in airplane mode persists after a restart and syncs with its photo', async ({
  app,
}) => {
  await createProjectWithDefects(app, []);
  await app.waitUntilSynced();
  await setAirplaneMode(app, true);
  await app.openUnit('A-11');
  await recordDefectInRoom(app, { title: 'Fissure' });

  await restartApp(app);

  await app.getButton(/^Test/).click();
  await app.openUnit('A-11');
  await expect(app.page.getByRole('img', { name: 'Défaut n° 1*, Ouvert' })).toBeVisible();
  await expectLoadedImage(app.getButton(/Fissure/));
  await app.goBack();
  await app.goBack();
  await expect(getSyncBadge(app, 'Test')).toContainText('4 à synchroniser');

  await setAirplaneMode(app, false);

  await expect(getSyncBadge(app, 'Test')).toContainText('À jour');
  expect(await listServerRecords(app, 'defect')).toMatchObject([{ title: 'Fissure', number: 1 }]);
  const [photo] = await listServerRecords(app, 'photo');
  await expectServerFile(app, photo.projectId, photo.storageKey);
});

test('acceptance check 6: a German contractor’s page lists only its own defects', async ({
  app,
  contractorPage,
}) => {
  await createProjectWithDefects(app, [
    { title: 'Prise endommagée', contractor: ELECTRICIAN },
    { title: 'Peinture écaillée', contractor: PAINTER },
  ]);

  await contractorPage.goto(await shareContractorLink(app, ELECTRICIAN.company));

  await expect(contractorPage.getByText('1 offener Mangel')).toBeVisible();
  await expect(contractorPage.getByRole('article')).toHaveText([/Prise endommagée.*Küche/s]);
  expect(await contractorPage.content()).not.toContain('Peinture');
});

test('acceptance check 8: a fix without a photo is blocked', async ({ app, contractorPage }) => {
  await createProjectWithDefects(app, [{ title: 'Prise endommagée', contractor: ELECTRICIAN }]);
  const linkUrl = await shareContractorLink(app, ELECTRICIAN.company);
  await contractorPage.goto(linkUrl);

  await contractorPage.getByRole('button', { name: 'Behebung melden' }).click();

  await expect(contractorPage.getByText('Ein Foto ist erforderlich.')).toBeVisible();
  await expect(contractorPage).toHaveURL(linkUrl);
  expect(await listServerRecords(app, 'fix_report')).toEqual([]);
});

test('acceptance check 10: a finalised Italian report has the photo, the plan and the signature, and is read-only', async ({
  app,
}) => {
  await createProjectWithPlan(app);
  await recordDefectOnPlan(app, { title: 'Fissure' });
  await app.goBack();
  await fillReport(app, { language: 'Italiano', signatoryName: 'Coopérative Les Tilleuls' });
  await signReport(app);

  await finaliseReport(app);

  const pages = await readPdf(await downloadReport(app), RENDER_SCALE);
  const [coverPage, planPage] = pages;
  const [report] = await listServerRecords(app, 'report');
  expect(coverPage.text).toContain('Verbale di collaudo');
  expect(getPixelColor(coverPage, 0.5, 0.35)).toBe(PHOTO_COLOR);
  expect(planPage.text).toMatch(/Séjour.*\b1\b.*Pianta, indice A/s);
  expect(findColorBounds(planPage, COLORS.error).width).toBeGreaterThan(0.01);
  expectSignatureInBox(pages, report.signatureBoxes[0]);
  await app.goBack();
  await app.getButton(/Signé/).click();
  await expect(app.page.getByText(/^Finalisé le/)).toBeVisible();
  await expect(app.page.getByRole('radio')).toHaveCount(0);
});
