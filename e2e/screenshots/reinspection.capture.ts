import { expect } from '@playwright/test';
import type { TFunction } from 'i18next';

import { buildDeletion, buildUpdate } from '@/domain/changes';
import { listDefectDetails } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';

import { buildPictureFile, captureSheet, getDefect, LONG_NOTE } from './support/defectSteps';
import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import type { ScreenshotApp } from './support/screenshotApp';
import { setAirplaneMode } from '../support/syncSteps';

function getResultButton(app: ScreenshotApp, t: TFunction, status: 'compliant' | 'noncompliant') {
  return app.getButton(t(`defects.statuses.${status}`));
}

async function captureStep(app: ScreenshotApp, t: TFunction, name: string) {
  await expect(getResultButton(app, t, 'compliant')).toBeEnabled();
  await app.capture(name);
}

async function openReinspection(app: ScreenshotApp, t: TFunction) {
  await app.getButton(t('units.summary.fixesToCheck', { count: 5 })).click();
}

test('results', async ({ app, page, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openReinspection(app, t);
  await expect(page.getByRole('img', { name: /\d{2}\.\d{2}\.\d{4}$/ })).toHaveCount(2);
  await captureStep(app, t, 'reinspection/fix');
  await captureSheet(app, app.getRow(t('defectScreen.history.title')), 'reinspection/history');
  await captureSheet(app, app.getRow(t('reinspection.closure.title')), 'reinspection/closure');

  await getResultButton(app, t, 'noncompliant').click();
  await app.capture('reinspection/rejection');
  const reason = t('reinspection.rejection.reasons.stillVisible');
  await page.getByRole('checkbox', { name: reason }).click();
  await app.closeSheet();
  await app.getRow(t('reinspection.photos')).click();
  await app.chooseFile(app.getButton(t('photos.library')), await buildPictureFile(demo));
  await captureStep(app, t, 'reinspection/draft');
  await captureSheet(app, app.getButton(t('common.back')), 'reinspection/discard');

  await app.getButton(t('reinspection.filter.title')).click();
  await app.capture('reinspection/filter');
  await page.getByRole('radio', { name: 'A-12' }).click();
  await getResultButton(app, t, 'compliant').click();
  await expect(page.getByText(t('reinspection.noFix'))).toBeVisible();
  await captureStep(app, t, 'reinspection/no-fix-with-undo');

  await getResultButton(app, t, 'noncompliant').click();
  await app.getButton(t('reinspection.rejection.confirm')).click();
  await expect(
    page.getByText(t('reinspection.progress', { number: 3, totalCount: 3 })),
  ).toBeVisible();
  await app.getButton(t('reinspection.skip')).click();
  await expect(page.getByText(t('reinspection.undo.action'))).toBeHidden();
  await app.capture('reinspection/summary');

  await app.getButton(t('reinspection.filter.title')).click();
  await page.getByRole('radio', { name: 'A-22' }).click();
  for (const { defect, unit } of listDefectDetails(demo.tables)) {
    if (unit?.label !== 'A-22' || !isOpen(defect)) continue;
    demo.addChange(buildUpdate('defect', defect, { status: 'compliant' }));
  }
  await demo.flush();
  await app.getButton(t('reinspection.next')).click();
  await expect(app.getHeading(t('reinspection.summary.empty.title'))).toBeVisible();
  await expect(app.getButton(t('reinspection.summary.finish'))).toBeEnabled();
  await app.capture('reinspection/empty');
});

test('changes by a colleague', async ({ app, page, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openReinspection(app, t);
  const defect = getDefect(demo, 29);

  const rejection = { status: 'noncompliant', reinspectionNote: LONG_NOTE } as const;
  const [fixReport] = Object.values(demo.tables.fix_report).filter(
    ({ defectId }) => defectId === defect.id,
  );
  demo.addChange(
    buildUpdate('defect', defect, { ...rejection, reviewedFixReportId: fixReport.id }),
  );
  await demo.flush();
  await expect(app.getButton(t('reinspection.updates.show'))).toBeVisible();
  await app.capture('reinspection/rejected-meanwhile');

  await app.getButton(t('reinspection.updates.show')).click();
  await extendTexts(demo);
  await expect(page.getByText(/cour intérieure/).last()).toBeVisible();
  await captureStep(app, t, 'reinspection/long-text');

  await demo.api.pushChanges([buildDeletion('defect', defect)]);
  await expect(app.getHeading(t('reinspection.deleted.title'))).toBeVisible();
  await app.capture('reinspection/deleted');

  await app.getButton(t('reinspection.next')).click();
  demo.addChange(buildUpdate('defect', getDefect(demo, 3), { status: 'compliant' }));
  await demo.flush();
  await expect(app.getButton(t('reinspection.skip'))).toBeHidden();
  await app.capture('reinspection/closed-meanwhile');

  await setAirplaneMode(app, true);
  await app.getButton(t('reinspection.next')).click();
  await getResultButton(app, t, 'compliant').click();
  await expect(page.getByText(t('reinspection.undo.action'))).toBeVisible();
  await app.deleteProjectAndReconnect(demo);
  await expect(getResultButton(app, t, 'compliant')).toBeHidden();
  await expect(page.getByText(t('reinspection.undo.action'))).toBeHidden();
  await app.capture('reinspection/read-only');
});
