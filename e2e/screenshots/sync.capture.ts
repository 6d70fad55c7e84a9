import { buildCreation } from '@/domain/changes';

import {
  addPulledRecords,
  captureWithText,
  failRequests,
  refuseChanges,
  suspendRequests,
} from './support/accountSteps';
import { buildPictureFile } from './support/defectSteps';
import { test } from './support/fixtures';
import { addEmptyProject, listRecords } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

/** Runs in the page. */
function failStorageWrites() {
  IDBObjectStore.prototype.put = () => {
    throw new DOMException('The disk is full', 'QuotaExceededError');
  };
}

test('sync states', async ({ app, account, writer, page, t }) => {
  const syncButton = app.getRow(t('sync.open', { status: '' }));
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await syncButton.click();
  await captureWithText(app, t('sync.explanations.online'), 'sync/sheet');
  await app.closeSheet();

  await setAirplaneMode(app, true);
  await app.editAddress('Rue du Parc 4, Fribourg');
  await app.editAddress('Rue du Parc 6, Fribourg');
  await app.capture('sync/banner-offline');
  await syncButton.click();
  await captureWithText(app, t('sync.explanations.offline'), 'sync/sheet-offline');

  await refuseChanges(app, 'validation_failed');
  await setAirplaneMode(app, false);
  await captureWithText(app, t('sync.failed.headline'), 'sync/sheet-refused');
  await page.getByText(t('sync.discard.action'), { exact: true }).first().click();
  await captureWithText(app, t('sync.discard.title'), 'sync/discard-entry');
});

test('upload', async ({ app, account, writer, t }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await suspendRequests(app, `${app.apiUrl}/photos`);
  await app.selectProjectAction(t('projects.edit'));
  await app.chooseFile(app.getButton(t('photos.library')), await buildPictureFile(writer));
  await app.getButton(t('common.save')).click();

  await app.getRow(t('sync.open', { status: '' })).click();
  const progress = t('sync.pending.progress', { fileNumber: 1, fileCount: 1 });
  await captureWithText(app, progress, 'sync/sheet-uploading');
});

test('failed sync', async ({ app, account, writer, page, t, expectedWarnings }) => {
  expectedWarnings.push(/^Sync failed and will be retried/);
  const pushUrl = `${app.apiUrl}/sync`;
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await failRequests(app, pushUrl, 503);
  await app.editAddress('Rue du Parc 4, Fribourg');
  await captureWithText(app, t('sync.explanations.failing'), 'sync/banner-server-unavailable');
  await app.getButton(t('sync.details')).click();
  await captureWithText(app, t('sync.explanations.failing'), 'sync/sheet-server-unavailable');

  await setAirplaneMode(app, true);
  await page.evaluate(failStorageWrites);
  await page.unroute(pushUrl);
  await setAirplaneMode(app, false);
  await captureWithText(app, t('sync.explanations.storageFailed'), 'sync/sheet-phone-full');
  await app.closeSheet();
  await app.capture('sync/banner-phone-full');
});

test('ended access', async ({ app, account, writer, t }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await app.makeProjectReadOnly(writer);
  await app.capture('sync/banner-read-only');

  await app.getButton(t('sync.details')).click();
  await captureWithText(app, t('sync.syncNow'), 'sync/sheet-read-only');
  await app.closeSheet();

  await app.getButton(t('sync.accessEnded.discard')).click();
  await captureWithText(app, t('sync.accessEnded.discardTitle'), 'sync/discard-project');
});

test('changed numbers', async ({ app, account, writer, page, t }) => {
  const { projectId } = writer;
  await addEmptyProject(writer);
  const unitId = writer.addChange(
    buildCreation('unit', projectId, { kind: 'apartment', label: 'A-11' }),
  );
  const roomId = writer.addChange(buildCreation('room', projectId, { unitId, name: 'Cuisine' }));
  for (const title of ['Joint silicone à refaire', 'Carreau ébréché derrière le lave-vaisselle']) {
    const createdAt = new Date().toISOString();
    writer.addChange(buildCreation('defect', projectId, { roomId, title, createdAt }));
  }
  await writer.flush();
  await app.openSyncedProject(account.user.email, writer);

  await addPulledRecords(
    app,
    listRecords(writer, 'defect').map((defect) => ({
      entity: 'defect',
      record: { ...defect, number: defect.number + 128 },
    })),
  );
  await page.reload();
  await app.openProject(writer);
  await app.getButton(t('sync.numbers.show')).click();
  await captureWithText(app, t('sync.numbers.explanation'), 'sync/changed-numbers');
});
