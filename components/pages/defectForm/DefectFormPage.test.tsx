import { act, screen, waitFor } from '@testing-library/react-native';

import { createPlan } from '@/dev/testing/planFactory';
import {
  dragHandle,
  getFittedPoint,
  layOutViewport,
  longPressPlan,
  tapPlan,
} from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildDeletion } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

import { DefectFormPage } from './DefectFormPage';

async function openDefectForm(factory: ProjectFactory, params: object) {
  const context = await renderScreen(
    'DefectForm',
    { projectId: factory.projectId, ...params },
    { factory },
  );
  const pressButton = async (name: string | RegExp) =>
    context.user.press(await screen.findByRole('button', { name }));

  async function fillRequiredFields() {
    await pressButton('Galerie');
    await screen.findAllByLabelText(/Photo 1/);
    await context.user.paste(screen.getByLabelText('Titre'), 'Fissure');
  }

  async function saveForm() {
    await pressButton('Enregistrer');
    await waitFor(() => expect(screen.queryByLabelText('Titre')).not.toBeOnTheScreen());
  }

  return { ...context, pressButton, fillRequiredFields, saveForm };
}

function openFromRoom() {
  const factory = new ProjectFactory();
  const room = factory.createRecord('room');
  return openDefectForm(factory, { unitId: room.unitId, roomId: room.id });
}

function openFromPlan(factory = new ProjectFactory()) {
  return openDefectForm(factory, {
    position: { planId: factory.createRecord('plan').id, x: 0.25, y: 0.5 },
  });
}

it('saves a defect offline with its position and the first number', async () => {
  const { fillRequiredFields, saveForm, getTables } = await openFromPlan();
  await fillRequiredFields();

  await saveForm();

  expect(Object.values(getTables().defect)).toMatchObject([
    { title: 'Fissure', number: 1, x: 0.25, y: 0.5 },
  ]);
});

it('queues the thumbnail and the photo for upload', async () => {
  const { fillRequiredFields, saveForm, getTables, services } = await openFromRoom();
  await fillRequiredFields();

  await saveForm();

  const [photo] = Object.values(getTables().photo);
  expect(services.getWorkspace().replica.listUploads()).toMatchObject([
    { key: photo.thumbnailKey },
    { key: photo.storageKey },
  ]);
});

it('uses the common areas on a floor without apartments', async () => {
  const { fillRequiredFields, saveForm, getTables } = await openFromPlan();
  await fillRequiredFields();

  await saveForm();

  expect(Object.values(getTables().unit)).toMatchObject([{ kind: 'floor' }]);
});

it('requires an apartment on a floor with apartments', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('room');
  const { fillRequiredFields, pressButton } = await openFromPlan(factory);
  await fillRequiredFields();

  await pressButton('Enregistrer');

  expect(await screen.findByText('Choisissez l’appartement.')).toBeVisible();
});

it('requires a photo', async () => {
  const { pressButton } = await openFromRoom();

  await pressButton('Enregistrer');

  expect(await screen.findByText('Ajoutez au moins une photo.')).toBeVisible();
});

