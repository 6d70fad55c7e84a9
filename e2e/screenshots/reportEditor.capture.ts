import { expect } from '@playwright/test';

import { addDraft } from '@/dev/demo/addDraft';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { buildDeletion, buildUpdate } from '@/domain/changes';
import { listSignatories } from '@/domain/reports';

import { suspendRequests } from './support/accountSteps';
import { captureSheet, scrollToTop } from './support/defectSteps';
import { test } from './support/fixtures';
import { listRecords } from './support/projectData';
import { getUnitId, openReport, openReportsTab } from './support/reportSteps';

const SHEET_FIELDS = [
  'scope',
  'deadlines',
  'documents',
  'keys',
  'signatories',
  'meterReadings',
  'remarks',
  'inspectionDate',
  'inspectionLocation',
  'contractBasis',
] as const;

test('a complete draft and its sheets', async ({ app, account, demo, t }) => {
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, 'A-21');
  await app.capture('reports/editor');
  await captureSheet(app, app.getRow(t('defects.fields.contractor')), 'reports/contractor');
  await captureSheet(app, app.getRow(t('common.language')), 'reports/language');
  for (const field of SHEET_FIELDS) {
    const name = field.replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`);
    await captureSheet(app, app.getRow(t(`reports.fields.${field}`)), `reports/${name}`);
  }
  await app.getRow(t('reports.fields.parties')).scrollIntoViewIfNeeded();
  await app.capture('reports/editor-end');

  await captureSheet(app, app.getButton(t('reports.preview')), 'reports/major-defects');
  await app.getButton(t('reports.menu')).click();
  await app.capture('reports/editor-menu');
  await app.getButton(t('reports.deletion.action')).click();
  await expect(app.getSheet(t('reports.deletion.title'))).toBeVisible();
  await app.capture('reports/deletion');
  await app.closeSheet();

  const draft = listRecords(demo, 'report').find(({ status }) => status === 'draft')!;
  await demo.api.pushChanges([buildDeletion('report', draft)]);
  await expect(app.getHeading(t('common.missingRecord.title'))).toBeVisible();
  await app.capture('reports/editor-deleted');
});

test('a new draft and the checks before its preview', async ({
  app,
  account,
  demo,
  t,
  language,
}) => {
  const [contractor] = listRecords(demo, 'contractor');
  addDraft(demo, account.user, { kind: 'clearance', scopeUnitId: getUnitId(demo, 'A-11') });
  addDraft(demo, account.user, { scopeContractorId: contractor.id });
  await demo.flush();
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, t('reports.titles.clearance'));
  await app.capture('reports/editor-clearance');
  await app.goBack();
  await openReport(app, contractor.company);
  const refusalOption = app.page.getByRole('radio', { name: t('reports.conclusions.refused') });
  await captureSheet(app, refusalOption, 'reports/refusal');
  await captureSheet(app, app.getButton(t('reports.preview')), 'reports/warnings');
  await app.goBack();

  await app.openTab(t('projects.tabs.units'));
  await app.getRow('A-22').click();
  await app.getButton(t('reports.shortTitle')).click();
  await app.capture('reports/editor-new');
  await captureSheet(app, app.getButton(t('reports.preview')), 'reports/missing-fields');
  await captureSheet(app, app.getRow(t('reports.fields.deadlines')), 'reports/deadlines-new');
  await captureSheet(app, app.getRow(t('reports.fields.meterReadings')), 'reports/meters-new');

  await app.getRow(t('reports.fields.signatories')).click();
  await app.capture('reports/signatories-new');
  const roleButton = app.getButton(translateTerm('role:contractor', language));
  await scrollToTop(roleButton);
  await roleButton.click();
  await expect(app.getButton(t('common.save'))).toBeVisible();
  await app.capture('reports/signatory-form');
  await app.fillField(t('reports.signatory.email'), 'chef@peinture');
  await app.getButton(t('common.save')).click();
  await app.capture('reports/signatory-form-error');
});

test('a draft that only its author signs', async ({ app, account, demo, t }) => {
  const reportId = addDraft(demo, account.user, { scopeUnitId: getUnitId(demo, 'A-22') });
  for (const signatory of listSignatories(demo.tables, reportId).slice(1)) {
    demo.addChange(buildDeletion('signatory', signatory));
  }
  await demo.flush();
  await openReportsTab(app, t, account.user, demo);
  await openReport(app, 'A-22');

  // The build waits for the download of a new logo.
  const project = demo.getRecord('project', demo.projectId);
  const logoKey = demo.addFile('jpg', await demo.readFile(project.logoKey!));
  await suspendRequests(app, `**/photos/${logoKey}*`);
  const logoRequest = app.page.waitForRequest(`**/photos/${logoKey}*`);
  demo.addChange(buildUpdate('project', project, { logoKey }));
  await demo.flush();
  await logoRequest;

  await app.getButton(t('reports.preview')).click();
  await app.capture('reports/warnings-single-party');
  await app.getButton(t('reports.warnings.continue')).click();
  await app.waitUntilSheetsClose();
  await expect(app.page.getByRole('progressbar')).toBeVisible();
  await app.capture('reports/editor-building-preview');
});
