import { act, screen, waitFor } from '@testing-library/react-native';

import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { buildUpdate } from '@/domain/changes';
import { selectProjectTables } from '@/services/redux/selectors';
import { saveChanges } from '@/services/redux/thunks/records';

const TITLE = 'L’évier <b>fuit</b> 💧';

async function fillDefectForm() {
  const factory = new ProjectFactory();
  const { id: roomId, unitId, projectId } = factory.createRecord('room');
  const context = await renderScreen('DefectForm', { projectId, unitId, roomId }, { factory });
  await context.user.paste(screen.getByLabelText('Titre'), TITLE);
  return { ...context, projectId };
}

async function addPhoto(user) {
  await user.press(screen.getByRole('button', { name: 'Galerie' }));
  await screen.findByLabelText('Photo 1');
}

async function saveForm(user) {
  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));
  await screen.findByRole('heading', { name: 'Projets' });
}

async function discardForm(user) {
  await user.press(screen.getByRole('button', { name: 'Fermer' }));
  await user.press(await screen.findByRole('button', { name: 'Quitter sans enregistrer' }));
  await screen.findByRole('heading', { name: 'Projets' });
}

it('saves a form that was filled before a kill, with its photo', async () => {
  const context = await fillDefectForm();
  await addPhoto(context.user);
  const { user, store } = await killAndRelaunch(context);

  await saveForm(user);

  const tables = selectProjectTables(store.getState(), context.projectId);
  expect(Object.values(tables.defect)).toMatchObject([{ title: TITLE }]);
  expect(Object.values(tables.photo)).toHaveLength(1);
});

it('removes the draft in the write that saves the form', async () => {
  const { user, store, getTables } = await fillDefectForm();
  await addPhoto(user);
  const draftCountsAfterSave = new Set();
  store.subscribe(() => {
    const isSaved = Object.keys(getTables().defect).length > 0;
    const { formDrafts } = store.getState().sync.values;
    if (isSaved) draftCountsAfterSave.add(Object.keys(formDrafts).length);
  });

  await saveForm(user);

  expect([...draftCountsAfterSave]).toEqual([0]);
});

it('does not reopen a discarded form', async () => {
  const context = await fillDefectForm();
  await discardForm(context.user);

  await killAndRelaunch(context);

  expect(screen.queryByLabelText('Titre')).not.toBeOnTheScreen();
});

it('keeps a field that changed between the kill and the restored edit', async () => {
  const factory = new ProjectFactory();
  const contractor = factory.createRecord('contractor', { language: 'fr' });
  const { id: contractorId, projectId } = contractor;
  const context = await renderScreen('ContractorForm', { projectId, contractorId }, { factory });
  await context.user.paste(screen.getByLabelText('Raison sociale'), 'Ponteggi SA');
  const change = buildUpdate('contractor', contractor, { language: 'it' });
  await act(() => context.store.dispatch(saveChanges([change])));
  const { user, store } = await killAndRelaunch(context);

  await saveForm(user);

  expect(selectProjectTables(store.getState(), projectId).contractor[contractorId]).toMatchObject({
    company: 'Ponteggi SA',
    language: 'it',
  });
});

it('saves after the photo that was being compressed when Save was tapped', async () => {
  const { user, adapters, getTables } = await fillDefectForm();
  let finishEncoding;
  adapters.imageEncoder.encodeJpeg.mockReturnValueOnce(
    new Promise((resolve) => (finishEncoding = resolve)),
  );
  await user.press(screen.getByRole('button', { name: 'Galerie' }));
  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await act(async () => finishEncoding({ bytes: new Uint8Array(100), width: 200, height: 100 }));

  await waitFor(() => expect(Object.values(getTables().photo)).toHaveLength(1));
});

it('cancels a waiting save when its photo fails', async () => {
  const { user, adapters, getTables } = await fillDefectForm();
  await addPhoto(user);
  let failEncoding;
  adapters.imageEncoder.encodeJpeg.mockReturnValueOnce(
    new Promise((_resolve, reject) => (failEncoding = reject)),
  );
  await user.press(screen.getByRole('button', { name: 'Galerie' }));
  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await act(async () => failEncoding(new Error('Out of memory')));

  expect(await screen.findByRole('button', { name: 'Enregistrer', busy: false })).toBeEnabled();
  expect(getTables().defect).toEqual({});
});

it('says that a photo was lost when the kill interrupted its compression', async () => {
  const context = await fillDefectForm();
  context.adapters.imageEncoder.encodeJpeg.mockReturnValueOnce(new Promise(() => undefined));
  await context.user.press(screen.getByRole('button', { name: 'Galerie' }));

  await killAndRelaunch(context);

  expect(await screen.findByText(/sans les photos en cours/)).toBeOnTheScreen();
});

it('keeps the files of a form that is discarded while it is being written', async () => {
  const { user, adapters, services } = await fillDefectForm();
  await addPhoto(user);
  const { fileStore, replica } = services.getWorkspace();
  await replica.waitForMutations();
  let finishWrite;
  jest
    .spyOn(adapters.openKeyValueStore(`account-${TEST_USER.id}`), 'setMany')
    .mockReturnValueOnce(new Promise((resolve) => (finishWrite = resolve)));
  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await discardForm(user);
  await act(async () => finishWrite());

  const uploads = replica.listUploads();
  expect(await Promise.all(uploads.map((file) => fileStore.hasFile(file)))).toEqual([true, true]);
});
