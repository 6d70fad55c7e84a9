import { createTestStore } from '@/dev/testing/createTestStore';
import { acceptUpload, type MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildDeletion, buildUpdate } from '@/domain/changes';
import { listDefectDetails } from '@/domain/defectDetails';
import type { DraftPhoto } from '@/domain/photos';
import { UNDO_TIMEOUT_MS } from '@/services/sync/pausedActions';

import { checkConnection } from './account';
import { storeDraftPhoto } from './files';
import { saveChanges, syncRecords } from './records';
import { saveReinspectionResult, sendPausedResults, undoReinspectionResult } from './reinspection';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** An online device with the open defects "a", "b" and "c". */
async function createDevice() {
  const factory = new ProjectFactory();
  for (const id of 'abc') factory.createRecord('defect', { id });
  const sentIds: string[] = [];
  const page = { changes: [], projectIds: [factory.projectId], cursor: 'next', hasMore: false };
  const routes: MockRoutes = {
    'GET /changes': jest.fn(() => [200, page]),
    'POST /photos': jest.fn(acceptUpload),
    'POST /sync': ({ body: { changes } }) => {
      sentIds.push(...changes.map(({ entityId }) => entityId));
      return [200, { results: changes.map(({ changeId }) => ({ changeId, statusCode: 200 })) }];
    },
  };
  const context = await createTestStore({ factory, routes });
  const { dispatch, getState } = context.store;

  async function saveResult(defectId: string, photos: DraftPhoto[] = []) {
    const details = listDefectDetails(factory.tables).find(({ defect }) => defect.id === defectId);
    await dispatch(saveReinspectionResult(details, { status: 'compliant', note: '', photos }));
    return getState().reinspection.undoableResults.at(-1);
  }

  return {
    ...context,
    dispatch,
    routes,
    sentIds,
    saveResult,
    database: context.adapters.openKeyValueStore(`account-${TEST_USER.id}`),
    takePhoto: () => dispatch(storeDraftPhoto(factory.projectId, 'camera://photo')),
    editDefect: (id: string) =>
      dispatch(saveChanges([buildUpdate('defect', factory.tables.defect[id], { title: 'Tache' })])),
  };
}

describe('pause', () => {
  it('sends neither a result nor its photo while other events trigger a sync', async () => {
    const { dispatch, routes, sentIds, saveResult, takePhoto, editDefect } = await createDevice();
    await saveResult('a', [await takePhoto()]);

    dispatch(checkConnection());
    await editDefect('b');
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS - 1);

    expect(sentIds).toEqual([]);
    expect(routes['POST /photos']).not.toHaveBeenCalled();
  });

  it('keeps pulling', async () => {
    const { dispatch, routes, saveResult } = await createDevice();
    await saveResult('a');
    routes['GET /changes'].mockClear();

    dispatch(checkConnection());
    await jest.advanceTimersByTimeAsync(0);

    expect(routes['GET /changes']).toHaveBeenCalled();
  });

  it('sends a result and a later change in their order after the timeout', async () => {
    const { sentIds, saveResult, editDefect } = await createDevice();
    await saveResult('a');
    await editDefect('b');

    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    expect(sentIds).toEqual(['a', 'b']);
  });

  it('is not extended by a later result', async () => {
    const { sentIds, saveResult, editDefect } = await createDevice();
    await saveResult('a');
    await editDefect('b');
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS - 1);

    await saveResult('c');
    await jest.advanceTimersByTimeAsync(1);

    expect(sentIds).toEqual(['a', 'b']);
  });

  it('delays syncRecords until the result is sent', async () => {
    const { dispatch, sentIds, saveResult } = await createDevice();
    await saveResult('a');

    const idsAfterSync = dispatch(syncRecords()).then(() => [...sentIds]);
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    expect(await idsAfterSync).toEqual(['a']);
  });

  it('ends on sendPausedResults', async () => {
    const { dispatch, sentIds, saveResult } = await createDevice();
    await saveResult('a');

    await dispatch(sendPausedResults());
    await jest.advanceTimersByTimeAsync(0);

    expect(sentIds).toEqual(['a']);
  });

  it('ends with a kill, after which the next launch sends the result', async () => {
    const { adapters, services, routes, sentIds, saveResult } = await createDevice();
    await saveResult('a');
    await services.closeWorkspace();

    await createTestStore({ adapters, routes });

    expect(sentIds).toEqual(['a']);
  });
});

describe('undo', () => {
  it('removes the result with its photo, and sends the changes behind it', async () => {
    const { dispatch, routes, sentIds, saveResult, takePhoto, editDefect } = await createDevice();
    const result = await saveResult('a', [await takePhoto()]);
    await editDefect('b');

    await dispatch(undoReinspectionResult(result));
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    expect(sentIds).toEqual(['b']);
    expect(routes['POST /photos']).not.toHaveBeenCalled();
  });

  it('removes a later change of the result’s photo', async () => {
    const { dispatch, store, getTables, saveResult, takePhoto } = await createDevice();
    const result = await saveResult('a', [await takePhoto()]);
    await dispatch(saveChanges([buildDeletion('photo', Object.values(getTables().photo)[0])]));

    await dispatch(undoReinspectionResult(result));

    expect(store.getState().sync.changes).toEqual([]);
  });

  it('keeps the photo’s two files for the next result', async () => {
    const { dispatch, routes, saveResult, takePhoto } = await createDevice();
    const photos = [await takePhoto()];
    await dispatch(undoReinspectionResult(await saveResult('a', photos)));

    await saveResult('a', photos);
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    expect(routes['POST /photos']).toHaveBeenCalledTimes(2);
  });

  it('is refused for a result that is still queued after a failed request', async () => {
    const { dispatch, routes, store, saveResult } = await createDevice();
    routes['POST /sync'] = () => [504];
    const result = await saveResult('a');
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    const isUndone = await dispatch(undoReinspectionResult(result));

    expect(isUndone).toBe(false);
    expect(store.getState().sync.changes).toHaveLength(1);
  });

  it('sends nothing when the timeout expires during its write', async () => {
    const { dispatch, database, sentIds, saveResult } = await createDevice();
    const result = await saveResult('a');
    const { setMany } = database;
    jest.spyOn(database, 'setMany').mockImplementationOnce(async (entries) => {
      await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);
      await setMany(entries);
    });

    const isUndone = await dispatch(undoReinspectionResult(result));

    expect(isUndone).toBe(true);
    expect(sentIds).toEqual([]);
  });

  it('leaves the result to be sent when its write fails', async () => {
    const { dispatch, database, sentIds, saveResult } = await createDevice();
    const result = await saveResult('a');
    jest.spyOn(database, 'setMany').mockRejectedValueOnce(new Error('No space left on device'));

    await expect(dispatch(undoReinspectionResult(result))).rejects.toThrow();
    await jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS);

    expect(sentIds).toEqual(['a']);
  });
});
