import { randomUUID } from 'node:crypto';

import { readSignInCode } from '@/dev/demo/mailbox';

import { captureWithText, failRequests, suspendRequests, PULL_URL } from './support/accountSteps';
import { test } from './support/fixtures';
import { setAirplaneMode } from '../support/syncSteps';

test('first sign-in', async ({ app, page, t }) => {
  const email = `direction-${randomUUID().slice(0, 8)}@atelier.example`;
  const submitButton = app.getButton(t('account.signIn.submit'));
  await app.open();
  await captureWithText(app, t('account.signIn.message'), 'sign-in/email');

  await app.fillField(t('account.signIn.email'), 'direction@atelier');
  await submitButton.click();
  await captureWithText(app, t('common.validation.email'), 'sign-in/email-invalid');

  await setAirplaneMode(app, true);
  await app.fillField(t('account.signIn.email'), email);
  await submitButton.click();
  await captureWithText(app, t('common.errors.network'), 'sign-in/email-offline');

  await setAirplaneMode(app, false);
  await submitButton.click();
  await captureWithText(app, t('account.code.title'), 'sign-in/code');

  await failRequests(app, /\/auth\/sign-in$/, 400, 'expired_code');
  await app.fillField(t('account.code.label'), 'Code 000 000');
  await captureWithText(app, t('common.errors.expiredCode'), 'sign-in/code-expired');

  await page.unrouteAll();
  const resumePull = await suspendRequests(app, PULL_URL);
  await app.fillField(t('account.code.label'), await readSignInCode(app.apiUrl, email));
  await captureWithText(app, t('account.name.title'), 'sign-in/name');

  await app.fillField(t('account.name.label'), 'Direction des travaux');
  await app.getButton(t('account.name.submit')).click();
  await app.getHeading(t('projects.title')).waitFor();
  await app.capture('projects/list-loading');

  await app.getButton(t('notifications.title')).click();
  await app.getHeading(t('notifications.title')).waitFor();
  await app.capture('notifications/list-loading');

  resumePull();
  await captureWithText(app, t('notifications.empty.title'), 'notifications/list-empty');
  await app.goBack();
  await captureWithText(app, t('projects.empty.title'), 'projects/list-empty');
});

test('expired session', async ({ app, account, page, t }) => {
  await app.signIn(account.user.email);
  await failRequests(app, PULL_URL, 401, 'unauthorized');
  await page.reload();
  await captureWithText(app, t('account.expired.title'), 'sign-in/session-expired');

  await app.getButton(t('account.expired.continueOffline')).click();
  await app.getButton(t('account.settings.title')).click();
  await captureWithText(app, t('account.settings.preferences'), 'settings/session-expired');
});
