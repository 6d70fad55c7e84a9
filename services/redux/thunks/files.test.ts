import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { type DraftPhoto, getImageFile } from '@/domain/photos';

import { discardDraftPhotos, hasLocalFile, storeDraftPhoto } from './files';
import { discardFormDraft, findFormDraft, storeFormDraft } from './formDrafts';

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

describe('discardFormDraft', () => {
  async function discardDraft(name: string, buildValues: (photos: DraftPhoto[]) => object) {
    const factory = new ProjectFactory();
    const { projectId } = factory;
    const { store } = await createTestStore({ factory });
    const photo = await store.dispatch(storeDraftPhoto(projectId, 'camera://photo'));
    const routes = [{ key: 'form', name, params: { projectId } }];
    const values = { initialValues: buildValues([]), values: buildValues([photo]) };
    await store.dispatch(storeFormDraft('form', { routes, ...values, wasBusy: false }));
    await store.dispatch(discardFormDraft('form'));
    return { store, file: getImageFile(projectId, photo.storageKey) };
  }

  it.each([
    ['DefectForm', (photos: DraftPhoto[]) => ({ photos })],
    ['Reinspection', (photos: DraftPhoto[]) => ({ draftsByDefectId: { id: { photos } } })],
  ])('deletes the photos that a draft of %s added', async (name, buildValues) => {
    const { store, file } = await discardDraft(name, buildValues);

    expect(await store.dispatch(hasLocalFile(file))).toBe(false);
  });

  it('removes a malformed draft', async () => {
    jest.spyOn(console, 'warn').mockImplementationOnce(() => {});

    const { store } = await discardDraft('DefectForm', () => ({ photos: null }));

    expect(store.dispatch(findFormDraft('form'))).toBeNull();
  });
});
