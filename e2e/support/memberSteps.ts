import { expect } from '@playwright/test';

import { listMails } from '@/dev/demo/mailbox';

import type { InspectorApp } from './inspectorApp';

/** Starts and ends on the project's home. */
export async function addMember(app: InspectorApp, email: string) {
  await app.getButton('Menu du projet').click();
  await app.getButton(/^Collègues/).click();
  await app.getButton('Ajouter un collègue').click();
  await app.fillField('Adresse e-mail', email);
  await app.getButton('Inviter').click();
  await app.waitUntilSheetsClose();
  await app.goBack();
}

export async function expectMail(
  { apiUrl }: InspectorApp,
  recipient: string,
  expectedText: string,
) {
  await expect
    .poll(() => listMails(apiUrl))
    .toContainEqual(
      expect.objectContaining({ to: recipient, text: expect.stringContaining(expectedText) }),
    );
}
