import { expect } from '@playwright/test';

import { captureWithText, failRequests } from './support/accountSteps';
import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

test('notifications', async ({ app, account, demo, page, t }) => {
  const bell = app.getRow(t('notifications.title'));
  await failRequests(app, `${app.apiUrl}/photos/**`, 500);
  await app.signIn(account.user.email);
  await bell.click();
  await page
    .getByRole('img', { name: t('photos.unavailable') })
    .first()
    .waitFor();
  await app.capture('notifications/list-missing-photos');

  await page.unrouteAll();
  await page.reload();
  await app.openProject(demo);
  await app.waitUntilSynced();
  await bell.click();
  await captureWithText(app, t('notifications.today'), 'notifications/list');

  await app.getButton(t('notifications.markAllRead')).click();
  await app.goBack();
  await app.goBack();
  await extendTexts(demo);
  await expect(page.getByText('Tiefgarage').first()).toBeVisible();
  await page.evaluate(() => localStorage.setItem('notificationsDenied', 'true'));
  await setAirplaneMode(app, true);
  await bell.click();
  await captureWithText(
    app,
    t('notifications.outdated.offline'),
    'notifications/list-offline-denied-long-text',
  );
});
