import { expect } from '@playwright/test';

import type { Defect } from '@/types/records';

import { recordDefectInRoom } from './support/defectSteps';
import { test } from './support/fixtures';
import { InspectorApp } from './support/inspectorApp';
import { addMember, expectMail } from './support/memberSteps';
import { listServerRecords } from './support/serverData';

async function expectDefectRow(app: InspectorApp, { title, number }: Defect) {
  const row = app.getButton(new RegExp(title));
  await expect(row.getByRole('img', { name: `Défaut n° ${number}, Ouvert` })).toBeVisible();
}

test('an owner and an invited colleague who record at once get distinct defect numbers', async ({
  app: ownerApp,
  browser,
}) => {
  const colleagueApp = new InspectorApp(await browser.newPage(), ownerApp.apiUrl);
  await colleagueApp.open();
  const colleagueEmail = await colleagueApp.signIn();
  await ownerApp.createProject('Villa');
  await ownerApp.addFirstApartment('1er étage', 'A-11');
  await ownerApp.openUnit('A-11');
  await ownerApp.addRoom('Cuisine');
  await ownerApp.goBack();

  await addMember(ownerApp, colleagueEmail);
  await expectMail(colleagueApp, colleagueEmail, 'Villa');
  await colleagueApp.page.getByText('Villa').click();
  await colleagueApp.openUnit('A-11');
  await ownerApp.openUnit('A-11');

  // Offline, both devices give their defect the provisional number 1.
  await ownerApp.page.context().setOffline(true);
  await colleagueApp.page.context().setOffline(true);
  await Promise.all([
    recordDefectInRoom(ownerApp, { title: 'Fissure' }),
    recordDefectInRoom(colleagueApp, { title: 'Rayure' }),
  ]);
  await ownerApp.page.context().setOffline(false);
  await colleagueApp.page.context().setOffline(false);

  await expect.poll(() => listServerRecords(ownerApp, 'defect')).toHaveLength(2);
  const defects = await listServerRecords(ownerApp, 'defect');
  expect(defects.map(({ number }) => number).sort()).toEqual([1, 2]);
  for (const defect of defects) {
    await expectDefectRow(ownerApp, defect);
    await expectDefectRow(colleagueApp, defect);
  }
  await colleagueApp.page.close();
});
