import { expect, type Page } from '@playwright/test';

import { SYSTEM_MESSAGE_CHANNEL } from '@/dev/adapters/systemMessages';

import type { InputFile } from './appDriver';
import type { ContractorInput, InspectorApp } from './inspectorApp';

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

/** From the project's home: imports `contractors` from a CSV file. */
export async function importContractors(app: InspectorApp, contractors: ContractorInput[]) {
  const rows = contractors.map(({ cfcCode, company, language }) => [cfcCode, company, language]);
  const text = [['CFC', 'Entreprise', 'Langue'], ...rows].map((row) => row.join(';')).join('\r\n');
  const file = {
    name: 'entreprises.csv',
    mimeType: 'text/csv',
    buffer: Buffer.from(text, 'latin1'),
  };

  await app.openTab('Entreprises');
  await app.getButton('Importer une liste').click();
  await app.chooseFile(app.getButton('Choisir un fichier'), file);
  await app.getButton(/^Ajouter \d+ entreprise/).click();
}
