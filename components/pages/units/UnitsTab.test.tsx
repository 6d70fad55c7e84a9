import { act, fireEvent, screen, within } from '@testing-library/react-native';

import { createRecipient } from '@/dev/testing/noticeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { listFloors, listRooms } from '@/domain/building';
import type { Report } from '@/types/records';

function renderUnitsTab(factory: ProjectFactory) {
  return renderScreen('ProjectHome', { projectId: factory.projectId }, { factory });
}

it('adds a suggested floor at its level', async () => {
  const { user, getTables } = await renderUnitsTab(new ProjectFactory());

  await user.press(screen.getByRole('button', { name: 'Ajouter un étage' }));
  await user.press(await screen.findByRole('button', { name: '2e étage' }));

  expect(Object.values(getTables().floor)).toMatchObject([{ label: '2e étage', order: 2 }]);
});

it('adds an apartment to the grid', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor');
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: /Ajouter un appartement/ }));
  await user.type(await screen.findByLabelText('Numéro de l’appartement'), 'A-12', {
    submitEditing: true,
  });

  expect(await screen.findByRole('button', { name: /A-12/ })).toBeVisible();
});

it('refuses a second apartment with the same label on a floor', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('unit', { label: 'A-11' });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: 'Ajouter au bâtiment' }));
  await user.type(await screen.findByLabelText('Numéro de l’appartement'), 'a-11', {
    submitEditing: true,
  });

  expect(await screen.findByText('Ce nom existe déjà.')).toBeOnTheScreen();
});

it('warns about a label that another floor has', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { label: 'Rez', order: 0 });
  factory.createRecord('unit', { label: 'A' });
  factory.createRecord('floor', { label: '1er', order: 1 });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: /Ajouter un appartement/ }));
  await user.type(await screen.findByLabelText('Numéro de l’appartement'), 'a');

  expect(screen.getByText(/Ce numéro existe déjà \(Rez\)/)).toBeOnTheScreen();
});

it('opens the re-inspection from the count of reported fixes', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'fix_reported' });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: '1 correction à contrôler' }));

  expect(await screen.findByText('Contrôle des corrections')).toBeVisible();
});

it('opens the list of overdue defects from their tag', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { title: 'Fissure', dueDate: '2020-01-01' });
  factory.createRecord('defect', { title: 'Rayure' });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: '1 en retard' }));

  await screen.findByText('Fissure');
  expect(screen.queryByText('Rayure')).not.toBeOnTheScreen();
});

it('opens the menu of an apartment through its accessibility action', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('unit', { label: 'A-11' });
  await renderUnitsTab(factory);

  await act(async () =>
    fireEvent(screen.getByRole('button', { name: /^A-11/ }), 'accessibilityAction', {
      nativeEvent: { actionName: 'longpress' },
    }),
  );

  expect(await screen.findByRole('button', { name: 'Renommer' })).toBeOnTheScreen();
});

it('shows which first steps remain in a project without defects', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('unit');
  factory.createRecord('contractor');

  await renderUnitsTab(factory);

  expect(screen.getByRole('button', { name: '1 entreprise' })).toBeVisible();
  expect(screen.getByRole('button', { name: 'Ajouter les plans' })).toBeVisible();
});

describe('after a signed handover', () => {
  function createSignedUnit(conclusion: Report['conclusion'] = 'accepted') {
    const factory = new ProjectFactory();
    const { id: scopeUnitId } = factory.createRecord('unit', { label: 'A-11' });
    factory.createRecord('report', { status: 'signed', scopeUnitId, conclusion });
    return factory;
  }

  it('shows an apartment without defects as done', async () => {
    await renderUnitsTab(createSignedUnit());

    expect(screen.getByRole('button', { name: 'A-11 Terminé · PV signé' })).toBeVisible();
  });

  it('does not show an apartment as done while its handover is postponed', async () => {
    await renderUnitsTab(createSignedUnit('refused'));

    expect(screen.getByRole('button', { name: 'A-11 Différé · Réception différée' })).toBeVisible();
  });

  it('opens the sending from the count of unsent defects', async () => {
    const factory = createSignedUnit();
    createRecipient(factory);
    const { user } = await renderUnitsTab(factory);

    await user.press(screen.getByRole('button', { name: '1 défaut à envoyer' }));

    expect(await screen.findByRole('button', { name: 'Envoyer 1 e-mail' })).toBeVisible();
  });
});

it('sets up the building from the empty state', async () => {
  const { user } = await renderUnitsTab(new ProjectFactory());

  await user.press(screen.getByRole('button', { name: 'Créer le bâtiment' }));
  await user.press(await screen.findByLabelText('Diminuer : Étages'));
  await user.press(screen.getByText('Créer 9 appartements'));

  expect(await screen.findByLabelText('23 Aucun défaut')).toBeOnTheScreen();
});

