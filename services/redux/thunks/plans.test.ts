import { PDFName } from 'pdf-lib/cjs';

import { createTestStore } from '@/dev/testing/createTestStore';
import { openSourcePdf } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { ImportCancelledError } from '@/services/plans/errors';
import type { ProgressOptions } from '@/services/plans/progress';
import { listPages } from '@/services/plans/sourceDocument';

import { importPlans } from './plans';

async function prepareImport() {
  const factory = new ProjectFactory();
  const assignments = [0, 1].map((pageIndex) => ({
    pageIndex,
    floorId: factory.createRecord('floor').id,
  }));
  const source = await openSourcePdf({ pageCount: 2 });
  const { store, adapters, services, getTables } = await createTestStore({ factory });

  const runImport = (options?: ProgressOptions) =>
    store.dispatch(importPlans(factory.projectId, source, assignments, options));
  const countStoredItems = () => ({
    planCount: Object.keys(getTables().plan).length,
    fileCount: adapters.fileSystem.files.size,
    uploadCount: services.getWorkspace().replica.listUploads().length,
  });
  return { source, runImport, countStoredItems };
}

it('stores a record, a file and an upload entry per page while offline', async () => {
  const { runImport, countStoredItems } = await prepareImport();

  await runImport();

  expect(countStoredItems()).toEqual({ planCount: 2, fileCount: 2, uploadCount: 2 });
});

it('stores nothing when a later page is damaged', async () => {
  const { source, runImport, countStoredItems } = await prepareImport();
  listPages(source.catalog)[1].set(PDFName.Contents, source.catalog.context.nextRef());

  await expect(runImport()).rejects.toMatchObject({ reason: 'damaged' });

  expect(countStoredItems()).toEqual({ planCount: 0, fileCount: 0, uploadCount: 0 });
});

it.each([0.5, 1])('stores nothing when cancelled at progress %d', async (cancelProgress) => {
  const { runImport, countStoredItems } = await prepareImport();
  const abortController = new AbortController();
  const onProgress = (progress: number) => progress >= cancelProgress && abortController.abort();

  const result = runImport({ signal: abortController.signal, onProgress });

  await expect(result).rejects.toBeInstanceOf(ImportCancelledError);
  expect(countStoredItems()).toEqual({ planCount: 0, fileCount: 0, uploadCount: 0 });
});
