import { createTestStore } from '@/dev/testing/createTestStore';
import { createExportJob } from '@/dev/testing/deliveryFactory';
import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createPullRoute } from '@/dev/testing/syncRoutes';
import type { ExportJob } from '@/domain/finalFile';
import { NetworkError } from '@/services/api/errors';
import { ExportFailedError, InsufficientSpaceError } from '@/services/files/errors';
import { DELETION_DELAY_MS } from '@/services/files/sharedFileCache';
import type { Schemas } from '@/types/api';

import { eraseAccountFromDevice } from './erasure';
import { shareExportFile, shareRegister } from './exports';

const JOB = createExportJob();

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

async function createExportStore() {
  const factory = new ProjectFactory();
  const sendFile = jest.fn<ReturnType<MockRoutes[string]>, []>(() => [200, new ArrayBuffer(4)]);
  const routes: MockRoutes = {
    'GET /changes': createPullRoute([], [factory.projectId]),
    [`GET /exports/${JOB.id}/file`]: sendFile,
    'GET /exports/other-id/file': sendFile,
  };
  const context = await createTestStore({ factory, routes });
  const listCachedPaths = () =>
    [...context.adapters.fileSystem.files.keys()].filter((path) => path.startsWith('cache/'));
  return { ...context, projectId: factory.projectId, routes, sendFile, listCachedPaths };
}

describe('shareExportFile', () => {
  it('shares the file under the server’s name', async () => {
    const { store, adapters } = await createExportStore();

    await store.dispatch(shareExportFile(JOB));

    expect(adapters.sharing.shareFile).toHaveBeenCalledWith(
      expect.stringMatching(/\/Dossier-final\.zip$/),
      'zip',
    );
  });

  it('replaces the brackets of a name, which Android refuses in a URI', async () => {
    const { store, listCachedPaths } = await createExportStore();

    await store.dispatch(shareExportFile({ ...JOB, fileName: 'Lot [B].zip' }));

    expect(listCachedPaths()).toEqual([expect.stringMatching(/\/Lot _B_\.zip$/)]);
  });

  it('downloads once for two shares', async () => {
    const { store, sendFile } = await createExportStore();
    await store.dispatch(shareExportFile(JOB));

    await store.dispatch(shareExportFile(JOB));

    expect(sendFile).toHaveBeenCalledTimes(1);
  });

  it('keeps only the latest file', async () => {
    const { store, listCachedPaths } = await createExportStore();
    await store.dispatch(shareExportFile(JOB));

    await store.dispatch(shareExportFile({ ...JOB, id: 'other-id' }));

    expect(listCachedPaths()).toEqual([expect.stringContaining('other-id')]);
  });

  it('deletes the file after the deletion delay', async () => {
    const { store, listCachedPaths } = await createExportStore();
    await store.dispatch(shareExportFile(JOB));

    await jest.advanceTimersByTimeAsync(DELETION_DELAY_MS);

    expect(listCachedPaths()).toEqual([]);
  });

  it('deletes the file at the next launch', async () => {
    const { store, adapters, listCachedPaths } = await createExportStore();
    await store.dispatch(shareExportFile(JOB));

    await createTestStore({ adapters });

    expect(listCachedPaths()).toEqual([]);
  });

  it('deletes the file at sign-out', async () => {
    const { store, listCachedPaths } = await createExportStore();
    await store.dispatch(shareExportFile(JOB));

    await store.dispatch(eraseAccountFromDevice());

    expect(listCachedPaths()).toEqual([]);
  });

  it('rejects a file that is larger than the available space', async () => {
    const { store, adapters } = await createExportStore();
    jest.spyOn(adapters.fileSystem, 'getAvailableByteCount').mockResolvedValue(1e9);

    await expect(store.dispatch(shareExportFile(JOB))).rejects.toThrow(InsufficientSpaceError);
  });

  it('rejects an interrupted download with a NetworkError', async () => {
    const { store, sendFile } = await createExportStore();
    sendFile.mockRejectedValue(new Error('Connection reset'));

    await expect(store.dispatch(shareExportFile(JOB))).rejects.toThrow(NetworkError);
  });

  it('shares nothing when aborted during the download', async () => {
    const { store, adapters, sendFile } = await createExportStore();
    const controller = new AbortController();
    sendFile.mockImplementation(() => {
      controller.abort();
      return [200, new ArrayBuffer(4)];
    });

    await store.dispatch(shareExportFile(JOB, { signal: controller.signal }));

    expect(adapters.sharing.shareFile).not.toHaveBeenCalled();
  });
});

describe('shareRegister', () => {
  /** The server answers `queued`, and at the first poll a register with `finalFields`. */
  async function runShareRegister(finalFields: Partial<ExportJob> = {}) {
    const { store, adapters, projectId, routes, sendFile } = await createExportStore();
    const deleteJob = jest.fn((): [number] => [204]);
    routes[`POST /projects/${projectId}/exports`] = ({ body }) => {
      const job = createExportJob({ ...(body as Schemas['ExportRequest']), fileName: 'R.xlsx' });
      routes[`GET /exports/${job.id}`] = () => [200, { ...job, ...finalFields }];
      routes[`GET /exports/${job.id}/file`] = sendFile;
      routes[`DELETE /exports/${job.id}`] = deleteJob;
      return [200, { ...job, status: 'queued', fileName: null }];
    };

    const options = { scopeUnitId: null, language: 'fr' } as const;
    const [result] = await Promise.allSettled([
      store.dispatch(shareRegister(projectId, options, new AbortController().signal)),
      jest.advanceTimersByTimeAsync(1000),
    ]);
    return { result, adapters, deleteJob };
  }

  it('shares the register once the server has built it', async () => {
    const { adapters } = await runShareRegister();

    expect(adapters.sharing.shareFile).toHaveBeenCalledWith(
      expect.stringMatching(/R\.xlsx$/),
      'xlsx',
    );
  });

  it('deletes the job afterwards', async () => {
    const { deleteJob } = await runShareRegister();

    expect(deleteJob).toHaveBeenCalledTimes(1);
  });

  it('rejects when the job fails', async () => {
    const { result } = await runShareRegister({ status: 'failed', fileName: null });

    expect(result).toMatchObject({ reason: expect.any(ExportFailedError) });
  });
});
