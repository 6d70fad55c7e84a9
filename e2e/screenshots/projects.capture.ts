import { expect } from '@playwright/test';

import { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildDeletion } from '@/domain/changes';

import { captureWithText, failRequests, suspendRequests } from './support/accountSteps';
import { test } from './support/fixtures';
import { addEmptyProject, extendTexts } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

test('project list and form', async ({ app, account, demo, page, rasterizeSvg, t }) => {
  await addEmptyProject(new ProjectWriter(account.api, rasterizeSvg));
  await app.openSyncedProject(account.user.email, demo);
  await app.getButton(t('projects.menu')).click();
  await captureWithText(app, t('projects.edit'), 'projects/menu');

  await app.getRow(t('projects.edit')).click();
  await page.getByRole('img', { name: t('projects.form.logo') }).waitFor();
  await app.capture('projects/form-edit');
  await app.getButton(t('projects.deletion.action')).scrollIntoViewIfNeeded();
  await app.capture('projects/form-edit-end');
  await app.getButton(t('projects.deletion.action')).click();
  await captureWithText(app, t('projects.deletion.title'), 'projects/deletion');
  await app.closeSheet();
  await app.getButton(t('common.close')).click();
  await app.goBack();
  await captureWithText(app, t('sync.offlineUse.badge'), 'projects/list');

  await page.getByRole('searchbox').fill('Chalet');
  await captureWithText(app, t('projects.noResult.title'), 'projects/list-no-result');
  await app.getButton(t('common.clearSearch')).click();

  await extendTexts(demo);
  await expect(page.getByText('Tiefgarage').first()).toBeVisible();
  await setAirplaneMode(app, true);
  await captureWithText(app, t('sync.statuses.offline'), 'projects/list-offline-long-text');
});

test('new project', async ({ app, account, t }) => {
  await app.signIn(account.user.email);
  await app.getHeading(t('projects.empty.title')).waitFor();
  await app.getButton(t('projects.new')).click();
  await captureWithText(app, t('projects.form.parties'), 'projects/form-new');

  await app.getRow(t('projects.form.buildingType')).click();
  await captureWithText(app, t('projects.buildingTypes.house'), 'projects/form-building-type');
  await app.closeSheet();

  await app.fillField(t('projects.form.address'), 'Rue du Parc 4, Fribourg');
  await app.getButton(t('common.save')).click();
  await captureWithText(app, t('common.validation.required'), 'projects/form-invalid');

  await app.getButton(t('common.close')).click();
  await captureWithText(app, t('common.discard.title'), 'projects/form-discard');

  await app.page.reload();
  await captureWithText(app, t('common.draftRestored'), 'projects/form-restored');
});

test('deleted projects', async ({ app, account, writer, page, t }) => {
  const listUrl = `${app.apiUrl}/projects/deleted`;
  const listLink = app.getButton(t('projects.deleted.title'));
  await addEmptyProject(writer);
  await app.signIn(account.user.email);
  const resumeList = await suspendRequests(app, listUrl);
  await listLink.click();
  await app.getHeading(t('projects.deleted.title')).waitFor();
  await app.capture('projects/deleted-loading');
  resumeList();
  await captureWithText(app, t('projects.deleted.empty.title'), 'projects/deleted-empty');
  await app.goBack();

  await app.openProject(writer);
  await app.selectProjectAction(t('members.title'));
  await writer.api.pushChanges([
    buildDeletion('project', writer.getRecord('project', writer.projectId)),
  ]);
  await captureWithText(app, t('projects.missing.title'), 'projects/deleted-elsewhere');
  await app.getButton(t('projects.missing.action')).click();

  await failRequests(app, listUrl, 500);
  await listLink.click();
  await captureWithText(app, t('projects.deleted.failed'), 'projects/deleted-error');
  await page.unroute(listUrl);
  await app.getButton(t('common.retry')).click();
  await app.getButton(t('projects.deleted.restore')).waitFor();
  await app.capture('projects/deleted');

  await setAirplaneMode(app, true);
  await captureWithText(app, t('projects.deleted.offline.title'), 'projects/deleted-offline');
});
