import type { Project } from '@/types/records';

import { addPulledRecords, captureWithText, failRequests, PULL_URL } from './support/accountSteps';
import { test } from './support/fixtures';
import { addEmptyProject } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

/** Runs in the page. Writes to a database of async-storage's web build. */
function writeStoredValue([databaseName, key, value]: string[]) {
  return new Promise((resolve) => {
    const request = indexedDB.open(databaseName);
    request.onsuccess = () => {
      const transaction = request.result.transaction('entries', 'readwrite');
      transaction.objectStore('entries').put(value, key);
      transaction.oncomplete = () => resolve(null);
    };
  });
}

test('unreadable storage', async ({ app, page, t, expectedWarnings }) => {
  expectedWarnings.push(/^Cannot read the stored session/);
  await app.open();
  await app.getHeading(t('account.signIn.title')).waitFor();

  await page.evaluate(writeStoredValue, ['device', 'formatVersion', '{']);
  await page.reload();
  await captureWithText(app, t('account.storageFailed.title'), 'failures/storage');

  await page.evaluate(writeStoredValue, ['device', 'formatVersion', '1000']);
  await app.getButton(t('common.retry')).click();
  await captureWithText(app, t('account.updateRequired.title'), 'failures/update-required');
});

test('failed first sync', async ({ app, account, t }) => {
  await failRequests(app, PULL_URL, 500);
  await app.signIn(account.user.email);
  await captureWithText(app, t('projects.notLoaded.failed'), 'projects/list-error');

  await app.getButton(t('notifications.title')).click();
  await captureWithText(app, t('notifications.notLoaded.title'), 'notifications/list-error');
});

test('render error', async ({ app, account, writer, t, expectedWarnings }) => {
  expectedWarnings.push(/Cannot read properties of null/);
  await addEmptyProject(writer);
  const project = writer.getRecord('project', writer.projectId);
  const invalidProject = { ...project, reportLanguages: null } as unknown as Project;
  await addPulledRecords(app, [{ entity: 'project', record: invalidProject }]);
  await app.openSyncedProject(account.user.email, writer);

  await app.selectProjectAction(t('projects.edit'));
  await captureWithText(app, t('common.crash.screenTitle'), 'failures/screen');
});

test('render error outside a screen', async ({
  app,
  account,
  writer,
  page,
  t,
  expectedWarnings,
}) => {
  expectedWarnings.push(/Invalid time value/, /Cannot read properties of null/);
  const databaseName = `account-${account.user.id}`;
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await setAirplaneMode(app, true);

  await page.evaluate(writeStoredValue, [databaseName, 'lastSyncedAt', '"invalid"']);
  await page.reload();
  await app.openProject(writer);
  await app.getRow(t('sync.open', { status: '' })).click();
  await captureWithText(app, t('common.crash.sheet'), 'failures/sheet');

  const formDrafts = JSON.stringify({ form: { routes: [null], values: {} } });
  await page.evaluate(writeStoredValue, [databaseName, 'formDrafts', formDrafts]);
  await page.reload();
  await captureWithText(app, t('common.crash.appTitle'), 'failures/app');
});
