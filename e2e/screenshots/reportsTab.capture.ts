import { expect } from '@playwright/test';

import { addDraft } from '@/dev/demo/addDraft';
import { addProject } from '@/dev/demo/addProject';

import { captureSheet } from './support/defectSteps';
import { test } from './support/fixtures';
import { extendTexts, listRecords } from './support/projectData';
import {
  addColleagueDraft,
  addSignedReport,
  getSignedReport,
  getUnitId,
  openReport,
  openReportsTab,
} from './support/reportSteps';

test('the tab without reports', async ({ app, account, writer, t }) => {
  await addProject(writer);
  await writer.flush();
  await openReportsTab(app, t, account.user, writer);
  await app.capture('reports/tab-empty');
  await captureSheet(app, app.getButton(t('reports.new')), 'reports/new-report');

  await app.makeProjectReadOnly(writer);
  await app.capture('reports/tab-empty-read-only');
});

test('the tab with reports', async ({ app, account, demo, t }) => {
  const { id: previousReportId, scopeUnitId } = getSignedReport(demo);
  const versionFields = { previousReportId, scopeUnitId, versionNumber: 2 };
  const [contractor] = listRecords(demo, 'contractor');
  await addSignedReport(demo, account.user, { ...versionFields, conclusion: 'refused' });
  await addColleagueDraft(demo, versionFields);
  addDraft(demo, account.user, { scopeContractorId: contractor.id, language: 'de' });
  addDraft(demo, account.user, { kind: 'clearance', scopeUnitId });
  addDraft(demo, account.user, { scopeUnitId: getUnitId(demo, 'A-12') });
  await demo.flush();
  await openReportsTab(app, t, account.user, demo);
  await app.capture('reports/tab');

  const searchField = app.page.getByRole('searchbox');
  await searchField.fill('A-01');
  await app.capture('reports/tab-versions');
  await openReport(app, t('reports.versions.notices.concurrentSigned', { version: 2 }));
  await app.capture('reports/editor-of-colleague');
  await app.goBack();
  await searchField.fill('Z-99');
  await app.capture('reports/tab-no-result');
  await searchField.clear();

  await extendTexts(demo);
  await expect(app.page.getByRole('heading', { name: /Tiefgaragen/ })).toBeVisible();
  await app.capture('reports/tab-long-text');
  await openReport(app, contractor.company);
  await app.capture('reports/editor-long-text');
  await app.goBack();

  await app.makeProjectReadOnly(demo);
  await app.capture('reports/tab-read-only');
  await openReport(app, 'A-21');
  await app.capture('reports/editor-read-only');
});

test('a postponed handover', async ({ app, account, demo, t }) => {
  const scopeUnitId = getUnitId(demo, 'A-32');
  await addSignedReport(demo, account.user, { scopeUnitId, conclusion: 'refused' });
  await app.openSyncedProject(account.user.email, demo);
  await app.capture('units/postponed');

  addDraft(demo, account.user, { scopeUnitId: getUnitId(demo, 'A-22'), conclusion: 'refused' });
  await demo.flush();
  await app.openTab(t('projects.tabs.reports'));
  await openReport(app, 'A-22');
  await app.getButton(t('reports.preview')).click();
  await app.getButton(t('reports.refusal.confirm')).click();
  await expect(app.page.getByText(t('reports.warnings.postponedKeys'))).toBeVisible();
  await app.capture('reports/warnings-postponed-keys');
  await app.closeSheet();
  await app.goBack();

  await openReport(app, 'A-32');
  await app.capture('signed-report/postponed');

  await app.getRow(t('signedReport.followUp.handover')).click();
  await expect(app.getHeading(t('reports.titles.handover'))).toBeVisible();
  await app.capture('reports/editor-second-handover');
});
