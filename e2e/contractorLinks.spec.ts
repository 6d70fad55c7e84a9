import { expect } from '@playwright/test';

import { listMails } from '@/dev/demo/mailbox';
import { buildCreation } from '@/domain/changes';
import { serializeChange } from '@/services/sync/pushChanges';
import { createId } from '@/utils/ids';

import { test } from './support/fixtures';
import type { InspectorApp } from './support/inspectorApp';
import { createApiClient } from './support/serverData';

/** Creates, on the server, the project "Villa" with one defect of a painter at `email`. */
async function seedProject(app: InspectorApp, email: string) {
  const projectId = createId();
  const createdAt = new Date().toISOString();
  const project = buildCreation('project', projectId, { name: 'Villa', createdAt });
  const contractor = buildCreation('contractor', projectId, {
    company: 'Peinture SA',
    cfcCode: '285.1',
    email,
  });
  const floor = buildCreation('floor', projectId, { label: 'Rez', order: 0 });
  const unit = buildCreation('unit', projectId, {
    floorId: floor.entityId,
    kind: 'apartment',
    label: 'A-01',
  });
  const room = buildCreation('room', projectId, { unitId: unit.entityId, name: 'Cuisine' });
  const defect = buildCreation('defect', projectId, {
    roomId: room.entityId,
    contractorId: contractor.entityId,
    title: 'Fissure',
    createdAt,
  });
  const api = await createApiClient(app);
  await api.pushChanges([project, contractor, floor, unit, room, defect].map(serializeChange));
}

test('a mailed link shows as opened, and answers 404 once it is replaced', async ({
  app,
  contractorPage,
}) => {
  const email = `painter-${createId()}@firm.example`;
  await seedProject(app, email);
  await app.getButton(/^Villa/).click();
  await app.openTab('Entreprises');
  const row = app.getButton(/^285\.1/);
  await expect(row).toContainText('1 défaut non envoyé');

  await app.getButton(/^Envoyer par e-mail/).click();
  await app.getButton('Envoyer 1 e-mail').dblclick();
  await expect(app.page.getByText('1 e-mail envoyé')).toBeVisible();
  await app.getButton('Terminé').click();
  const mails = (await listMails(app.apiUrl)).filter(({ to }) => to === email);
  expect(mails).toHaveLength(1);

  await contractorPage.goto(mails[0]?.text.match(/http\S+\/c\/\w+/)?.[0] ?? '');
  await expect(row).toContainText(/Envoyé le [\d.]+\s·\slien ouvert$/);

  await row.click();
  await app.getButton('Remplacer le lien').click();
  await app.getButton('Créer le lien').click();
  await app.waitUntilSheetsClose();
  expect((await contractorPage.reload())?.status()).toBe(404);
});
