import { expect } from '@playwright/test';

import { createReportMail } from '@/dev/testing/deliveryFactory';
import type { ReportMail } from '@/domain/reportMails';

import { captureSheet } from './support/defectSteps';
import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import {
  addSignedReport,
  downloadFixPhotos,
  getSignedReport,
  openReport,
  openReportsTab,
  waitUntilPagesAreDrawn,
} from './support/reportSteps';
import { setAirplaneMode } from '../support/syncSteps';

test('a signed report and its mails', async ({ app, account, demo, t }) => {
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, 'A-01');
  await expect(app.page.getByText(t('signedReport.mails.empty'))).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signed-report/handover');
  await app.getButton(t('signedReport.open')).click();
  await expect(app.page.locator('canvas').nth(1)).toBeVisible();
  await waitUntilPagesAreDrawn(app);
  await app.capture('signed-report/viewer');
  await app.getButton(t('common.close')).click();
  await captureSheet(app, app.getRow(t('reports.versions.new')), 'signed-report/new-version');

  await app.getButton(t('signedReport.mail.title')).click();
  await app.capture('report-mail/form');
  await app.getButton(t('signedReport.mail.showContractors', { count: 6 })).click();
  await app.page.getByRole('checkbox', { name: 'Elektro Saane AG' }).click();
  await app.capture('report-mail/contractors');
  await app.fillField(t('signedReport.mail.address'), 'notaire@etude');
  await app.getButton(t('signedReport.mail.addAddress')).click();
  await app.page.getByText(t('common.validation.email')).scrollIntoViewIfNeeded();
  await app.capture('report-mail/invalid-address');
  await captureSheet(app, app.getButton(t('common.close')), 'report-mail/discard');
  await app.fillField(t('signedReport.mail.address'), '');

  const sendButton = app.getButton(t('signedReport.mail.submit', { count: 4 }));
  const confirmationButton = app.getButton(t('signedReport.mail.confirmation.confirm'));
  await setAirplaneMode(app, true);
  await sendButton.click();
  await app.capture('report-mail/disclosure');
  await confirmationButton.click();
  await app.waitUntilSheetsClose();
  await app.capture('report-mail/offline');
  await setAirplaneMode(app, false);

  const failedMails: ReportMail[] = [];
  await app.page.route('**/mails', (route, request) => {
    if (request.method() === 'GET') return route.fulfill({ json: failedMails });
    failedMails.push(createReportMail(request.postDataJSON(), 'failed'));
    return route.fulfill({ json: failedMails.at(-1) });
  });
  await sendButton.click();
  await confirmationButton.click();
  await expect(app.getButton(t('signedReport.mail.outcome.revise'))).toBeVisible();
  await app.capture('report-mail/failed');
  await app.getButton(t('signedReport.mail.outcome.revise')).click();
  await app.page.unroute('**/mails');
  await sendButton.click();
  await confirmationButton.click();
  await expect(app.page.getByText(t('signedReport.mail.outcome.sent'))).toBeVisible();
  await app.capture('report-mail/sent');

  await app.getButton(t('common.done')).click();
  await app.page.getByText(t('signedReport.checksum.hint')).scrollIntoViewIfNeeded();
  await app.capture('signed-report/end');
});

test('other signed reports', async ({ app, account, demo, t, language }) => {
  const { id: previousReportId, scopeUnitId } = getSignedReport(demo);
  const versionFields = { previousReportId, scopeUnitId, versionNumber: 2, language };
  await addSignedReport(demo, account.user, { ...versionFields, conclusion: 'refused' });
  await addSignedReport(demo, account.user, { ...versionFields, conclusion: 'accepted' });
  await downloadFixPhotos(demo);
  await addSignedReport(demo, account.user, { kind: 'clearance', scopeUnitId, language });
  await openReportsTab(app, t, account.user, demo);

  await setAirplaneMode(app, true);
  await openReport(app, t('reports.versions.notices.replacedBy', { version: 2 }));
  await expect(app.page.getByText(t('signedReport.unavailable.offline'))).toBeVisible();
  await app.capture('signed-report/replaced-offline');
  await app.goBack();
  await setAirplaneMode(app, false);

  await openReport(app, t('reports.versions.notices.concurrentSigned', { version: 2 }));
  await waitUntilPagesAreDrawn(app);
  await app.capture('signed-report/concurrent-version');
  await app.goBack();
  await openReport(app, t('reports.titles.clearance'));
  await waitUntilPagesAreDrawn(app);
  await app.capture('signed-report/clearance');

  await extendTexts(demo);
  await expect(app.page.getByText(/Tiefgaragen/).last()).toBeVisible();
  await app.capture('signed-report/long-text');
  await app.goBack();
  await app.makeProjectReadOnly(demo);
  await openReport(app, t('reports.titles.clearance'));
  await waitUntilPagesAreDrawn(app);
  await app.capture('signed-report/read-only');
});
