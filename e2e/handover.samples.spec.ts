import { readFile, writeFile } from 'node:fs/promises';

import { expect } from '@playwright/test';
import { unzipSync } from 'fflate';

import { COLORS } from '@/constants/theme';
import { findColorBounds } from '@/dev/testing/pdfQueries';
import { readPdf } from '@/dev/testing/readPdf';
import { getSamplePath } from '@/dev/testing/samples';
import { computeSha256 } from '@/dev/testing/sha256';

import { expectMarker, expectSignatureInBox, listColors, RENDER_SCALE } from './support/assertions';
import { ELECTRICIAN, PAINTER, reportFix, shareContractorLink } from './support/contractorSteps';
import { test } from './support/fixtures';
import { importPlan, longPressPlan, openPlan } from './support/planSteps';
import { downloadReport, fillReport, finaliseReport, signReport } from './support/reportSteps';
import { listServerRecords } from './support/serverData';

const FLOOR = '2e étage';
const OWNER_NAME = 'Coopérative Les Tilleuls';
const LOCATION = { unit: 'A-21', room: 'Séjour' };
const COVER_PHOTO_REGION = { x: 100, y: 200, width: 400, height: 200 };
// Without the legend, which has dots of the same colours.
const PLAN_AREA = { x: 0, y: 0, width: 1, height: 0.85 };

test('a whole handover on a real A0 plan', async ({ app, contractorPage }, testInfo) => {
  test.slow();

  await test.step('set up the project', async () => {
    await app.createProject(
      'Résidence Les Tilleuls',
      getSamplePath('photos/building_apartments_kerava.jpg'),
    );
    await app.addFirstApartment(FLOOR, LOCATION.unit);
    await app.openUnit(LOCATION.unit);
    await app.addRoom(LOCATION.room);
    await app.goBack();
    await app.addContractor(ELECTRICIAN);
    await app.addContractor(PAINTER);
    await importPlan(app, getSamplePath('plans/tower_floor_02_a0.pdf'), FLOOR);
  });

  await test.step('record a defect for each contractor on the plan', async () => {
    await openPlan(app, FLOOR);
    await longPressPlan(app, { x: 0.16, y: 0.19 });
    await app.fillDefectForm({
      title: 'Prise endommagée',
      photo: getSamplePath('photos/defect_scorched_socket.jpg'),
      company: ELECTRICIAN.company,
      location: LOCATION,
    });
    await app.saveForm();
    await expectMarker(app, 'Défaut n° 1, Ouvert', COLORS.error);

    await longPressPlan(app, { x: 0.28, y: 0.24 });
    await app.fillDefectForm({
      title: 'Peinture écaillée',
      photo: getSamplePath('photos/defect_peeling_paint.jpg'),
      company: PAINTER.company,
      location: LOCATION,
    });
    await app.saveForm();
    await app.goBack();
  });

  await test.step('the contractor sees its defect with the photo and the plan crop', async () => {
    await contractorPage.goto(await shareContractorLink(app, ELECTRICIAN.company));
    await expect(contractorPage.getByRole('article')).toHaveText([/Prise endommagée.*Wohnzimmer/s]);
    const images = contractorPage.getByRole('article').locator('img');
    await expect(images).toHaveCount(2);
    for (const image of await images.all())
      await expect(image).not.toHaveJSProperty('naturalWidth', 0);
  });

  await test.step('a reported fix turns the marker orange on the open plan', async () => {
    await openPlan(app, FLOOR);
    await reportFix(
      contractorPage,
      getSamplePath('photos/camera_iphone13.heic'),
      'Steckdose ersetzt',
    );
    await expectMarker(app, 'Défaut n° 1, Correction annoncée', COLORS.warning);
    await app.goBack();
  });

  await test.step('re-inspection turns the marker green', async () => {
    await app.openTab('Appartements');
    await app.getButton('1 correction à contrôler').click();
    await expect(app.page.getByText('Steckdose ersetzt')).toBeVisible();
    await expect(app.page.getByRole('img', { name: /^Annoncé le/ })).toBeVisible();
    await app.getButton('Conforme').click();
    await expect(app.page.getByText('Aucune correction annoncée')).toBeVisible();
    await app.goBack();
    await openPlan(app, FLOOR);
    await expectMarker(app, 'Défaut n° 1, Conforme', COLORS.success);
    await app.goBack();
  });

  const pdfBytes = await test.step('sign and finalise the report', async () => {
    await fillReport(app, { language: 'Français', signatoryName: OWNER_NAME });
    await signReport(app);
    await finaliseReport(app);
    return downloadReport(app);
  });
  await writeFile(testInfo.outputPath('report.pdf'), pdfBytes);
  const [report] = await listServerRecords(app, 'report');

  await test.step('the server holds the same PDF', () => {
    expect(report).toMatchObject({
      status: 'signed',
      pdfSha256: computeSha256(pdfBytes),
    });
  });

  await test.step('the PDF has the photo, both markers and the signature', async () => {
    const pages = await readPdf(pdfBytes, RENDER_SCALE);
    const [coverPage, planPage] = pages;
    expect(new Set(listColors(coverPage, COVER_PHOTO_REGION)).size).toBeGreaterThan(10_000);
    expect(planPage.text).toContain('slaapkamer');
    expect(findColorBounds(planPage, COLORS.success, PLAN_AREA).x).toBeLessThan(
      findColorBounds(planPage, COLORS.error, PLAN_AREA).x,
    );
    expectSignatureInBox(pages, report.signatureBoxes[0]);
  });

  const clearanceBytes = await test.step('sign and finalise the clearance report', async () => {
    await app.getButton(/^PV d’élimination des défauts/).click();
    await signReport(app);
    await finaliseReport(app);
    await expect(app.page.getByText('À ce jour, 1 défaut reste ouvert')).toBeVisible();
    return downloadReport(app);
  });
  await writeFile(testInfo.outputPath('clearance.pdf'), clearanceBytes);

  await test.step('the clearance report lists the closed and the open defect', async () => {
    const text = (await readPdf(clearanceBytes)).map((page) => page.text).join('\n');
    expect(text).toContain('Steckdose ersetzt');
    expect(text).toContain('Peinture écaillée');
  });

  const archiveBytes = await test.step('create and download the final file', async () => {
    await app.goBack();
    await app.goBack();
    await app.getButton(/^Dossier final/).click();
    await app.getButton('Créer le dossier').click();
    const [download] = await Promise.all([
      app.page.waitForEvent('download'),
      app.getButton('Partager le fichier').click(),
    ]);
    return new Uint8Array(await readFile(await download.path()));
  });

  await test.step('the final file holds both signed PDFs byte for byte', () => {
    const reportFiles = unzipSync(archiveBytes, {
      filter: ({ name }) => name.startsWith('Procès-verbaux/'),
    });
    expect(Object.values(reportFiles).map(computeSha256).sort()).toEqual(
      [pdfBytes, clearanceBytes].map(computeSha256).sort(),
    );
  });
});
