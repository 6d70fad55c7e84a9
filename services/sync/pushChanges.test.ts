import {
  failQueuedEntries,
  openProjectReplica,
  openTestReplica,
} from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildScopeDeletion, getDeletionScope } from '@/domain/buildingDeletion';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { NetworkError } from '@/services/api/errors';

import { discardFailedEntry, retryFailedEntries } from './failedEntries';
import { pushChanges } from './pushChanges';

async function queueDefects(count = 1, description = '') {
  const context = await openProjectReplica();
  const fields = {
    roomId: 'room-id',
    title: 'Fissure',
    description,
    createdAt: '2027-01-08T09:00:00Z',
  };
  const changes = Array.from({ length: count }, () =>
    buildCreation('defect', context.projectId, fields, { number: 1 }),
  );
  await context.replica.enqueue(changes, []);
  return { ...context, changes };
}

function createApi(getResult: (index: number) => object) {
  return {
    pushChanges: jest.fn(async (changes) => ({
      results: changes.map(({ changeId }, index) => ({ changeId, ...getResult(index) })),
    })),
  };
}

it('replaces a provisional number with the number from the server', async () => {
  const { replica, changes, visibleRecords } = await queueDefects();
  const record = { ...changes[0].optimisticRecord, number: 8, rowVersion: 1 };

  await pushChanges(
    createApi(() => ({ statusCode: 200, record })),
    replica,
  );

  expect(visibleRecords.get(record.id)).toMatchObject({ number: 8 });
});

it('keeps showing an edit that the server confirms without its record', async () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const { replica, visibleRecords } = await openProjectReplica(factory);
  await replica.enqueue([buildUpdate('defect', defect, { status: 'compliant' })], []);

  await pushChanges(
    createApi(() => ({ statusCode: 200 })),
    replica,
  );

  expect(visibleRecords.get(defect.id)).toMatchObject({ status: 'compliant' });
});

it('keeps showing a creation that the server confirms without its record', async () => {
  const { replica, changes, visibleRecords } = await queueDefects();

  await pushChanges(
    createApi(() => ({ statusCode: 200 })),
    replica,
  );

  expect(visibleRecords.get(changes[0].entityId)).toEqual(changes[0].optimisticRecord);
});

it('marks a refused change as failed and completes the others', async () => {
  const { replica, changes } = await queueDefects(2);
  const results = [{ statusCode: 409, errorCode: 'parent_missing' }, { statusCode: 200 }];

  await pushChanges(
    createApi((index) => results[index]),
    replica,
  );

  expect(replica.listChanges()).toMatchObject([
    { changeId: changes[0].changeId, errorCode: 'parent_missing' },
  ]);
});

it('does not send a failed change again', async () => {
  const { replica } = await queueDefects();
  const api = createApi(() => ({ statusCode: 422, errorCode: 'validation_failed' }));
  await pushChanges(api, replica);

  await pushChanges(api, replica);

  expect(api.pushChanges).toHaveBeenCalledTimes(1);
});

it('sends a retried creation with the values edited since', async () => {
  const { replica, projectId, changes } = await queueDefects();
  const api = createApi(() => ({ statusCode: 422, errorCode: 'validation_failed' }));
  await pushChanges(api, replica);
  await replica.enqueue(
    [buildUpdate('defect', changes[0].optimisticRecord, { title: 'Rayure' })],
    [],
  );
  await retryFailedEntries(replica, projectId);

  await pushChanges(api, replica);

  const [[creation]] = api.pushChanges.mock.lastCall;
  expect(creation.payload).toEqual({ ...changes[0].payload, title: 'Rayure' });
});

it('keeps a change sendable after a server error', async () => {
  const { replica } = await queueDefects();

  await expect(
    pushChanges(
      createApi(() => ({ statusCode: 500, errorCode: 'internal_error' })),
      replica,
    ),
  ).rejects.toThrow();

  expect(replica.listChanges().map(({ errorCode }) => errorCode)).toEqual([undefined]);
});

