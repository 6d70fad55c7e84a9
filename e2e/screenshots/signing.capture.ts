import { readFile } from 'node:fs/promises';

import { expect, type Route } from '@playwright/test';
import type { TFunction } from 'i18next';

import { addDraft } from '@/dev/demo/addDraft';
import { signDraft } from '@/dev/demo/signDraft';
import { nodeDevice } from '@/dev/sampleReport/nodeDevice';
import { buildCreation, buildUpdate } from '@/domain/changes';
import { listSignatories } from '@/domain/reports';
import { buildSignatureSvg } from '@/domain/signatures';

import { captureSheet, LONG_NOTE } from './support/defectSteps';
import { test } from './support/fixtures';
import { listRecords } from './support/projectData';
import {
  addColleagueDraft,
  downloadFixPhotos,
  getSignedReport,
  getUnitId,
  openReport,
  openReportsTab,
  waitUntilPagesAreDrawn,
} from './support/reportSteps';
import type { ScreenshotApp } from './support/screenshotApp';
import { waitUntilLayoutIsStable } from './support/stableLayout';
import { drawSignature } from '../support/reportSteps';
import { setAirplaneMode } from '../support/syncSteps';

function getNextBox(app: ScreenshotApp, t: TFunction) {
  return app.page.getByRole('button', { name: t('signing.tapToSign') }).first();
}

/** Resolves to the PDF that `action` shares, which the preview downloads. */
async function readSharedPdf({ page }: ScreenshotApp, action: () => Promise<void>) {
  const download = page.waitForEvent('download');
  await action();
  return readFile(await (await download).path());
}

test('from the preview to the signed report', async ({
  app,
  account,
  demo,
  t,
  language,
  screenshots,
}) => {
  const scopeUnitId = getUnitId(demo, 'A-12');
  addDraft(demo, account.user, { scopeUnitId, language });
  await demo.flush();
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, 'A-12');
  await app.getButton(t('reports.preview')).click();
  await expect(app.getButton(t('signing.jump'))).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signing/cover');
  await captureSheet(app, app.getButton(t('reports.menu')), 'signing/menu');
  await app.getButton(t('signing.jump')).click();
  await expect(getNextBox(app, t)).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signing/boxes');

  const room = listRecords(demo, 'room').find(({ unitId }) => unitId === scopeUnitId)!;
  const fields = {
    roomId: room.id,
    title: 'Plinthe décollée',
    createdAt: new Date().toISOString(),
  };
  demo.addChange(buildCreation('defect', demo.projectId, fields));
  await demo.flush();
  await expect(app.getButton(t('signing.stale.accept'))).toBeVisible();
  await app.capture('signing/stale-preview');
  await app.getButton(t('signing.stale.accept')).click();

  await setAirplaneMode(app, true);
  await getNextBox(app, t).click();
  await app.capture('signing/pad-empty');
  await drawSignature(app, t('signing.pad'));
  await app.capture('signing/pad');
  await app.closeSheet();
  await captureSheet(app, app.getButton(t('common.back')), 'signing/discard');
  await app.page.getByRole('button', { name: t('signing.tapToConfirm') }).click();
  await app.getButton(t('signing.confirm')).click();
  await app.waitUntilSheetsClose();

  await getNextBox(app, t).click();
  await app.getButton(t('signing.marking.actions.absent')).click();
  await app.capture('signing/absence');
  await app.getButton(t('signing.marking.confirm.absent')).click();
  await app.waitUntilSheetsClose();
  await app.capture('signing/partly-signed-offline');
  await app.getButton(t('reports.menu')).click();
  await app.getButton(t('reports.fields.signatories')).click();
  await expect(app.getSheet(t('reports.fields.signatories'))).toBeVisible();
  await app.capture('signing/signatories');
  await app.closeSheet();

  await getNextBox(app, t).click();
  await app.getButton(t('signing.reservation.add')).click();
  await app.fillField(t('signing.reservation.label'), LONG_NOTE);
  await app.capture('signing/reservation');
  await app.getButton(t('signing.reservation.done')).click();
  await app.getButton(t('signing.marking.actions.declined')).click();
  await app.capture('signing/refusal');
  await app.getButton(t('common.cancel')).click();
  // A hover during the sheet's resize animation makes Playwright scroll the sheet's container.
  await waitUntilLayoutIsStable(app.page);
  await drawSignature(app, t('signing.pad'));
  await app.capture('signing/pad-with-reservation');
  await app.getButton(t('signing.confirm')).click();
  await app.waitUntilSheetsClose();

  await app.getButton(t('signing.finalise.action')).click();
  await app.capture('signing/finalisation');
  await app.getButton(t('signing.finalise.confirmation.action')).click();
  await expect(app.page.getByText(t('signing.finalise.requested.title'))).toBeVisible();
  await app.capture('signing/finalisation-waiting');

  await setAirplaneMode(app, false);
  const signedPdf = await readSharedPdf(app, () =>
    app.getButton(t('signedReport.viewer.share')).click(),
  );
  screenshots.capturePdf(signedPdf, 'report-pdf/with-annex');
  await app.page.getByText(LONG_NOTE.trim()).scrollIntoViewIfNeeded();
  await app.capture('signed-report/reservation');
});

