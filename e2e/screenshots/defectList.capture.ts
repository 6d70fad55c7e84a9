import { readFile } from 'node:fs/promises';

import { expect } from '@playwright/test';

import { buildCreation, buildDeletion } from '@/domain/changes';

import { captureSheet, getDefectRow, openDefectList } from './support/defectSteps';
import { test } from './support/fixtures';
import { addDefectCopies, addEmptyProject, extendTexts } from './support/projectData';

test('list', async ({ app, page, account, demo, screenshots, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await openDefectList(app, t);
  await app.capture('defectList/all');
  await captureSheet(app, app.getButton(t('defectList.sort.title')), 'defectList/sort');
  await captureSheet(app, app.getButton(t('defectList.fields.status')), 'defectList/statuses');

  await app.getButton(t('defectList.share.title')).click();
  await app.capture('defectList/share');
  const download = page.waitForEvent('download');
  await app.getButton(t('defectList.share.action')).click();
  const printPage = await page.context().newPage();
  await printPage.setContent(await readFile(await (await download).path(), 'utf8'));
  screenshots.capturePdf(await printPage.pdf({ preferCSSPageSize: true }), 'defectList/pdf');
  await printPage.close();

  await page.getByRole('searchbox').fill('Xylophone');
  await app.capture('defectList/no-result');
  await app.getButton(t('defectList.noMatch.action')).click();

  await app.getButton(t('defectList.fields.unit')).click();
  await page.getByRole('checkbox', { name: 'A-11' }).click();
  await app.capture('defectList/units');
  await app.getButton(t('planViewer.filter.show', { count: 7 })).click();
  await app.waitUntilSheetsClose();

  await app.getButton(t('defectList.selection.start')).click();
  await getDefectRow(app, t, 2).click();
  await getDefectRow(app, t, 3).click();
  await app.capture('defectList/selection');
  await app.getButton(t('defectList.selection.selectAll')).click();
  await app.getButton(t('defectList.bulkEdit.titles.contractorId')).click();
  await page.getByRole('radio', { name: 'Parchetti' }).click();
  await expect(page.getByRole('dialog')).toHaveCount(1);
  await app.capture('defectList/bulk-edit');
  await app.closeSheet();

  await extendTexts(demo);
  await expect(page.getByText(/cour intérieure/).last()).toBeVisible();
  await app.capture('defectList/long-text');

  await app.getButton(t('common.close')).click();
  await app.getButton(t('defectList.share.title')).click();
  // The preview's files are in IndexedDB, so the first read of a thumbnail never completes.
  await page.evaluate(() => {
    IDBObjectStore.prototype.get = () => ({}) as IDBRequest;
  });
  await app.getButton(t('defectList.share.action')).click();
  await expect(page.getByRole('progressbar', { name: /7/ })).toBeVisible();
  await app.capture('defectList/share-progress');
});

test('large project', async ({ app, page, account, demo, t }) => {
  for (let number = 1; number <= 40; number++) {
    const fields = { company: `Entreprise ${number}`, cfcCode: '271', language: 'fr' } as const;
    demo.addChange(buildCreation('contractor', demo.projectId, fields));
  }
  await addDefectCopies(demo, 260);
  await app.openSyncedProject(account.user.email, demo);
  await openDefectList(app, t);
  await captureSheet(
    app,
    app.getButton(t('defectList.share.title')),
    'defectList/share-without-photos',
  );

  await app.getButton(t('defectList.fields.contractor')).click();
  await app.capture('defectList/paged-options');
  await page.getByRole('dialog').getByRole('searchbox').fill('Xylophone');
  await app.capture('defectList/paged-options-no-result');
});

test('no defects', async ({ app, account, writer, t }) => {
  const { projectId } = writer;
  await addEmptyProject(writer);
  const floorId = writer.addChange(buildCreation('floor', projectId, { label: 'Rez' }));
  const unit = { kind: 'apartment', label: 'A-01', floorId } as const;
  const unitId = writer.addChange(buildCreation('unit', projectId, unit));
  const roomId = writer.addChange(buildCreation('room', projectId, { name: 'Séjour', unitId }));
  const defect = { title: 'Fissure', roomId, createdAt: new Date().toISOString() };
  const defectId = writer.addChange(buildCreation('defect', projectId, defect));
  await writer.flush();
  await app.openSyncedProject(account.user.email, writer);
  await openDefectList(app, t);

  await writer.api.pushChanges([buildDeletion('defect', writer.getRecord('defect', defectId))]);
  await expect(app.getHeading(t('defectList.empty.title'))).toBeVisible();
  await app.capture('defectList/empty');

  await app.getButton(t('defects.new')).click();
  await app.capture('defectForm/no-location');
  const contractorField = app.getRow(t('defects.fields.contractor'));
  await captureSheet(app, contractorField, 'defectForm/no-contractors');
});
