import { createTestStore } from '@/dev/testing/createTestStore';
import { corruptLastPage, openSourcePdf, type SourcePdfOptions } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildFloorCreation } from '@/domain/building';
import { chooseNewFloor } from '@/domain/planAssignments';
import { ImportCancelledError } from '@/services/plans/errors';
import type { ProgressOptions } from '@/services/plans/progress';

import { releaseStagedFiles, saveStagedPlans, stagePlans } from './planImport';
import { cacheSourceFile } from './plans';

const NO_ITEMS = { entities: [], fileCount: 0, uploadCount: 0 };

/** Assigns two pages: the first to an existing floor, the second to a new one. */
async function prepareImport(sourceOptions?: SourcePdfOptions) {
  const factory = new ProjectFactory();
  const { projectId } = factory;
  const floorCreation = buildFloorCreation(factory.tables, projectId, 'Attique', 'fr');
  const assignments = [
    { pageIndex: 0, floorId: factory.createRecord('floor').id },
    { pageIndex: 1, ...chooseNewFloor(floorCreation) },
  ];
  const source = await openSourcePdf({ pageCount: 2, ...sourceOptions });
  const { store, adapters, services } = await createTestStore({ factory });
  const { replica } = services.getWorkspace();

  const stagePages = (options?: ProgressOptions) =>
    store.dispatch(stagePlans(projectId, source, assignments, options));
  const listStoredItems = () => ({
    entities: replica.listChanges().map(({ entity }) => entity),
    fileCount: adapters.fileSystem.files.size,
    uploadCount: replica.listUploads().length,
  });
  return { projectId, store, adapters, replica, stagePages, listStoredItems };
}

it('queues the plans, their files and a new floor while offline', async () => {
  const { projectId, store, stagePages, listStoredItems } = await prepareImport();

  await store.dispatch(saveStagedPlans(projectId, await stagePages()));

  expect(listStoredItems()).toEqual({
    entities: ['plan', 'floor', 'plan'],
    fileCount: 2,
    uploadCount: 2,
  });
});

it('stores nothing when a later page is damaged', async () => {
  const { stagePages, listStoredItems } = await prepareImport({ editDocument: corruptLastPage });

  await expect(stagePages()).rejects.toMatchObject({ reason: 'damaged', pageIndex: 1 });

  expect(listStoredItems()).toEqual(NO_ITEMS);
});

it.each([0.5, 1])('stores nothing when cancelled at progress %d', async (cancelProgress) => {
  const { stagePages, listStoredItems } = await prepareImport();
  const abortController = new AbortController();
  const onProgress = (progress: number) => progress >= cancelProgress && abortController.abort();

  const result = stagePages({ signal: abortController.signal, onProgress });

  await expect(result).rejects.toBeInstanceOf(ImportCancelledError);
  expect(listStoredItems()).toEqual(NO_ITEMS);
});

it('deletes the files of an interrupted import at the next launch', async () => {
  const { store, adapters, stagePages } = await prepareImport();
  await store.dispatch(cacheSourceFile(new Uint8Array(100)));
  await stagePages();

  await createTestStore({ adapters });

  expect(adapters.fileSystem.files.size).toBe(0);
});

it('keeps the files of saved plans that are still staged at the next launch', async () => {
  const { projectId, store, adapters, replica, stagePages } = await prepareImport();
  const plans = await stagePages();
  const { stagedFiles } = replica.getValues();
  await store.dispatch(saveStagedPlans(projectId, plans));
  await replica.commitMutation(() => ({ values: { stagedFiles } }));

  await createTestStore({ adapters });

  expect(adapters.fileSystem.files.size).toBe(2);
});

it('keeps the files of a save that is still being written', async () => {
  const { projectId, store, stagePages, listStoredItems } = await prepareImport();
  const saving = store.dispatch(saveStagedPlans(projectId, await stagePages()));

  await Promise.all([saving, store.dispatch(releaseStagedFiles())]);

  expect(listStoredItems().fileCount).toBe(2);
});
