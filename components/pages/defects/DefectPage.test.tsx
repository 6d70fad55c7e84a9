import { act, screen, waitFor } from '@testing-library/react-native';

import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';

let factory: ProjectFactory;
let defect: Defect;

beforeEach(() => {
  factory = new ProjectFactory();
  defect = factory.createRecord('defect');
});

async function openDefect() {
  const params = { projectId: factory.projectId, defectId: defect.id };
  const context = await renderScreen('Defect', params, { factory });
  const pressButton = async (name: string | RegExp) =>
    context.user.press(await screen.findByRole('button', { name }));
  return { ...context, pressButton };
}

it('shows the note of a fix as it was typed', async () => {
  const note = '<b>Repeint</b> 😀 {{text}} $t(common.save) $&';
  factory.createRecord('fix_report', { note });

  await openDefect();

  expect(screen.getByText(`« ${note} »`)).toBeVisible();
});

it('names a deleted contractor in the history', async () => {
  const contractor = factory.createRecord('contractor', { deletedAt: defect.createdAt });
  createDefectEvent(factory, defect, { contractorId: [contractor.id, null] });

  await openDefect();

  expect(screen.getByText(contractor.company)).toBeVisible();
});

it('expands a long history on request', async () => {
  for (const title of 'ABCDEF') createDefectEvent(factory, defect, { title: ['Fissure', title] });
  const { pressButton } = await openDefect();

  await pressButton(/^Afficher la suite/);

  expect(screen.getByText('Défaut relevé')).toBeVisible();
});

it('offers to record a defect again once it is marked compliant', async () => {
  const { pressButton, getTables } = await openDefect();
  await pressButton('Déclarer conforme');

  await pressButton('Oui, c’est conforme');

  expect(await screen.findByText('Relever à nouveau')).toBeOnTheScreen();
  expect(getTables().defect[defect.id].status).toBe('compliant');
});

it('leaves the screen after a deletion', async () => {
  const { pressButton, getTables } = await openDefect();
  await pressButton('Supprimer le défaut');

  await pressButton('Supprimer');

  await waitFor(() => expect(screen.queryByText('Historique')).not.toBeOnTheScreen());
  expect(screen.queryByText(/n’est plus disponible/)).not.toBeOnTheScreen();
  expect(getTables().defect).toEqual({});
});

it('stays open when the deletion cannot be written', async () => {
  const { adapters, pressButton } = await openDefect();
  await pressButton('Supprimer le défaut');
  simulateFullDisk(adapters);

  await pressButton('Supprimer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByText('Historique')).toBeOnTheScreen();
});

it('refuses a deletion after a signature that is not synced', async () => {
  factory.createRecord('report', { defectSnapshots: [{ id: defect.id, number: defect.number }] });
  const signatory = factory.createRecord('signatory');
  const { store, pressButton } = await openDefect();
  const signature = buildUpdate('signatory', signatory, { signatureStatus: 'signed' });
  await act(() => store.dispatch(saveChanges([signature])));

  await pressButton('Supprimer le défaut');

  expect(await screen.findByText(/procès-verbal qui porte une signature/)).toBeOnTheScreen();
});

it('says so when a colleague deletes the defect', async () => {
  const { services } = await openDefect();
  const record = { ...defect, rowVersion: defect.rowVersion + 1, deletedAt: defect.createdAt };
  const { replica } = services.getWorkspace();

  await act(() => replica.saveConfirmedRecords([{ entity: 'defect', record }]));

  expect(screen.getByText(/n’est plus disponible/)).toBeVisible();
});
