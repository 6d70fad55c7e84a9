import { expect } from '@playwright/test';

import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildScopeDeletion, getDeletionScope } from '@/domain/buildingDeletion';
import { buildCreation } from '@/domain/changes';

import { test } from './support/fixtures';
import { extendTexts } from './support/projectData';

/** Adds a floor without a plan, with the apartment A-41 that has no room. Returns its id. */
async function addEmptyApartment(writer: ProjectWriter) {
  const floor = buildCreation('floor', writer.projectId, { label: 'Attique', order: 100 });
  const unit = buildCreation('unit', writer.projectId, {
    kind: 'apartment',
    label: 'A-41',
    floorId: floor.entityId,
  });
  writer.addChange(floor);
  writer.addChange(unit);
  await writer.flush();
  return unit.entityId;
}

test('an apartment with defects', async ({ app, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await app.getRow('A-11').click();
  await app.capture('walk-through/rooms');

  const roomMenuButton = app.getRow(t('buildingEditor.openMenu', { name: '' }).trim()).nth(1);
  await roomMenuButton.click();
  await app.capture('walk-through/room-menu');
  await app.getButton(t('buildingEditor.order.rooms')).click();
  await app.capture('walk-through/room-order');
  await app.closeSheet();

  await app.fillField(t('units.walkThrough.room'), 'Atelier');
  await app.getButton(t('common.add')).evaluate((node) => node.scrollIntoView({ block: 'center' }));
  await app.capture('walk-through/new-room');
});

test('an apartment without rooms', async ({ app, account, demo, t }) => {
  const unitId = await addEmptyApartment(demo);
  await app.openSyncedProject(account.user.email, demo);
  await app.getRow('A-41').click();
  await app.capture('walk-through/empty');

  await app.getButton(t('units.walkThrough.openPlan')).click();
  await app.capture('walk-through/no-plan');
  await app.closeSheet();

  await app.getButton(t('units.walkThrough.copyFrom')).click();
  await app.capture('walk-through/room-layouts');
  await app.getRow('A-11').last().click();
  await app.waitUntilSheetsClose();
  await app.capture('walk-through/no-defects');

  const title = t('units.apartmentTitle', { label: 'A-41' });
  await app.getButton(t('buildingEditor.openMenu', { name: title })).click();
  await app.getRow(t('buildingEditor.copy.title')).click();
  await app.page.getByRole('checkbox', { name: 'A-02' }).click();
  await app.capture('walk-through/copy-rooms');
  await app.closeSheet();

  await demo.api.pushChanges(buildScopeDeletion(getDeletionScope(demo.tables, unitId)));
  await expect(app.getHeading(t('common.missingRecord.title'))).toBeVisible();
  await app.capture('walk-through/deleted');
});

test('long texts and read-only', async ({ app, account, demo }) => {
  await extendTexts(demo);
  await app.openSyncedProject(account.user.email, demo);
  await app.getRow('A-31').click();
  await app.capture('walk-through/long-texts');
  await app.goBack();

  await app.makeProjectReadOnly(demo);
  await app.getRow('A-31').click();
  await app.capture('walk-through/read-only');
});

test('photos that are not downloaded', async ({ app, account, demo }) => {
  await app.page.route(`${app.apiUrl}/photos/**`, (route) => route.abort());
  await app.signIn(account.user.email);
  await app.openProject(demo);
  await app.getRow('A-12').click();
  await app.capture('walk-through/photos-not-downloaded');
});
