import { act, screen, waitFor } from '@testing-library/react-native';

import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { fillRequiredFields, saveForm } from '@/dev/testing/defectFormSteps';
import { createPlan } from '@/dev/testing/planFactory';
import { getFittedPoint, layOutViewport, longPressPlan } from '@/dev/testing/planGestures';
import { pressButton } from '@/dev/testing/pressButton';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildDeletion, buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';

let factory: ProjectFactory;
let defect: Defect;

beforeEach(() => {
  factory = new ProjectFactory();
  defect = factory.createRecord('defect');
});

function openDefect() {
  return renderScreen('Defect', { projectId: factory.projectId, defectId: defect.id }, { factory });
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
  await openDefect();

  await pressButton(/^Afficher la suite/);

  expect(screen.getByText('Défaut relevé')).toBeVisible();
});

it('offers to record a defect again once it is marked compliant', async () => {
  const { getTables } = await openDefect();
  await pressButton('Déclarer conforme');

  await pressButton('Oui, c’est conforme');

  expect(await screen.findByText('Relever à nouveau')).toBeOnTheScreen();
  expect(getTables().defect[defect.id].status).toBe('compliant');
});

it('leaves the screen after a deletion', async () => {
  const { getTables } = await openDefect();
  await pressButton('Supprimer le défaut');

  await pressButton('Supprimer');

  await waitFor(() => expect(screen.queryByText('Historique')).not.toBeOnTheScreen());
  expect(screen.queryByText(/n’est plus disponible/)).not.toBeOnTheScreen();
  expect(getTables().defect).toEqual({});
});

it('stays open when the deletion cannot be written', async () => {
  const { adapters } = await openDefect();
  await pressButton('Supprimer le défaut');
  simulateFullDisk(adapters);

  await pressButton('Supprimer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByText('Historique')).toBeOnTheScreen();
});

it('refuses a deletion after a signature that is not synced', async () => {
  factory.createRecord('report', { defectSnapshots: [{ id: defect.id, number: defect.number }] });
  const signatory = factory.createRecord('signatory');
  const { store } = await openDefect();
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

describe('edit', () => {
  async function openEditForm() {
    factory.createRecord('photo', { storageKey: factory.createFile('jpg', new Uint8Array(1)) });
    const context = await openDefect();
    await pressButton('Modifier le défaut');
    return context;
  }

  it('queues only the edited field', async () => {
    const { user, services } = await openEditForm();
    await user.press(screen.getByRole('radio', { name: 'Majeur' }));

    await saveForm();

    const changes = services.getWorkspace().replica.listChanges();
    expect(changes.map(({ payload }) => payload)).toEqual([{ severity: 'major' }]);
  });

  it('keeps the files of its photos when the edit is discarded', async () => {
    const { adapters } = await openEditForm();
    const savedPaths = [...adapters.fileSystem.files.keys()];
    await pressButton('Galerie');
    await screen.findAllByLabelText(/Photo 2/);
    await pressButton('Fermer');

    await pressButton('Quitter sans enregistrer');

    await waitFor(() => expect([...adapters.fileSystem.files.keys()]).toEqual(savedPaths));
  });

  it('saves the edit as a new defect once the defect is deleted', async () => {
    const { user, store, getTables } = await openEditForm();
    await user.press(screen.getByRole('radio', { name: 'Majeur' }));
    await act(() => store.dispatch(saveChanges([buildDeletion('defect', defect)])));

    await pressButton('Enregistrer comme nouveau défaut');

    await waitFor(() =>
      expect(Object.values(getTables().defect)).toMatchObject([{ severity: 'major' }]),
    );
  });
});

describe('record again', () => {
  beforeEach(async () => {
    defect.status = 'compliant';
    await openDefect();
    await pressButton('Relever à nouveau');
  });

  it('refers to the number of the closed defect', () => {
    expect(screen.getByLabelText('Description')).toHaveDisplayValue(/n°\s1\b/);
  });

  it('leads to the new defect once it is saved', async () => {
    await fillRequiredFields();

    await saveForm();

    expect(screen.getByRole('heading', { name: /^Défaut n°\s2\*$/ })).toBeVisible();
  });
});

describe('position picker', () => {
  async function placeMarker() {
    const planId = (await createPlan(factory)).id;
    const context = await openDefect();
    await pressButton('Placer sur le plan');
    await layOutViewport();
    await longPressPlan(getFittedPoint(0.25, 0.75));
    return { ...context, planId };
  }

  it('saves the position', async () => {
    const { getTables, planId } = await placeMarker();

    await pressButton('Placer ici');

    await screen.findByText('Voir sur le plan');
    expect(getTables().defect[defect.id]).toMatchObject({ planId, x: 0.25, y: 0.75 });
  });

  it('stays open when the write fails', async () => {
    const { adapters } = await placeMarker();
    simulateFullDisk(adapters);

    await pressButton('Placer ici');

    expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Placer ici' })).toBeEnabled();
  });
});
