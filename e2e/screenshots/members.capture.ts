import { randomUUID } from 'node:crypto';

import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { signInThroughMailbox } from '@/dev/demo/signIn';
import { buildCreation } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';
import type { Language } from '@/types/records';

import { captureWithText, refuseChanges } from './support/accountSteps';
import { test } from './support/fixtures';
import { addEmptyProject } from './support/projectData';
import { API_URL } from '../support/addresses';
import { setAirplaneMode } from '../support/syncSteps';

const COLLEAGUE_NAME = 'Bureau d’ingénieurs du Jorat, chantiers de Lausanne et de Fribourg';

/** Resolves to the address of a new account that has joined the project. */
async function addColleague(writer: ProjectWriter, language: Language) {
  const email = `chantiers-${randomUUID().slice(0, 8)}@ingenieurs-du-jorat.example`;
  const { token } = await signInThroughMailbox(API_URL, email);
  const api = new ApiClient({ apiUrl: API_URL, getToken: () => token });
  await api.updateProfile({ name: COLLEAGUE_NAME, language });
  for (const address of [email, 'secretariat@atelier.example']) {
    writer.addChange(buildCreation('project_member', writer.projectId, { email: address }));
  }
  await writer.flush();
  return email;
}

test('members, as the owner', async ({ app, account, writer, language, page, t }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await app.selectProjectAction(t('members.title'));
  await captureWithText(app, t('members.empty.title'), 'members/list-empty');

  await addColleague(writer, language);
  await captureWithText(app, COLLEAGUE_NAME, 'members/list');

  await page.getByText(COLLEAGUE_NAME).click();
  await captureWithText(app, t('members.removal.action'), 'members/menu');
  await app.getButton(t('members.removal.action')).click();
  await captureWithText(app, t('members.removal.title'), 'members/removal');
  await app.closeSheet();

  await setAirplaneMode(app, true);
  await page.getByText(COLLEAGUE_NAME).click();
  await app.getButton(t('members.transfer.action')).click();
  await captureWithText(app, t('members.transfer.offline'), 'members/transfer-offline');
  await app.closeSheet();

  await app.getButton(t('members.addition.action')).click();
  await captureWithText(app, t('members.addition.message'), 'members/addition');
  await app.fillField(t('members.addition.email'), 'stage@atelier.example');
  await app.getButton(t('members.addition.confirm')).click();
  await app.waitUntilSheetsClose();
  await captureWithText(app, t('members.statuses.unsent'), 'members/list-offline');

  await refuseChanges(app, 'invitation_limit_reached');
  await setAirplaneMode(app, false);
  await page.getByText(t('members.statuses.refused')).click();
  await captureWithText(app, t('members.discardInvitation'), 'members/menu-refused');
});

test('members, as a colleague', async ({ app, writer, language, t }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(await addColleague(writer, language), writer);
  await app.selectProjectAction(t('members.title'));
  await app.waitUntilSheetsClose();
  await captureWithText(app, t('members.permissions'), 'members/list-colleague');

  await app.getButton(t('members.leaving.action')).click();
  await captureWithText(app, t('members.leaving.title'), 'members/leaving');
});
