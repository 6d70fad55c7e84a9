import { openTestReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';

const defect = new ProjectFactory().createRecord('defect', { title: 'Fissure', rowVersion: 5 });

function buildPulledDefect(fields = {}) {
  return { entity: 'defect', record: { ...defect, ...fields } } as const;
}

function buildFloorChange() {
  return buildCreation('floor', defect.projectId, { label: 'Attique' });
}

it('shows a queued record after a restart', async () => {
  const { replica, store } = await openTestReplica();
  const change = buildFloorChange();
  await replica.enqueue([change], []);

  const { visibleRecords } = await openTestReplica(store);

  expect(visibleRecords.get(change.entityId)).toMatchObject({ label: 'Attique' });
});

it('keeps the queue order across restarts', async () => {
  const changes = Array.from({ length: 12 }, buildFloorChange);
  const { replica, store } = await openTestReplica();
  await replica.enqueue(changes.slice(0, 11), []);
  await (await openTestReplica(store)).replica.enqueue(changes.slice(11), []);

  const restarted = await openTestReplica(store);

  expect(restarted.replica.listChanges()).toMatchObject(changes);
});

it('shows nothing of an action whose write failed', async () => {
  const { replica, store, visibleRecords } = await openTestReplica();
  jest.spyOn(store, 'setMany').mockRejectedValueOnce(new Error('Disk full'));

  await expect(replica.enqueue([buildFloorChange()], [])).rejects.toThrow('Disk full');

  expect(visibleRecords.size).toBe(0);
  expect(replica.listChanges()).toEqual([]);
});

it('keeps a pending edit on top of a pulled record', async () => {
  const { replica, visibleRecords } = await openTestReplica();
  await replica.enqueue([buildUpdate('defect', defect, { title: 'Tache' })], []);

  await replica.saveConfirmedRecords([buildPulledDefect({ priority: 'high', rowVersion: 6 })]);

  expect(visibleRecords.get(defect.id)).toMatchObject({ title: 'Tache', priority: 'high' });
});

it('ignores a record with a lower rowVersion', async () => {
  const { replica, visibleRecords } = await openTestReplica();
  await replica.saveConfirmedRecords([buildPulledDefect()]);

  await replica.saveConfirmedRecords([buildPulledDefect({ title: 'Tache', rowVersion: 4 })]);

  expect(visibleRecords.get(defect.id)).toMatchObject({ title: 'Fissure' });
});

it('hides a pulled tombstone', async () => {
  const { replica, visibleRecords } = await openTestReplica();

  await replica.saveConfirmedRecords([buildPulledDefect({ deletedAt: '2027-01-09T09:00:00Z' })]);

  expect(visibleRecords.get(defect.id)).toBeNull();
});

it('hides a record whose deletion is pending', async () => {
  const { replica, visibleRecords } = await openTestReplica();
  await replica.saveConfirmedRecords([buildPulledDefect()]);

  await replica.enqueue([buildDeletion('defect', defect)], []);

  expect(visibleRecords.get(defect.id)).toBeNull();
});

it('does not advance the cursor when the pulled records cannot be stored', async () => {
  const { replica, store } = await openTestReplica();
  jest.spyOn(store, 'setMany').mockRejectedValueOnce(new Error('Disk full'));

  await expect(replica.saveConfirmedRecords([buildPulledDefect()], 'next')).rejects.toThrow();

  expect((await openTestReplica(store)).replica.getCursor()).toBeNull();
});

it('keeps an accepted change queued when its record cannot be stored', async () => {
  const { replica, store } = await openTestReplica();
  await replica.enqueue([buildUpdate('defect', defect, { title: 'Tache' })], []);
  jest.spyOn(store, 'setMany').mockRejectedValueOnce(new Error('Disk full'));

  await expect(
    replica.completeQueueEntries({ changes: replica.listChanges() }, [buildPulledDefect()]),
  ).rejects.toThrow();

  expect((await openTestReplica(store)).replica.listChanges()).toHaveLength(1);
});
