import { expect } from '@playwright/test';

import { DEMO_CONTRACTORS } from '@/dev/demo/contractors';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildCreation, buildDeletion } from '@/domain/changes';
import type { Schemas } from '@/types/api';

import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import type { ScreenshotApp } from './support/screenshotApp';
import { setAirplaneMode } from '../support/syncSteps';

const { electrician, joiner } = DEMO_CONTRACTORS;
const PLASTERER = {
  company: 'Gypserie de la Broye SA',
  cfcCode: '271',
  additionalCfcCodes: ['283.2', '285.1'],
};

/** The search field shows from seven contractors. Returns its id. */
async function addPlasterer(writer: ProjectWriter) {
  const creation = buildCreation('contractor', writer.projectId, PLASTERER);
  writer.addChange(creation);
  await writer.flush();
  return creation.entityId;
}

/** Reports each notice as failed, with a `rowVersion` that no pull replaces. */
async function simulateFailedNotices({ page }: ScreenshotApp) {
  await page.route('**/defect-notices', async (route) => {
    const response = await route.fetch();
    const { notices, skipped }: Schemas['SendNoticesResponse'] = await response.json();
    const failedNotices = notices.map((notice) => ({
      ...notice,
      status: 'failed',
      rowVersion: Number.MAX_SAFE_INTEGER,
    }));
    await route.fulfill({ response, json: { notices: failedNotices, skipped } });
  });
}

test('the list and the form', async ({ app, account, demo, t }) => {
  const plastererId = await addPlasterer(demo);
  await app.openSyncedProject(account.user.email, demo);
  await app.openTab(t('projects.tabs.contractors'));
  await app.capture('contractors/tab');
  await app.getButton(t('contractors.addSeveral')).click();
  await app.capture('contractors/import-menu');
  await app.closeSheet();
  await app.page.mouse.move(180, 400);
  await app.page.mouse.wheel(0, 2000);
  await expect(app.getButton(t('contractors.importFile'))).toBeInViewport();
  await app.capture('contractors/tab-end');
  await app.page.getByRole('searchbox').fill('xyz');
  await app.capture('contractors/no-search-result');

  await app.getButton(t('contractors.new')).click();
  await app.capture('contractors/form-new');
  await app.fillField(t('contractors.form.company'), electrician.company);
  await app.fillField(t('contractors.form.cfcCode'), '281');
  await app.capture('contractors/form-code-search');
  await app.fillField(t('contractors.form.company'), '');
  await app.fillField(t('contractors.form.cfcCode'), 'xyz');
  await app.getButton(t('common.save')).click();
  await app.capture('contractors/form-errors');
  await app.getButton(t('common.close')).click();
  await app.getButton(t('common.discard.confirm')).click();

  await app.getRow(PLASTERER.cfcCode).click();
  await app.capture('contractors/form');
  await app.getButton(t('contractors.deletion.action')).scrollIntoViewIfNeeded();
  await app.capture('contractors/form-end');
  await app.getButton(t('contractors.deletion.action')).click();
  await app.capture('contractors/deletion');
  await app.closeSheet();

  await demo.api.pushChanges([
    buildDeletion('contractor', demo.getRecord('contractor', plastererId)),
  ]);
  await expect(app.getHeading(t('common.missingRecord.title'))).toBeVisible();
  await app.capture('contractors/deleted');
});

test('the link and its notices', async ({ app, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await app.openTab(t('projects.tabs.contractors'));

  await app.getRow(joiner.cfcCode).click();
  await app.capture('contractors/link-revoked');
  await app.getButton(t('contractorLinks.create')).click();
  await app.capture('contractors/link-replacement');
  await app.closeSheet();
  await app.getButton(t('common.close')).click();

  await app.getRow(electrician.cfcCode).click();
  await app.capture('contractors/link');
  await app.getRow(t('contractorLinks.notice.kinds.defect_list')).click();
  await app.capture('contractors/notice');
  await app.closeSheet();
  await app.getButton(t('contractors.deletion.action')).click();
  await app.capture('contractors/deletion-refused');
  await app.closeSheet();

  await setAirplaneMode(app, true);
  await app.getButton(t('contractorLinks.revoke.action')).click();
  await app.capture('contractors/link-revocation-offline');
  await app.closeSheet();
  await app.getButton(t('common.close')).click();
  await app.capture('contractors/offline');
});

test('sending', async ({ app, account, demo, t }) => {
  const sendButton = app.getButton(
    new RegExp(`^(${t('contractorLinks.sending.submitNone')} )?\\d+ e-mail`, 'i'),
  );
  await app.openSyncedProject(account.user.email, demo);
  await app.openTab(t('projects.tabs.contractors'));
  await app.getRow(t('contractorLinks.send')).click();
  await app.capture('contractors/sending');

  await setAirplaneMode(app, true);
  await app.page.getByText(t('contractorLinks.reminder.hint')).scrollIntoViewIfNeeded();
  await app.capture('contractors/sending-offline');
  await sendButton.click();
  await expect(app.page.getByText(t('contractorLinks.sending.failed'))).toBeVisible();
  await app.capture('contractors/sending-error');

  await setAirplaneMode(app, false);
  await sendButton.click();
  await expect(app.page.getByText(t('contractorLinks.outcome.sent.message'))).toBeVisible();
  await app.capture('contractors/sending-outcome');
  await app.getButton(t('contractorLinks.outcome.done')).click();

  await simulateFailedNotices(app);
  await app.getRow(t('contractorLinks.send')).click();
  await app.page.getByRole('checkbox', { name: electrician.company }).click();
  await sendButton.click();
  await expect(app.page.getByText(t('contractorLinks.outcome.failed.message'))).toBeVisible();
  await app.capture('contractors/sending-outcome-failed');
  await app.getButton(t('contractorLinks.outcome.done')).click();
  await app.capture('contractors/notice-failed');
});

test('long texts and read-only', async ({ app, account, demo, t }) => {
  await extendTexts(demo);
  await app.openSyncedProject(account.user.email, demo);
  await app.openTab(t('projects.tabs.contractors'));
  await app.capture('contractors/long-texts');

  await app.makeProjectReadOnly(demo);
  await app.capture('contractors/read-only');
  await app.getRow(electrician.cfcCode).click();
  await app.capture('contractors/form-read-only');
});

test('disputes', async ({ app, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await app.getRow(t('disputes.toSettle', { count: 3 })).click();
  await app.capture('disputes/list');

  await app.page.getByText(/Le joint de la baignoire/).click();
  await app.getButton(t('disputes.maintain')).scrollIntoViewIfNeeded();
  await app.capture('disputes/card');
  await app.getButton(t('disputes.maintain')).click();
  await app.getButton(t('disputes.reply.confirm', { count: 1 })).click();
  await app.capture('disputes/reply-required');

  await app.page.getByRole('radio', { name: t('disputes.presets.contract') }).click();
  await app.capture('disputes/reply');
  await app.getButton(t('disputes.reply.confirm', { count: 1 })).click();
  await app.waitUntilSheetsClose();
  await app.page.getByText(t('disputes.reply.text'), { exact: true }).scrollIntoViewIfNeeded();
  await app.capture('disputes/answered');
});
