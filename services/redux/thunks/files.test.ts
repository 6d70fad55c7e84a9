import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import { discardDraftPhotos, hasLocalFile, storeDraftPhoto } from './files';

it('deletes the file of a discarded draft photo', async () => {
  const factory = new ProjectFactory();
  const { projectId } = factory;
  const { store } = await createTestStore({ factory });
  const photo = await store.dispatch(storeDraftPhoto(projectId, 'camera://photo'));

  await store.dispatch(discardDraftPhotos(projectId, [photo]));

  const key = photo.storageKey;
  expect(await store.dispatch(hasLocalFile({ projectId, key, format: 'jpg' }))).toBe(false);
});

it('keeps the file of a discarded photo that is saved', async () => {
  const factory = new ProjectFactory();
  const { projectId } = factory;
  const key = factory.createFile('jpg', new Uint8Array(10));
  const photo = factory.createRecord('photo', { storageKey: key });
  const { store } = await createTestStore({ factory });

  await store.dispatch(discardDraftPhotos(projectId, [photo]));

  expect(await store.dispatch(hasLocalFile({ projectId, key, format: 'jpg' }))).toBe(true);
});
