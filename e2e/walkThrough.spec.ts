import { readFile } from 'node:fs/promises';

import { expect } from '@playwright/test';

import {
  ELECTRICIAN,
  importContractors,
  PAINTER,
  shareContractorLink,
} from './support/contractorSteps';
import { test } from './support/fixtures';
import { buildPhotoFile, buildPlanFile } from './support/generatedFiles';
import { countInputEvents } from './support/inputEvents';
import type { InspectorApp } from './support/inspectorApp';
import { importPlan, longPressPlan, waitUntilPlanIsDrawn } from './support/planSteps';
import { listServerRecords } from './support/serverData';
import { restartApp } from './support/syncSteps';

/** Creates 24 apartments with their rooms, and two contractors. Ends on the project's home. */
async function setUpProject(app: InspectorApp) {
  await app.createProject('Test');
  await app.getButton('Créer le bâtiment').click();
  await app.fillField('Étages', '4');
  await app.fillField('Appartements', '6');
  await app.getButton('Créer 24 appartements').click();
  await importContractors(app, [ELECTRICIAN, PAINTER]);
}

async function recordDamagedSocket(app: InspectorApp) {
  await app.takePhoto(buildPhotoFile());
  await app.getButton('Prise endommagée').click();
  await app.saveForm();
}

test('a complete defect takes five taps and no typing, from the plan or from a room', async ({
  app,
}) => {
  await setUpProject(app);
  await importPlan(app, await buildPlanFile(), '1er étage');
  await app.openUnit('11');
  await app.getButton('Ouvrir le plan').click();
  await waitUntilPlanIsDrawn(app);

  const countsFromPlan = await countInputEvents(app.page, async () => {
    await longPressPlan(app, { x: 0.4, y: 0.3 });
    await recordDamagedSocket(app);
  });
  await app.goBack();
  const countsFromRoom = await countInputEvents(app.page, async () => {
    await app.getButton(/^Ajouter un défaut.*Chambre 1$/).click();
    await recordDamagedSocket(app);
  });

  expect(countsFromPlan).toEqual({ tapCount: 5, textInputCount: 0 });
  expect(countsFromRoom).toEqual({ tapCount: 5, textInputCount: 0 });
  await app.goBack();
  await app.waitUntilSynced();
  const rooms = await listServerRecords(app, 'room');
  const contractors = await listServerRecords(app, 'contractor');
  const defects = await listServerRecords(app, 'defect');
  const expectedFields = {
    title: 'Prise endommagée',
    translations: { de: 'Steckdose beschädigt' },
    contractorId: contractors.find(({ company }) => company === ELECTRICIAN.company).id,
    priority: 'medium',
    dueDate: expect.any(String),
  };
  expect(defects).toMatchObject([
    { ...expectedFields, x: expect.closeTo(0.4), y: expect.closeTo(0.3) },
    expectedFields,
  ]);
  expect(defects.map(({ roomId }) => rooms.find(({ id }) => id === roomId).name)).toEqual([
    'Séjour',
    'Chambre 1',
  ]);
  expect((await listServerRecords(app, 'photo')).map(({ defectId }) => defectId)).toEqual(
    defects.map(({ id }) => id),
  );
});

test('a title is unchanged after a restart, in the list, in its PDF and on the contractor’s page', async ({
  app,
  contractorPage,
}) => {
  const title = `L’évier d'angle <b>fuit</b> & goutte 💧`;
  await setUpProject(app);
  await app.openUnit('11');
  await app.getButton('Défaut').click();
  await app.fillDefectForm({ title, photo: buildPhotoFile(), company: PAINTER.company });

  await restartApp(app);

  await expect(app.page.getByRole('textbox', { name: 'Titre' })).toHaveValue(title);
  await app.saveForm();
  await app.goBack();
  await app.getButton('Liste des défauts').click();
  await expect(app.page.getByText(title, { exact: true })).toBeVisible();

  const download = app.page.waitForEvent('download');
  await app.getButton('Partager la liste').click();
  await app.getButton('Partager le PDF').click();
  await contractorPage.setContent(await readFile(await (await download).path(), 'utf8'));
  await expect(contractorPage.getByText(title, { exact: true })).toBeVisible();

  await app.goBack();
  await contractorPage.goto(await shareContractorLink(app, PAINTER.company));
  await expect(contractorPage.getByRole('heading', { name: title })).toBeVisible();
});
