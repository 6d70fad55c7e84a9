import {
  failQueuedEntries,
  openProjectReplica,
  openTestReplica,
} from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { StorageError } from '@/services/storage/errors';

const factory = new ProjectFactory();
const defect = factory.createRecord('defect', { title: 'Fissure', rowVersion: 5 });

function buildPulledDefect(fields = {}) {
  return { entity: 'defect', record: { ...defect, rowVersion: 6, ...fields } } as const;
}

function buildFloorChange() {
  return buildCreation('floor', factory.projectId, { label: 'Attique' });
}

describe('storage', () => {
  it('shows a queued record after a restart', async () => {
    const { replica, store } = await openProjectReplica(factory);
    const change = buildFloorChange();
    await replica.enqueue([change], []);

    const { visibleRecords } = await openTestReplica(store);

    expect(visibleRecords.get(change.entityId)).toMatchObject({ label: 'Attique' });
  });

  it('keeps the queue order across restarts', async () => {
    const changes = Array.from({ length: 12 }, buildFloorChange);
    const { replica, store } = await openProjectReplica(factory);
    await replica.enqueue(changes.slice(0, 11), []);
    await (await openTestReplica(store)).replica.enqueue(changes.slice(11), []);

    const restarted = await openTestReplica(store);

    expect(restarted.replica.listChanges()).toMatchObject(changes);
  });

  it('shows nothing of an action whose write failed', async () => {
    const { replica, store, visibleRecords } = await openProjectReplica(factory);
    const change = buildFloorChange();
    jest.spyOn(store, 'setMany').mockRejectedValueOnce(new Error('Disk full'));

    await expect(replica.enqueue([change], [])).rejects.toThrow(StorageError);

    expect(visibleRecords.has(change.entityId)).toBe(false);
    expect(replica.listChanges()).toEqual([]);
  });

  it('completes a removal although the app is killed before its key is dropped', async () => {
    const { replica, store } = await openProjectReplica(factory);
    await replica.enqueue([buildFloorChange()], []);
    jest.spyOn(store, 'removeMany').mockResolvedValueOnce();

    await replica.commitMutation(() => ({ removed: replica.getQueues() }));

    expect((await openTestReplica(store)).replica.listChanges()).toEqual([]);
  });

  it('writes nothing once it is closed', async () => {
    const { replica, store } = await openProjectReplica(factory);
    await replica.close();

    await expect(replica.enqueue([buildFloorChange()], [])).rejects.toThrow('closed');

    expect((await openTestReplica(store)).replica.listChanges()).toEqual([]);
  });
});

describe('visible records', () => {
  it('keeps a pending edit on top of a pulled record', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);
    await replica.enqueue([buildUpdate('defect', defect, { title: 'Tache' })], []);

    await replica.saveConfirmedRecords([buildPulledDefect({ priority: 'high' })]);

    expect(visibleRecords.get(defect.id)).toMatchObject({ title: 'Tache', priority: 'high' });
  });

  it('keeps a compliant defect compliant under a pending non-compliant result', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);
    await replica.enqueue([buildUpdate('defect', defect, { status: 'noncompliant' })], []);

    await replica.saveConfirmedRecords([buildPulledDefect({ status: 'compliant' })]);

    expect(visibleRecords.get(defect.id)).toMatchObject({ status: 'compliant' });
  });

  it('reopens a reported fix under a pending reassignment', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);
    await replica.saveConfirmedRecords([
      buildPulledDefect({ status: 'fix_reported', isDisputed: true }),
    ]);

    await replica.enqueue([buildUpdate('defect', defect, { contractorId: 'other-id' })], []);

    expect(visibleRecords.get(defect.id)).toMatchObject({ status: 'open', isDisputed: false });
  });

  it('ignores a record with a lower rowVersion', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);

    await replica.saveConfirmedRecords([buildPulledDefect({ title: 'Tache', rowVersion: 4 })]);

    expect(visibleRecords.get(defect.id)).toMatchObject({ title: 'Fissure' });
  });

  it('hides a pulled tombstone', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);

    await replica.saveConfirmedRecords([buildPulledDefect({ deletedAt: '2027-01-09T09:00:00Z' })]);

    expect(visibleRecords.get(defect.id)).toBeNull();
  });

  it('hides a record whose deletion is pending', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);

    await replica.enqueue([buildDeletion('defect', defect)], []);

    expect(visibleRecords.get(defect.id)).toBeNull();
  });

  it('shows a record again when its deletion is refused', async () => {
    const { replica, visibleRecords } = await openProjectReplica(factory);
    await replica.enqueue([buildDeletion('defect', defect)], []);

    await failQueuedEntries(replica, 'record_in_use');

    expect(visibleRecords.get(defect.id)).toEqual(defect);
  });
});

describe('number changes', () => {
  async function confirmQueuedDefect(number: number, { isDeletionQueued = false } = {}) {
    const { replica, store } = await openProjectReplica(factory);
    const { roomId, title, createdAt } = defect;
    const change = buildCreation(
      'defect',
      factory.projectId,
      { roomId, title, createdAt },
      { number: 2 },
    );
    await replica.enqueue([change], []);
    if (isDeletionQueued)
      await replica.enqueue([buildDeletion('defect', change.optimisticRecord)], []);
    await replica.saveConfirmedRecords([
      buildPulledDefect({ id: change.entityId, number }),
      buildPulledDefect({ id: change.entityId, number }),
    ]);
    return (await openTestReplica(store)).replica.getValues().numberChanges;
  }

  it('stores once that the server changed a provisional number', async () => {
    expect(await confirmQueuedDefect(8)).toMatchObject([{ previousNumber: 2, number: 8 }]);
  });

  it('stores the change of a defect whose deletion may yet be refused', async () => {
    expect(await confirmQueuedDefect(8, { isDeletionQueued: true })).toHaveLength(1);
  });

  it('stores nothing when the server confirms the provisional number', async () => {
    expect(await confirmQueuedDefect(2)).toEqual([]);
  });
});
