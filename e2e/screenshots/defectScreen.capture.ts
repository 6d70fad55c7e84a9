import { expect } from '@playwright/test';

import { DEFECT_KINDS } from '@/dev/demo/defectKinds';
import { drawDefectPicture } from '@/dev/demo/pictures/defectPicture';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';

import {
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
import { setAirplaneMode } from '../support/syncSteps';

test('defect', async ({ app, page, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openDefectList(app, t);
  const deleteButton = app.getButton(t('defectScreen.deletion.action'));
  const historyHeading = app.getHeading(t('defectScreen.history.title'));

  await openDefect(app, t, 2);
  await app.capture('defect/noncompliant');
  await scrollToTop(app.getHeading(t('defectScreen.fixes', { count: 1 })));
  await app.capture('defect/details');
  await scrollToTop(historyHeading);
  await app.capture('defect/history');
  await captureSheet(app, deleteButton, 'defect/delete');
  await captureSheet(app, app.getButton(t('defectScreen.compliance.action')), 'defect/close');
  await app.goBack();

  await openDefect(app, t, 15);
  await app.capture('defect/closed');
  await captureSheet(app, deleteButton, 'defect/delete-refused');
  await app.goBack();

  await openDefect(app, t, 4);
  const defect = getDefect(demo, 4);
  const fields = { description: LONG_NOTE, priority: 'high', dueDate: null } as const;
  demo.addChange(buildUpdate('defect', defect, fields));
  for (const seed of [1, 2, 3]) {
    const picture = drawDefectPicture(DEFECT_KINDS.parquet.scene, 'damaged', seed);
    const photo = demo.addPhoto(picture, new Date().toISOString());
    demo.addChange(
      buildCreation('photo', demo.projectId, { ...photo, defectId: defect.id, role: 'initial' }),
    );
  }
  await extendTexts(demo);
  await expect(app.getRow(t('defectScreen.openPhoto', { number: 4, totalCount: 4 }))).toBeVisible();
  await app.capture('defect/long-text');
  await scrollToTop(historyHeading);
  await app.capture('defect/long-text-history');

  await demo.api.pushChanges([buildDeletion('defect', defect)]);
  await expect(page.getByText(t('common.missingRecord.title'))).toBeVisible();
  await app.capture('defect/deleted');
});

test('offline and read-only', async ({ app, page, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openDefectList(app, t);
  await expect(getDefectRow(app, t, 3).locator('..').locator('img')).toBeVisible();
  await setAirplaneMode(app, true);
  await openDefect(app, t, 3);
  await app.getRow(t('defectScreen.openPhoto', { number: 1, totalCount: 2 })).click();
  await expect(page.getByText(t('photos.viewer.unavailable')).first()).toBeVisible();
  await app.capture('photos/viewer-offline');
  await app.getButton(t('common.close')).click();

  await app.getButton(t('defectScreen.edit')).click();
  await page.getByRole('radio', { name: t('defects.severities.major'), exact: true }).click();
  await app.capture('defectForm/edit-reported-fix');
  await app.getButton(t('common.save')).click();
  await expect(app.getButton(t('common.save'))).toBeHidden();
  await scrollToTop(page.getByText(t('defectScreen.history.pending')));
  await app.capture('defect/offline');

  await app.deleteProjectAndReconnect(demo);
  await expect(app.getButton(t('defectScreen.edit'))).toBeHidden();
  await app.capture('defect/read-only');
  await app.goBack();
  await page.getByRole('searchbox').fill('');
  await app.capture('defectList/read-only');
});

test('photos not downloaded', async ({ app, page, account, demo, t }) => {
  await page.route('**/photos/**', (route) => route.abort());
  await app.signIn(account.user.email);
  await app.openProject(demo);
  await openDefectList(app, t);
  await app.capture('defectList/no-photos');
  await openDefect(app, t, 3);
  await expect(page.getByText(t('photos.unavailable'))).toBeVisible();
  await app.capture('defect/no-photos');
  await app.getButton(t('reinspection.start')).click();
  await expect(app.getButton(t('defects.statuses.noncompliant'))).toBeEnabled();
  await app.capture('reinspection/no-photos');
});