describe('the editor', () => {
  async function renderEditor() {
    const factory = new ProjectFactory();
    const groundFloor = factory.createRecord('floor', { label: 'Rez', order: 0 });
    factory.createRecord('defect');
    factory.createRecord('floor', { label: 'Parking', order: 1 });
    const unit = factory.createRecord('unit', { label: 'Box' });
    const context = await renderScreen(
      'BuildingEditor',
      { projectId: factory.projectId },
      { factory },
    );
    return { ...context, groundFloor, unit };
  }

  it('moves a floor down', async () => {
    const { user, getTables } = await renderEditor();

    await user.press(screen.getByRole('button', { name: 'Ordre' }));
    await user.press(await screen.findByRole('button', { name: 'Descendre : Parking' }));

    expect(listFloors(getTables())).toMatchObject([{ label: 'Parking' }, { label: 'Rez' }]);
  });

  it('moves an apartment to another floor', async () => {
    const { user, getTables, groundFloor, unit } = await renderEditor();

    await user.press(screen.getByRole('button', { name: 'Box' }));
    await user.press(await screen.findByRole('button', { name: 'Changer d’étage' }));
    await user.press(await screen.findByRole('radio', { name: 'Rez' }));

    expect(getTables().unit[unit.id]?.floorId).toBe(groundFloor.id);
  });

  it('deletes a floor with its apartments', async () => {
    const { user, getTables, unit } = await renderEditor();

    await user.press(screen.getByRole('button', { name: 'Actions : Parking' }));
    await user.press(await screen.findByRole('button', { name: 'Supprimer' }));
    const confirmation = within(await screen.findByLabelText('Supprimer « Parking » ?'));
    await user.press(confirmation.getByRole('button', { name: 'Supprimer' }));

    expect(getTables().unit[unit.id]).toBeUndefined();
  });

  it('renames one of two floors with the same label', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('floor', { label: '4e étage', order: 4 });
    factory.createRecord('floor', { label: '4e étage', order: 4 });
    const { projectId } = factory;
    const { user, getTables } = await renderScreen('BuildingEditor', { projectId }, { factory });

    await user.press(screen.getAllByRole('button', { name: /Actions.+4e étage/ })[0]);
    await user.press(await screen.findByRole('button', { name: 'Renommer' }));
    await user.type(await screen.findByLabelText('Nom de l’étage'), ' B', { submitEditing: true });

    expect(listFloors(getTables())).toMatchObject([{ label: '4e étage' }, { label: '4e étage B' }]);
  });

  it('explains why a floor with a defect cannot be deleted', async () => {
    const { user } = await renderEditor();

    await user.press(screen.getByRole('button', { name: 'Actions : Rez' }));
    await user.press(await screen.findByRole('button', { name: 'Supprimer' }));

    expect(await screen.findByRole('button', { name: /^1 défaut y est relevé/ })).toBeOnTheScreen();
  });

  it('still shows the apartments when the project becomes read-only', async () => {
    const { services, unit } = await renderEditor();
    const { replica } = services.getWorkspace();

    await act(() =>
      replica.commitMutation(() => ({ values: { readOnlyProjectIds: [unit.projectId] } })),
    );

    expect(screen.getByText('Box')).toBeOnTheScreen();
  });
});

describe('the walk-through', () => {
  async function renderWalkThrough() {
    const factory = new ProjectFactory();
    const { projectId, unitId } = factory.createRecord('room', { name: 'Séjour' });
    const otherUnit = factory.createRecord('unit', { label: 'A-12' });
    return {
      ...(await renderScreen('WalkThrough', { projectId, unitId }, { factory })),
      otherUnit,
    };
  }

  it('opens the re-inspection of an unsigned apartment from its menu', async () => {
    const factory = new ProjectFactory();
    const { projectId, id: unitId } = factory.createRecord('unit');
    factory.createRecord('defect');
    const { user } = await renderScreen('WalkThrough', { projectId, unitId }, { factory });

    await user.press(screen.getByRole('button', { name: 'Actions : Appartement A-11' }));
    await user.press(await screen.findByRole('button', { name: 'Contrôle des corrections' }));

    expect(await screen.findByRole('button', { name: 'Conforme' })).toBeOnTheScreen();
  });

  it('copies its rooms to all apartments', async () => {
    const { user, getTables, otherUnit } = await renderWalkThrough();

    await user.press(screen.getByRole('button', { name: 'Actions : Appartement A-11' }));
    await user.press(await screen.findByRole('button', { name: /Copier les pièces/ }));
    await user.press(await screen.findByRole('checkbox', { name: 'Tous les appartements' }));
    await user.press(screen.getByRole('button', { name: 'Copier vers 1 appartement' }));

    expect(listRooms(getTables(), otherUnit.id)).toMatchObject([{ name: 'Séjour' }]);
  });

  it('keeps the typed name of a room when saving fails', async () => {
    const { user, adapters } = await renderWalkThrough();
    simulateFullDisk(adapters);

    await user.press(screen.getByRole('button', { name: 'Actions : Séjour' }));
    await user.press(await screen.findByRole('button', { name: 'Renommer' }));
    await user.type(await screen.findByLabelText('Nom de la pièce'), ' 2', { submitEditing: true });

    await screen.findByText(FULL_DISK_MESSAGE);
    expect(screen.getByLabelText('Nom de la pièce')).toHaveDisplayValue('Séjour 2');
  });
});
