import { act, screen, waitFor } from '@testing-library/react-native';

import { fillRequiredFields, saveForm } from '@/dev/testing/defectFormSteps';
import { createPlan } from '@/dev/testing/planFactory';
import { dragHandle, getFittedPoint, layOutViewport, tapPlan } from '@/dev/testing/planGestures';
import { pressButton } from '@/dev/testing/pressButton';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildDeletion } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

import { DefectFormPage } from './DefectFormPage';

function openDefectForm(factory: ProjectFactory, params: object) {
  return renderScreen('DefectForm', { projectId: factory.projectId, ...params }, { factory });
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
  const { getTables } = await openFromPlan();
  await fillRequiredFields();

  await saveForm();

  expect(Object.values(getTables().defect)).toMatchObject([
    { title: 'Fissure', number: 1, x: 0.25, y: 0.5 },
  ]);
});

it('queues the thumbnail and the photo for upload', async () => {
  const { getTables, services } = await openFromRoom();
  await fillRequiredFields();

  await saveForm();

  const [photo] = Object.values(getTables().photo);
  expect(services.getWorkspace().replica.listUploads()).toMatchObject([
    { key: photo.thumbnailKey },
    { key: photo.storageKey },
  ]);
});

it('uses the common areas on a floor without apartments', async () => {
  const { getTables } = await openFromPlan();
  await fillRequiredFields();

  await saveForm();

  expect(Object.values(getTables().unit)).toMatchObject([{ kind: 'floor' }]);
});

it('requires an apartment on a floor with apartments', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('room');
  await openFromPlan(factory);
  await fillRequiredFields();

  await pressButton('Enregistrer');

  expect(await screen.findByText('Choisissez l’appartement.')).toBeVisible();
});

it('requires a photo', async () => {
  await openFromRoom();

  await pressButton('Enregistrer');

  expect(await screen.findByText('Ajoutez au moins une photo.')).toBeVisible();
});

it('keeps the text and the photo and shows an error when the write fails', async () => {
  const { adapters } = await openFromRoom();
  await fillRequiredFields();
  simulateFullDisk(adapters);
  jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);

  await pressButton('Enregistrer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText('Titre')).toHaveDisplayValue('Fissure');
  expect(screen.getByLabelText(/Agrandir.*Photo 1/)).toBeOnTheScreen();
});

it('deletes the photos once discarding is confirmed', async () => {
  const { adapters } = await openFromRoom();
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
    const { fields, findNewDefect } = await openAfterDefect();
    await pressButton('Photo');
    await pressButton('Prendre la photo');
    await pressButton(translations.fr);

    await saveForm();

    expect(findNewDefect()).toMatchObject(fields);
  });

  it('loses its translations when it is edited', async () => {
    const { user, findNewDefect } = await openAfterDefect();
    await user.press(screen.getByRole('radio', { name: translations.fr }));
    await fillRequiredFields();

    await saveForm();

    expect(findNewDefect()).toMatchObject({ title: 'Fissure', translations: null });
  });

  it('keeps its translations when it is edited back', async () => {
    const { user, findNewDefect } = await openAfterDefect();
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
    await fillRequiredFields();
    await pressButton('Enregistrer et suivant');
    await waitFor(() => expect(screen.getByLabelText('Titre')).toHaveDisplayValue(''));
    return context;
  }

  it.each([
    ['Enregistrer', 'a plan', () => openFromPlan()],
    ['Enregistrer et suivant', 'a room', openFromRoom],
  ])('ends with "%s" as the main button when opened from %s', async (label, _, openForm) => {
    await openForm();

    expect(screen.getAllByRole('button', { name: /^Enregistrer/ }).at(-1)).toHaveTextContent(label);
  });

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
    await openDefectForm(factory, { unitId, position });

    await pressButton('Enregistrer');

    expect(await screen.findByText('Choisissez la pièce.')).toBeVisible();
  });

  it('saves the room picked on the floor of the apartment', async () => {
    const { factory, room, position } = createCellar();
    const { user, getTables } = await openDefectForm(factory, { position });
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
    await fillRequiredFields();
    await pressButton(position ? /Déplacer/ : 'Placer sur le plan');
    await layOutViewport();

    async function saveDefect() {
      await saveForm();
      return Object.values(context.getTables().defect)[0];
    }
    return { ...context, planId, saveDefect };
  }

  it('gives the form the position that was tapped, then dragged', async () => {
    const { planId, saveDefect } = await openPicker();
    await tapPlan(getFittedPoint(0.5, 0.5));
    await dragHandle(getFittedPoint(0.5, 0.5), getFittedPoint(0.75, 0.25));

    await pressButton('Placer ici');

    expect(await saveDefect()).toMatchObject({ title: 'Fissure', planId, x: 0.75, y: 0.25 });
  });

  it('keeps the previous position once a moved marker is discarded', async () => {
    const { saveDefect } = await openPicker({ x: 0.25, y: 0.5 });
    await tapPlan(getFittedPoint(0.75, 0.25));

    await pressButton('Fermer');
    await pressButton('Quitter sans enregistrer');

    expect(await saveDefect()).toMatchObject({ x: 0.25, y: 0.5 });
  });

  it('closes without a question while the marker has not moved', async () => {
    const { saveDefect } = await openPicker({ x: 0.25, y: 0.5 });

    await pressButton('Fermer');

    expect(await saveDefect()).toMatchObject({ x: 0.25, y: 0.5 });
  });

  it('removes the position', async () => {
    const { saveDefect } = await openPicker({ x: 0.25, y: 0.5 });

    await pressButton('Retirer');

    expect(await saveDefect()).toMatchObject({ planId: null, x: null, y: null });
  });

  it('has its result cleared from the params of the form', async () => {
    await openPicker({ x: 0.25, y: 0.5 });

    await pressButton('Retirer');

    await screen.findByRole('button', { name: 'Placer sur le plan' });
    expect(screen.UNSAFE_getByType(DefectFormPage).props.pickerResult).toBeUndefined();
  });
});
