import { expect } from '@playwright/test';

import { createExportJob } from '@/dev/testing/deliveryFactory';
import type { ExportJob } from '@/domain/finalFile';

import { captureSheet } from './support/defectSteps';
import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import { getUnitId, openReportsTab } from './support/reportSteps';
import { setAirplaneMode } from '../support/syncSteps';

const JOBS_PATTERN = '**/projects/*/exports';

test('the creation of a final file', async ({ app, account, demo, t }) => {
  await openReportsTab(app, t, account.user, demo);
  await app.getRow(t('finalFile.title')).click();
  await app.capture('final-file/new');

  await setAirplaneMode(app, true);
  await app.getButton(t('finalFile.creation.submit')).click();
  await app.capture('final-file/offline');
  await setAirplaneMode(app, false);
  await app.getButton(t('finalFile.creation.submit')).click();
  await expect(app.getButton(t('finalFile.link.share'))).toBeVisible();
  await app.capture('final-file/completed');
  await app.getButton(t('finalFile.link.share')).click();
  await expect(app.page.getByRole('alert')).toBeVisible();
  await app.capture('final-file/link');
  await captureSheet(app, app.getButton(t('finalFile.deletion.confirm')), 'final-file/deletion');

  await app.page.route('**/exports/*/file', () => undefined);
  await app.getButton(t('finalFile.download.share')).click();
  await expect(app.page.getByText(t('finalFile.download.hint'))).toBeVisible();
  await app.capture('final-file/download');
  await app.getButton(t('common.cancel')).click();

  await app.getRow(t('finalFile.scope')).click();
  await app.capture('final-file/scope');
  await app.page.getByRole('radio', { name: 'A-01' }).click();
  await app.waitUntilSheetsClose();
  await app.capture('final-file/apartment');
});

test('running and failed jobs', async ({ app, account, demo, t }) => {
  async function openWithJobs(jobs: ExportJob[] | null) {
    await app.page.route(JOBS_PATTERN, (route) =>
      route.fulfill(jobs ? { json: jobs } : { status: 500 }),
    );
    await app.getRow(t('finalFile.title')).click();
  }

  const scopeUnitId = getUnitId(demo, 'A-11');
  await extendTexts(demo);
  await openReportsTab(app, t, account.user, demo);

  await openWithJobs([
    createExportJob({ status: 'running', processedFileCount: 14, byteCount: null }),
    createExportJob({ id: 'failed-id', status: 'failed', scopeUnitId, byteCount: null }),
  ]);
  await expect(app.page.getByText(t('finalFile.job.failed'))).toBeVisible();
  await app.capture('final-file/running-and-failed');
  const cancelButton = app.getButton(t('finalFile.cancellation.confirm'));
  await captureSheet(app, cancelButton, 'final-file/cancellation');
  await app.goBack();

  await openWithJobs([createExportJob({ missingFileCount: 3 })]);
  await expect(app.getButton(t('finalFile.link.share'))).toBeVisible();
  await app.capture('final-file/missing-files');
  await app.goBack();

  await openWithJobs(null);
  await expect(app.getButton(t('common.retry'))).toBeVisible();
  await app.capture('final-file/error');
});
