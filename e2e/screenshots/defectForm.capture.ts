import { expect } from '@playwright/test';
import type { TFunction } from 'i18next';

import type { PhotoFailure } from '@/dev/adapters/photoFailures';
import { DEFECT_CATALOGUE } from '@/domain/catalogues/defects';
import { buildCreation, buildDeletion } from '@/domain/changes';

import {
  buildPictureFile,
  captureSheet,
  getDefect,
  getDefectRow,
  LONG_NOTE,
  openDefect,
  openDefectList,
  scrollToTop,
} from './support/defectSteps';
import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import type { ScreenshotApp } from './support/screenshotApp';
import { setAirplaneMode } from '../support/syncSteps';

async function openNewDefect(app: ScreenshotApp, t: TFunction) {
  await app.getRow('A-11').click();
  await app.getButton(t('units.walkThrough.defect')).click();
  await expect(app.getHeading(t('defects.new'))).toBeVisible();
}

async function simulatePhotoFailure({ page }: ScreenshotApp, failure: PhotoFailure) {
  await page.evaluate((key) => localStorage.setItem(key, 'true'), failure);
}

test('new defect', async ({ app, page, account, demo, language, t }) => {
  for (const company of ['Plâtrerie du Gros-de-Vaud SA', 'Gipserei Sense AG']) {
    const fields = { company, cfcCode: '271', language: 'fr' } as const;
    demo.addChange(buildCreation('contractor', demo.projectId, fields));
  }
  await demo.flush();
  await app.openSyncedProject(account.user.email, demo);
  await openNewDefect(app, t);
  await app.capture('defectForm/empty');
  await app.getButton(t('common.save')).click();
  await expect(page.getByText(t('photos.required'))).toBeVisible();
  await app.capture('defectForm/errors');

  await app.getButton(t('photos.camera')).click();
  await app.capture('photos/camera');
  await page.getByRole('switch').click();
  await app.chooseFile(app.getButton(t('photos.shutter')), await buildPictureFile(demo));
  await expect(page.getByRole('img', { name: t('photos.lastShot') })).toBeVisible();
  await app.capture('photos/camera-titles');

  await app.getButton(t('defectForm.title.showAll')).click();
  await expect(app.getButton(t('photos.shutter'))).toHaveCount(0);
  await app.capture('defectForm/titles');
  await page.getByRole('searchbox').fill('Xylophone');
  await app.capture('defectForm/titles-no-result');
  await page.getByRole('searchbox').fill(DEFECT_CATALOGUE.wallHole[language]);
  await page.getByRole('dialog').getByRole('radio').click();
  await expect(app.getSheet(t('defectForm.title.showAll'))).toHaveCount(0);
  await app.capture('defectForm/contractor-question');
  await page.getByRole('radio', { name: 'Gipserei' }).click();
  await app.waitUntilSheetsClose();
  await app.capture('defectForm/filled');

  await app.getRow(t('defects.fields.contractor')).click();
  await app.capture('defectForm/contractors');
  await page.getByRole('searchbox').fill('Xylophone');
  await app.capture('defectForm/contractors-no-result');
  await app.closeSheet();
  await captureSheet(app, app.getRow(t('defects.fields.location')), 'defectForm/location');
  await captureSheet(app, app.getRow(t('defects.fields.dueDate')), 'defectForm/due-date');
  await captureSheet(app, app.getButton(t('common.close')), 'defectForm/discard');

  const label = t('photos.numbered', { number: 1 });
  await app.getButton(t('photos.markup.open', { label })).click();
  const canvas = page.getByRole('img', { name: t('photos.markup.canvas') });
  await canvas.hover({ position: { x: 230, y: 120 } });
  const { x, y } = (await canvas.boundingBox())!;
  await page.mouse.down();
  for (let angle = 0; angle < 6.5; angle += 0.3) {
    await page.mouse.move(x + 160 + 70 * Math.cos(angle), y + 120 + 50 * Math.sin(angle));
  }
  await page.mouse.up();
  await app.capture('photos/drawing');
  await app.getButton(t('common.close')).last().click();
  await app.capture('photos/drawing-discard');
  await app.getButton(t('photos.markup.discard.cancel')).click();
  await app.getButton(t('photos.done')).click();
  await app.getButton(t('photos.open', { label })).click();
  await app.capture('photos/viewer-drawing');
  await app.getButton(t('common.close')).last().click();

  const files = await Promise.all([1, 2, 3].map((seed) => buildPictureFile(demo, seed)));
  await app.chooseFile(app.getButton(t('photos.library')), [...files, ...files, ...files]);
  await expect(page.getByText(t('photos.limitReached', { max: 10 }))).toBeVisible();
  await app.capture('defectForm/ten-photos');

  await page.reload();
  await expect(page.getByText(t('common.draftRestored'))).toBeVisible();
  await app.capture('defectForm/restored');

  await setAirplaneMode(app, true);
  await app.getButton(t('common.save')).click();
  await getDefectRow(app, t, '31*').click();
  await expect(page.getByText(t('defects.provisionalNumber'))).toBeVisible();
  await app.capture('defect/provisional');
});

test('unavailable photo sources', async ({ app, page, account, demo, expectedWarnings, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openNewDefect(app, t);
  const cameraTile = app.getButton(t('photos.camera'));

  expectedWarnings.push(/^Cannot start the camera/);
  await simulatePhotoFailure(app, 'cameraFailed');
  await cameraTile.click();
  await expect(page.getByText(t('photos.cameraFailed'))).toBeVisible();
  await expect(page.getByRole('switch')).toHaveCount(0);
  await app.capture('photos/camera-failed');

  await simulatePhotoFailure(app, 'cameraDenied');
  await captureSheet(app, cameraTile, 'photos/camera-denied');
  await simulatePhotoFailure(app, 'libraryDenied');
  await captureSheet(app, app.getButton(t('photos.library')), 'photos/both-denied');

  await page.evaluate(() => localStorage.removeItem('cameraDenied'));
  await page.reload();
  await app.openProject(demo);
  await openNewDefect(app, t);
  await captureSheet(app, app.getButton(t('photos.library')), 'photos/library-denied');
});

test('edit', async ({ app, page, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openDefectList(app, t);
  await openDefect(app, t, 25);
  await app.getButton(t('defectScreen.edit')).click();
  await app.capture('defectForm/edit');
  await scrollToTop(app.getRow(t('defects.fields.dueDate')));
  await app.capture('defectForm/edit-end');

  await app.fillField(t('defects.fields.description'), LONG_NOTE);
  await extendTexts(demo);
  await expect(page.getByRole('radio', { name: /cour intérieure/ }).first()).toBeVisible();
  await app.capture('defectForm/long-text');

  await demo.api.pushChanges([buildDeletion('defect', getDefect(demo, 25))]);
  await page.getByText(t('defectForm.deleted.title')).scrollIntoViewIfNeeded();
  await app.capture('defectForm/deleted');
});