it('keeps the text and the photo and shows an error when the write fails', async () => {
  const { adapters, fillRequiredFields, pressButton } = await openFromRoom();
  await fillRequiredFields();
  simulateFullDisk(adapters);

  await pressButton('Enregistrer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText('Titre')).toHaveDisplayValue('Fissure');
  expect(screen.getByLabelText(/Agrandir.*Photo 1/)).toBeOnTheScreen();
});

it('shows an error when the file of a photo cannot be written', async () => {
  const { adapters, pressButton } = await openFromRoom();
  simulateFullDisk(adapters);

  await pressButton('Galerie');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
});

it('offers the library when the camera is denied', async () => {
  const { adapters, pressButton } = await openFromRoom();
  adapters.camera.requestPermission.mockResolvedValue(false);

  await pressButton('Photo');

  expect(await screen.findByRole('button', { name: 'Choisir dans la galerie' })).toBeOnTheScreen();
});

it('deletes the photos once discarding is confirmed', async () => {
  const { adapters, fillRequiredFields, pressButton } = await openFromRoom();
  await fillRequiredFields();
  await pressButton('Fermer');

  await pressButton('Quitter sans enregistrer');

  await waitFor(() => expect(adapters.fileSystem.files.size).toBe(0));
});

describe('suggested title', () => {
  const translations = { fr: 'Niche à reprendre', de: 'Nische', it: 'Nicchia', en: 'Recess' };

  async function openAfterDefect() {
    const factory = new ProjectFactory();
    const { id: roomId, unitId } = factory.createRecord('room');
    const contractor = factory.createRecord('contractor');
    const fields = { title: translations.fr, translations, contractorId: contractor.id, roomId };
    factory.createRecord('defect', fields);
    const context = await openDefectForm(factory, { unitId });
    const findNewDefect = () =>
      Object.values(context.getTables().defect).find(({ number }) => number === 2);
    return { ...context, contractor, fields, findNewDefect };
  }

  it('is saved with its translations and contractor when picked in the camera', async () => {
    const { pressButton, saveForm, fields, findNewDefect } = await openAfterDefect();
    await pressButton('Photo');
    await pressButton('Prendre la photo');
    await pressButton(translations.fr);

    await saveForm();

    expect(findNewDefect()).toMatchObject(fields);
  });

  it('loses its translations when it is edited', async () => {
    const { user, fillRequiredFields, saveForm, findNewDefect } = await openAfterDefect();
    await user.press(screen.getByRole('radio', { name: translations.fr }));
    await fillRequiredFields();

    await saveForm();

    expect(findNewDefect()).toMatchObject({ title: 'Fissure', translations: null });
  });

  it('keeps its translations when it is edited back', async () => {
    const { user, fillRequiredFields, saveForm, findNewDefect } = await openAfterDefect();
    await user.press(screen.getByRole('radio', { name: translations.fr }));
    await fillRequiredFields();
    await user.paste(screen.getByLabelText('Titre'), translations.fr);

    await saveForm();

    expect(findNewDefect()).toMatchObject({ translations });
  });

  it('reports that its contractor was deleted meanwhile', async () => {
    const { user, store, contractor } = await openAfterDefect();
    await user.press(screen.getByRole('radio', { name: translations.fr }));

    await act(() => store.dispatch(saveChanges([buildDeletion('contractor', contractor)])));

    expect(screen.getByText(/Cette entreprise a été supprimée/)).toBeVisible();
  });
});

describe('save and next', () => {
  async function startSecondDefect() {
    const factory = new ProjectFactory();
    const { unitId } = factory.createRecord('room');
    factory.createRecord('room', { name: 'Cuisine', order: 1 });
    const position = { planId: factory.createRecord('plan').id, x: 0.25, y: 0.5 };
    const context = await openDefectForm(factory, { unitId, position });
    await context.user.press(screen.getByRole('radio', { name: 'Cuisine' }));
    await context.fillRequiredFields();
    await context.pressButton('Enregistrer et suivant');
    await waitFor(() => expect(screen.getByLabelText('Titre')).toHaveDisplayValue(''));
    return context;
  }

  it('stays in the room', async () => {
    await startSecondDefect();

    expect(screen.getByRole('radio', { name: 'Cuisine' })).toBeChecked();
  });

  it('does not restore the previous position after a kill', async () => {
    const context = await startSecondDefect();
    await context.user.paste(screen.getByLabelText('Titre'), 'Tache');

    await killAndRelaunch(context);

    expect(screen.getByRole('button', { name: 'Placer sur le plan' })).toBeVisible();
  });
});

describe('saved defect', () => {
  async function openSavedDefect(paramName: 'defectId' | 'sourceDefectId') {
    const factory = new ProjectFactory();
    const defect = factory.createRecord('defect');
    factory.createRecord('photo', { storageKey: factory.createFile('jpg', new Uint8Array(1)) });
    return { ...(await openDefectForm(factory, { [paramName]: defect.id })), defect };
  }

  it('queues only the edited field', async () => {
    const { user, saveForm, services } = await openSavedDefect('defectId');
    await user.press(screen.getByRole('radio', { name: 'Majeur' }));

    await saveForm();

    const changes = services.getWorkspace().replica.listChanges();
    expect(changes.map(({ payload }) => payload)).toEqual([{ severity: 'major' }]);
  });

  it('keeps the files of its photos when the edit is discarded', async () => {
    const { adapters, pressButton } = await openSavedDefect('defectId');
    const savedPaths = [...adapters.fileSystem.files.keys()];
    await pressButton('Galerie');
    await screen.findAllByLabelText(/Photo 2/);
    await pressButton('Fermer');

    await pressButton('Quitter sans enregistrer');

    await waitFor(() => expect([...adapters.fileSystem.files.keys()]).toEqual(savedPaths));
  });

  it('saves the edit as a new defect once the defect is deleted', async () => {
    const { user, store, defect, pressButton, getTables } = await openSavedDefect('defectId');
    await user.press(screen.getByRole('radio', { name: 'Majeur' }));
    await act(() => store.dispatch(saveChanges([buildDeletion('defect', defect)])));

    await pressButton('Enregistrer comme nouveau défaut');

    await waitFor(() =>
      expect(Object.values(getTables().defect)).toMatchObject([{ severity: 'major' }]),
    );
  });

  it('leads to the new defect once it is recorded again', async () => {
    const { fillRequiredFields, saveForm } = await openSavedDefect('sourceDefectId');
    await fillRequiredFields();

    await saveForm();

    expect(screen.getByRole('heading', { name: /^Défaut n°\s2\*$/ })).toBeVisible();
  });

  it('refers to its number when it is recorded again', async () => {
    await openSavedDefect('sourceDefectId');

    expect(screen.getByLabelText('Description')).toHaveDisplayValue(/n°\s1\b/);
  });
});

describe('plan of another floor than the apartment', () => {
  function createCellar() {
    const factory = new ProjectFactory();
    const room = factory.createRecord('room', { name: 'Cave' });
    factory.createRecord('floor', { label: 'Sous-sol', order: -1 });
    const position = { planId: factory.createRecord('plan').id, x: 0.25, y: 0.5 };
    return { factory, room, position };
  }

  it('requires a room when the given apartment has none', async () => {
    const { factory, room, position } = createCellar();
    const { floorId } = factory.tables.unit[room.unitId];
    const unitId = factory.createRecord('unit', { floorId }).id;
    const { pressButton } = await openDefectForm(factory, { unitId, position });

    await pressButton('Enregistrer');

    expect(await screen.findByText('Choisissez la pièce.')).toBeVisible();
  });

  it('saves the room picked on the floor of the apartment', async () => {
    const { factory, room, position } = createCellar();
    const { user, pressButton, fillRequiredFields, saveForm, getTables } = await openDefectForm(
      factory,
      { position },
    );
    await fillRequiredFields();
    await pressButton(/Appartement, pièce/);
    await pressButton(/^Étage/);
    await user.press(await screen.findByRole('radio', { name: '1er étage' }));
    await user.press(await screen.findByRole('checkbox', { name: 'A-11' }));
    await user.press(await screen.findByRole('checkbox', { name: 'Cave' }));

    await saveForm();

    expect(Object.values(getTables().defect)).toMatchObject([{ roomId: room.id, ...position }]);
  });
});

describe('position picker', () => {
  async function openPicker(initialPoint?: { x: number; y: number }) {
    const factory = new ProjectFactory();
    const { id: roomId, unitId } = factory.createRecord('room');
    const planId = (await createPlan(factory)).id;
    const position = initialPoint && { planId, ...initialPoint };
    const context = await openDefectForm(factory, { unitId, roomId, position });
    await context.fillRequiredFields();
    await context.pressButton(position ? /Déplacer/ : 'Placer sur le plan');
    await layOutViewport();

    async function saveDefect() {
      await context.saveForm();
      return Object.values(context.getTables().defect)[0];
    }
    return { ...context, planId, saveDefect };
  }

  it('gives the form the position that was tapped, then dragged', async () => {
    const { planId, pressButton, saveDefect } = await openPicker();
    await tapPlan(getFittedPoint(0.5, 0.5));
    await dragHandle(getFittedPoint(0.5, 0.5), getFittedPoint(0.75, 0.25));

    await pressButton('Placer ici');

    expect(await saveDefect()).toMatchObject({ title: 'Fissure', planId, x: 0.75, y: 0.25 });
  });

  it('keeps the previous position when it is closed', async () => {
    const { pressButton, saveDefect } = await openPicker({ x: 0.25, y: 0.5 });
    await tapPlan(getFittedPoint(0.75, 0.25));

    await pressButton('Fermer');

    expect(await saveDefect()).toMatchObject({ x: 0.25, y: 0.5 });
  });

  it('removes the position', async () => {
    const { pressButton, saveDefect } = await openPicker({ x: 0.25, y: 0.5 });

    await pressButton('Retirer');

    expect(await saveDefect()).toMatchObject({ planId: null, x: null, y: null });
  });

  it('has its result cleared from the params of the form', async () => {
    const { pressButton } = await openPicker({ x: 0.25, y: 0.5 });

    await pressButton('Retirer');

    await screen.findByRole('button', { name: 'Placer sur le plan' });
    expect(screen.UNSAFE_getByType(DefectFormPage).props.pickerResult).toBeUndefined();
  });

  async function placeSavedDefect() {
    const factory = new ProjectFactory();
    const { id: defectId, projectId } = factory.createRecord('defect');
    const planId = (await createPlan(factory)).id;
    const context = await renderScreen('Defect', { projectId, defectId }, { factory });
    await context.user.press(screen.getByRole('button', { name: 'Placer sur le plan' }));
    await layOutViewport();
    await longPressPlan(getFittedPoint(0.25, 0.75));
    return { ...context, defectId, planId };
  }

  it('saves the position of an existing defect', async () => {
    const { user, getTables, defectId, planId } = await placeSavedDefect();

    await user.press(screen.getByRole('button', { name: 'Placer ici' }));

    await screen.findByText('Voir sur le plan');
    expect(getTables().defect[defectId]).toMatchObject({ planId, x: 0.25, y: 0.75 });
  });

  it('stays open when that write fails', async () => {
    const { user, adapters } = await placeSavedDefect();
    simulateFullDisk(adapters);

    await user.press(screen.getByRole('button', { name: 'Placer ici' }));

    expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Placer ici' })).toBeEnabled();
  });
});