test('a version that cannot be finalised', async ({ app, account, demo, t, language }) => {
  const { id: previousReportId, scopeUnitId } = getSignedReport(demo);
  const versionFields = { previousReportId, scopeUnitId, versionNumber: 2, language };
  const reportId = addDraft(demo, account.user, { ...versionFields, conclusion: 'refused' });
  await signDraft(demo, reportId, nodeDevice);
  await downloadFixPhotos(demo);
  const clearanceId = addDraft(demo, account.user, { kind: 'clearance', scopeUnitId });
  await signDraft(demo, clearanceId, nodeDevice);
  const { previewPdfKey } = demo.getRecord('report', clearanceId);
  await app.page.route(`**/photos/${previewPdfKey}*`, (route) => route.fulfill({ status: 404 }));
  await addColleagueDraft(demo, versionFields);
  await openReportsTab(app, t, account.user, demo);
  await app.capture('reports/tab-signing');

  await openReport(app, t('reports.titles.clearance'));
  await expect(app.getHeading(t('signing.unavailable.title'))).toBeVisible();
  await app.capture('signing/unavailable');
  await app.goBack();
  await app.page
    .getByRole('button', { name: t('reports.statuses.signing') })
    .last()
    .click();
  await expect(app.getButton(t('signing.finalise.action'))).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signing/concurrent-version');

  const finaliseRoute = new Promise<Route>((resolve) => app.page.route('**/finalise', resolve));
  await app.getButton(t('signing.finalise.action')).click();
  await app.capture('signing/finalisation-of-concurrent-version');
  await app.getButton(t('signing.finalise.confirmation.action')).click();
  await expect(app.page.getByText(t('signing.finalise.steps.uploading'))).toBeVisible();
  await app.capture('signing/finalisation-running');
  await (await finaliseRoute).fulfill({ status: 409, json: { errorCode: 'report_locked' } });
  await expect(app.page.getByText(t('signing.finalise.failed'))).toBeVisible();
  await app.capture('signing/finalisation-failed');

  await app.goBack();
  await app.makeProjectReadOnly(demo);
  await openReport(app, t('signing.finalise.tags.failed'));
  await expect(app.page.getByText(t('common.readOnly.notice'))).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signing/read-only');
});

test('signatures of two different previews', async ({
  app,
  account,
  demo,
  t,
  language,
  screenshots,
}) => {
  const reportId = addDraft(demo, account.user, { scopeUnitId: getUnitId(demo, 'A-12'), language });
  await demo.flush();
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, 'A-12');
  await app.getButton(t('reports.preview')).click();
  await app.getButton(t('signing.jump')).click();
  await app.getButton(t('signing.sign')).click();
  await drawSignature(app, t('signing.pad'));
  await app.getButton(t('signing.confirm')).click();
  await app.waitUntilSheetsClose();
  await app.getButton(t('reports.menu')).click();
  const copy = await readSharedPdf(app, () => app.getRow(t('signing.menu.share')).click());

  const stroke = [
    { x: 0, y: 0 },
    { x: 200, y: 50 },
  ];
  demo.addChange(
    buildUpdate('signatory', listSignatories(demo.tables, reportId)[1]!, {
      signatureStatus: 'signed',
      signatureSvg: buildSignatureSvg([stroke]),
      signedAt: new Date().toISOString(),
      signedPdfSha256: '0'.repeat(64),
    }),
  );
  await demo.flush();
  await expect(app.page.getByText(t('signing.conflictingSignatures'))).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signing/conflicting-signatures');
  screenshots.capturePdf(copy, 'report-pdf/provisional');
});
