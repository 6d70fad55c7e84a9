import { expect, type Page } from '@playwright/test';

import { SYSTEM_MESSAGE_CHANNEL } from '@/dev/adapters/systemMessages';

import type { InputFile, InspectorApp } from './inspectorApp';

export const ELECTRICIAN = { company: 'Elektro Saane AG', cfcCode: '232', language: 'Deutsch' };
export const PAINTER = { company: 'Peinture du Léman SA', cfcCode: '285.1', language: 'Français' };

/** From the project's home: shares the link of `company` and returns its URL. */
export async function shareContractorLink(app: InspectorApp, company: string) {
  await app.openTab('Entreprises');
  await app.waitUntilSynced();
  const subscription = await app.page.evaluateHandle((channelName) => {
    const channel = new BroadcastChannel(channelName);
    const sharedText = new Promise<string>((resolve) => {
      channel.onmessage = ({ data }) => data.kind === 'sharedText' && resolve(data.text);
    });
    return { channel, sharedText };
  }, SYSTEM_MESSAGE_CHANNEL);

  await app.getButton(new RegExp(`^Partager le lien.*${company}$`)).click();
  const message = await subscription.evaluate(({ sharedText }) => sharedText);
  return message.slice(message.indexOf('http'));
}

export async function reportFix(contractorPage: Page, photo: InputFile, note: string) {
  await contractorPage.getByLabel('Foto der Behebung (erforderlich)').setInputFiles(photo);
  await contractorPage.getByLabel('Bemerkung').fill(note);
  await contractorPage.getByRole('button', { name: 'Behebung melden' }).click();
  await expect(contractorPage.getByRole('status')).toContainText('Ihre Meldung ist angekommen');
}