it('keeps a change sendable after a network error', async () => {
  const { replica } = await queueDefects();
  const api = { pushChanges: () => Promise.reject(new NetworkError()) };

  await expect(pushChanges(api, replica)).rejects.toThrow(NetworkError);

  expect(replica.listChanges().map(({ errorCode }) => errorCode)).toEqual([undefined]);
});

it('sends at most 500 changes in one request', async () => {
  const { replica } = await queueDefects(501);
  const api = createApi(() => ({ statusCode: 200 }));

  await pushChanges(api, replica);

  expect(api.pushChanges.mock.calls.map(([changes]) => changes.length)).toEqual([500, 1]);
});

it('splits large changes over several requests', async () => {
  const { replica } = await queueDefects(150, 'x'.repeat(5000));
  const api = createApi(() => ({ statusCode: 200 }));

  await pushChanges(api, replica);

  expect(api.pushChanges).toHaveBeenCalledTimes(2);
});

it('removes from a failed change the fields that a later accepted one sets', async () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const { replica } = await openProjectReplica(factory);
  await replica.enqueue([buildUpdate('defect', defect, { title: 'Tache', priority: 'high' })], []);
  await failQueuedEntries(replica);
  await replica.enqueue([buildUpdate('defect', defect, { title: 'Rayure' })], []);

  await pushChanges(
    createApi(() => ({ statusCode: 200 })),
    replica,
  );

  expect(replica.listChanges().map(({ payload }) => payload)).toEqual([{ priority: 'high' }]);
});

it("defers a project's deletion while its files are queued", async () => {
  const factory = new ProjectFactory();
  const { replica, projectId } = await openProjectReplica(factory);
  await replica.enqueue(
    [buildDeletion('project', factory.project)],
    [{ projectId, key: 'photo-key', format: 'jpg' }],
  );

  await pushChanges(
    createApi(() => ({ statusCode: 200 })),
    replica,
  );

  expect(replica.listChanges()).toHaveLength(1);
});

it("defers a departure while the project's files are queued", async () => {
  const factory = new ProjectFactory();
  const deletion = buildDeletion('project_member', factory.createRecord('project_member'));
  const { replica, projectId } = await openProjectReplica(factory);
  await replica.enqueue(
    [{ ...deletion, isDeparture: true }],
    [{ projectId, key: 'photo-key', format: 'jpg' }],
  );

  await pushChanges(
    createApi(() => ({ statusCode: 200 })),
    replica,
  );

  expect(replica.listChanges()).toHaveLength(1);
});

describe('the deletion of a floor', () => {
  async function queueFloorDeletion() {
    const factory = new ProjectFactory();
    const floor = factory.createRecord('floor');
    const room = factory.createRecord('room');
    const context = await openProjectReplica(factory);
    const changes = buildScopeDeletion(getDeletionScope(factory.tables, floor.id));
    await context.replica.enqueue(changes, []);
    return { ...context, room };
  }

  async function refuseFloorDeletion() {
    const context = await queueFloorDeletion();
    const api = createApi(() => ({ statusCode: 409, errorCode: 'record_in_use' }));
    await pushChanges(api, context.replica);
    return { ...context, api };
  }

  it('is sent as one cascading change', async () => {
    const { api } = await refuseFloorDeletion();

    expect(api.pushChanges.mock.calls[0][0]).toMatchObject([{ entity: 'floor', cascade: true }]);
  });

  it('hides the descendants after a restart', async () => {
    const { store, room } = await queueFloorDeletion();

    const { visibleRecords } = await openTestReplica(store);

    expect(visibleRecords.get(room.id)).toBeNull();
  });

  it('shows the descendants again when it is refused', async () => {
    const { visibleRecords, room } = await refuseFloorDeletion();

    expect(visibleRecords.get(room.id)).toEqual(room);
  });

  it('hides the descendants again when it is retried', async () => {
    const { replica, projectId, visibleRecords, room } = await refuseFloorDeletion();

    await retryFailedEntries(replica, projectId);

    expect(visibleRecords.get(room.id)).toBeNull();
  });

  it('leaves nothing queued when it is discarded', async () => {
    const context = await refuseFloorDeletion();

    await discardFailedEntry(context, context.replica.listChanges()[0].id);

    expect(context.replica.listChanges()).toEqual([]);
  });
});
