import { test } from './support/fixtures';
import { addEmptyProject, extendTexts } from './support/projectData';
import { setAirplaneMode } from '../support/syncSteps';

test('the set-up of a building', async ({ app, account, writer, t }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await app.capture('units/empty');

  await app.getButton(t('units.addFloor')).click();
  await app.capture('units/add-first-floor');
  await app.closeSheet();

  await app.getButton(t('units.empty.action')).click();
  await app.fillField(t('buildingEditor.setup.floorCount'), '40');
  await app.fillField(t('buildingEditor.setup.apartmentsPerFloor'), '20');
  await app.capture('units/setup-too-many');

  await app.fillField(t('buildingEditor.setup.floorCount'), '6');
  await app.fillField(t('buildingEditor.setup.apartmentsPerFloor'), '4');
  await app.fillField(t('buildingEditor.setup.basementCount'), '1');
  await app.capture('units/setup');
  await app.fillField(t('buildingEditor.setup.prefix'), 'A-');
  await app.getHeading(t('buildingEditor.setup.rooms')).evaluate((node) => node.scrollIntoView());
  await app.capture('units/setup-rooms');

  await app.getButton(t('buildingEditor.setup.createApartments', { count: 24 })).click();
  await app.waitUntilSynced();
  await app.capture('units/no-defects');
  await app.getButton(t('units.firstSteps.contractors.action')).click();
  await app.capture('contractors/empty');
  await app.openTab(t('projects.tabs.units'));

  await app.getButton(t('units.addToBuilding')).click();
  await app.capture('units/add-apartment');
  await app.fillField(t('units.apartmentLabel'), 'A-11');
  await app.capture('units/add-apartment-duplicate');
  await app.getRow(t('units.addMany.title')).click();
  await app.waitUntilSheetsClose();
  await app.capture('units/setup-existing');
});

test('the grid and the editor', async ({ app, account, demo, t, language }) => {
  const floorName = language === 'fr' ? '3e étage' : '3. Obergeschoss';
  await app.openSyncedProject(account.user.email, demo);
  await app.capture('units/tab');
  await app.getRow('A-01').evaluate((node) => node.scrollIntoView({ block: 'center' }));
  await app.capture('units/grid');

  await app.getButton(t('buildingEditor.title')).click();
  await app.capture('units/editor');
  await app.getButton(t('buildingEditor.order.action')).click();
  await app.capture('units/floor-order');
  await app.closeSheet();

  await app.getButton(t('buildingEditor.openMenu', { name: floorName })).click();
  await app.capture('units/floor-menu');
  await app.getButton(t('buildingEditor.deletion.action')).click();
  await app.capture('units/deletion-refused');
  await app.closeSheet();

  await app.getButton('A-32').click();
  await app.capture('units/unit-menu');
  for (const [action, name] of [
    [t('buildingEditor.copy.title'), 'copy-rooms'],
    [t('buildingEditor.rename'), 'rename'],
    [t('buildingEditor.move.title'), 'move'],
    [t('buildingEditor.deletion.action'), 'deletion'],
  ]) {
    await app.getRow(action).click();
    await app.capture(`units/${name}`);
    await app.closeSheet();
    await app.getButton('A-32').click();
  }
});

test('long texts, offline and read-only', async ({ app, account, demo, t }) => {
  await extendTexts(demo);
  await app.openSyncedProject(account.user.email, demo);
  await app.capture('units/long-texts');
  await app.getButton(t('buildingEditor.title')).click();
  await app.capture('units/editor-long-texts');
  await app.goBack();

  await setAirplaneMode(app, true);
  await app.capture('units/offline');
  await setAirplaneMode(app, false);

  await app.makeProjectReadOnly(demo);
  await app.capture('units/read-only');
});
