import { screen, waitFor } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';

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
    await screen.findByRole('button', { name: /Retirer/ });
    await context.user.paste(screen.getByLabelText('Titre'), 'Fissure');
  }

  async function saveForm() {
    await pressButton('Enregistrer');
    await waitFor(() => expect(screen.queryByText('Nouveau défaut')).not.toBeOnTheScreen());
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

it('requires a room on a floor with apartments', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('room');
  const { fillRequiredFields, pressButton } = await openFromPlan(factory);
  await fillRequiredFields();

  await pressButton('Enregistrer');

  expect(await screen.findByText('Choisissez la pièce.')).toBeVisible();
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
  expect(screen.getByLabelText(/Retirer.*Photo 1/)).toBeOnTheScreen();
});

it('shows an error when the file of a photo cannot be written', async () => {
  const { adapters, pressButton } = await openFromRoom();
  simulateFullDisk(adapters);

  await pressButton('Galerie');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
});

it('adds a photo from the camera', async () => {
  const { pressButton } = await openFromRoom();
  await pressButton('Photo');

  await pressButton('Prendre la photo');

  expect(await screen.findByRole('button', { name: /Retirer.*Photo 1/ })).toBeVisible();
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
