import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildNewProjectValues, getProjectValues } from '@/domain/projectForm';
import { StorageError } from '@/services/storage/errors';

import { selectQueues } from '../syncSelectors';
import { createProject, storeDraftLogo, updateProject } from './projectForm';

const LOGO_BYTES = new Uint8Array([1, 2, 3]);

async function createStoreWithLogo() {
  const factory = new ProjectFactory();
  const { project } = factory;
  project.logoKey = factory.createFile('jpg', LOGO_BYTES);
  project.photoKey = factory.createFile('jpg', new Uint8Array(1));
  const newValues = { ...buildNewProjectValues(project, 'fr'), name: 'Villa' };
  return { ...(await createTestStore({ factory })), project, newValues };
}

it('uploads a copy of a prefilled logo under a key of the new project', async () => {
  const { store, services, project, newValues } = await createStoreWithLogo();

  await store.dispatch(createProject('route-key', newValues));

  const { changes, uploads } = selectQueues(store.getState());
  expect(uploads).toMatchObject([
    { projectId: newValues.projectId, key: changes[0].payload.logoKey },
  ]);
  expect(uploads[0].key).not.toBe(project.logoKey);
  expect(await services.getWorkspace().fileStore.readFile(uploads[0])).toEqual(LOGO_BYTES);
});

it('saves without a prefilled logo that is not on the device', async () => {
  const { store, services, newValues } = await createStoreWithLogo();
  await services.getWorkspace().fileStore.deleteAllFiles();

  const result = await store.dispatch(createProject('route-key', newValues));

  expect(result).toEqual({ isLogoOmitted: true });
  expect(selectQueues(store.getState()).changes).toMatchObject([{ payload: { logoKey: null } }]);
});

it('deletes the copy of the logo when the project cannot be saved', async () => {
  const { store, adapters, newValues } = await createStoreWithLogo();
  const expectedPaths = [...adapters.fileSystem.files.keys()];
  const accountStore = adapters.openKeyValueStore(`account-${TEST_USER.id}`);
  jest.spyOn(accountStore, 'setMany').mockRejectedValue(new Error('No space left on device'));

  await expect(store.dispatch(createProject('route-key', newValues))).rejects.toThrow(StorageError);

  expect([...adapters.fileSystem.files.keys()]).toEqual(expectedPaths);
});

it('uploads only the image that an edit replaced', async () => {
  const { store, project } = await createStoreWithLogo();
  const initialValues = getProjectValues(project);
  const logo = await store.dispatch(storeDraftLogo(project.id, 'library://logo'));

  await store.dispatch(
    updateProject('route-key', project, { ...initialValues, logo }, initialValues),
  );

  expect(selectQueues(store.getState()).uploads).toMatchObject([logo]);
});
