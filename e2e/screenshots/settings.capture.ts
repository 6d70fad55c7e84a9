import { captureWithText } from './support/accountSteps';
import { test } from './support/fixtures';
import { addEmptyProject } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

test('settings', async ({ app, account, page, t }) => {
  await app.signIn(account.user.email);
  await app.getButton(t('account.settings.title')).click();
  await captureWithText(app, t('account.settings.preferences'), 'settings/page');

  await app.getRow(t('common.language')).click();
  await captureWithText(app, 'Italiano', 'settings/language');
  await app.closeSheet();

  await page.getByText(account.user.email).click();
  await captureWithText(app, t('account.name.message'), 'settings/name');
  await app.closeSheet();

  await app.getButton(t('account.signOut.action')).click();
  await captureWithText(app, t('account.signOut.message'), 'settings/sign-out');
  await app.closeSheet();

  await app.getButton(t('account.deletion.action')).click();
  await captureWithText(app, t('account.deletion.keptTitle'), 'settings/deletion');
  await app.getButton(t('account.deletion.submit')).click();
  await captureWithText(app, t('account.deletion.confirmTitle'), 'settings/deletion-confirmation');
});

test('settings with unsent work', async ({ app, account, writer, page, t }) => {
  await account.api.updateProfile({
    name: 'Direction des travaux de l’atelier d’architecture et d’urbanisme du Léman',
  });
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await setAirplaneMode(app, true);
  await app.editAddress('Rue du Parc 4, Fribourg');
  await app.goBack();

  await page.evaluate(() => localStorage.setItem('notificationsDenied', 'true'));
  await app.getButton(t('account.settings.title')).click();
  await captureWithText(app, t('account.settings.notificationsDenied'), 'settings/page-denied');

  await app.getButton(t('account.signOut.action')).click();
  await captureWithText(app, t('account.unsent.title'), 'settings/sign-out-unsent');
  await app.closeSheet();

  await app.getButton(t('account.deletion.action')).click();
  await captureWithText(app, t('account.deletion.offline'), 'settings/deletion-blocked');
});
