import { failQueuedEntries, openProjectReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildChange, buildCreation, buildUpdate } from '@/domain/changes';
import { buildPhotoCreations, listPhotoFiles } from '@/domain/photos';

import { discardFailedEntry, retryFailedEntries } from './failedEntries';

const TIMESTAMP = '2027-01-08T09:00:00Z';

/** Queues a room, a defect in it and the defect's photo, which the server then refuses. */
async function failRoomWithDefect() {
  const factory = new ProjectFactory();
  const { projectId } = factory;
  const otherRoom = factory.createRecord('room');
  const photo = {
    storageKey: factory.createFile('jpg', Uint8Array.of(1)),
    thumbnailKey: factory.createFile('jpg', Uint8Array.of(2)),
    width: 4,
    height: 3,
    takenAt: TIMESTAMP,
  };
  const context = await openProjectReplica(factory);
  const room = buildCreation('room', projectId, { unitId: otherRoom.unitId, name: 'Cave' });
  const defect = buildCreation('defect', projectId, {
    roomId: room.entityId,
    title: 'Fissure',
    createdAt: TIMESTAMP,
  });
  const files = listPhotoFiles(projectId, [photo]);
  await context.replica.enqueue(
    [room, defect, ...buildPhotoCreations(defect, 'initial', [photo])],
    files,
  );
  await failQueuedEntries(context.replica);

  const [roomEntry, defectEntry] = context.replica.listChanges();
  const editDefect = (fields) =>
    context.replica.enqueue(
      [buildChange('defect', { id: defect.entityId, projectId }, 'upsert', fields)],
      [],
    );
  return { ...context, files, otherRoom, roomEntry, defectEntry, editDefect };
}

async function failDefectEdit(fields) {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const context = await openProjectReplica(factory);
  await context.replica.enqueue([buildUpdate('defect', defect, fields)], []);
  await failQueuedEntries(context.replica);
  return { ...context, defect, entryId: context.replica.listChanges()[0].id };
}

describe('retryFailedEntries', () => {
  it('retries an entry with those that depend on it, and no other', async () => {
    const { replica, projectId, roomEntry, defectEntry } = await failRoomWithDefect();

    await retryFailedEntries(replica, projectId, defectEntry.id);

    const entries = [...replica.listChanges(), ...replica.listUploads()];
    expect(entries.filter(({ errorCode }) => errorCode)).toEqual([roomEntry]);
  });

  it('keeps the order of the changes', async () => {
    const { replica, projectId } = await failRoomWithDefect();

    await retryFailedEntries(replica, projectId);

    expect(replica.listChanges().map(({ entity }) => entity)).toEqual(['room', 'defect', 'photo']);
  });

  it('omits the fields edited since', async () => {
    const { replica, projectId, defect } = await failDefectEdit({
      title: 'Tache',
      priority: 'high',
    });
    await replica.enqueue([buildUpdate('defect', defect, { title: 'Rayure' })], []);

    await retryFailedEntries(replica, projectId);

    expect(replica.listChanges().map(({ payload }) => payload)).toEqual([
      { priority: 'high' },
      { title: 'Rayure' },
    ]);
  });
});

describe('discardFailedEntry', () => {
  it('undoes an edit of a failed creation, also after a retry', async () => {
    const context = await failRoomWithDefect();
    await context.editDefect({ title: 'Rayure' });
    await retryFailedEntries(context.replica, context.projectId);
    await failQueuedEntries(context.replica);

    await discardFailedEntry(context, context.replica.listChanges().at(-1).id);

    expect(context.visibleRecords.get(context.defectEntry.entityId)).toMatchObject({
      title: 'Fissure',
    });
  });

  it('shows the confirmed record again', async () => {
    const context = await failDefectEdit({ title: 'Tache' });

    await discardFailedEntry(context, context.entryId);

    expect(context.visibleRecords.get(context.defect.id)).toEqual(context.defect);
  });

  it('keeps an entry that was retried in the meantime', async () => {
    const context = await failDefectEdit({ title: 'Tache' });
    await retryFailedEntries(context.replica, context.projectId);

    await discardFailedEntry(context, context.entryId);

    expect(context.replica.listChanges()).toHaveLength(1);
  });

  it('removes the descendants of a creation with their files', async () => {
    const context = await failRoomWithDefect();

    await discardFailedEntry(context, context.roomEntry.id);

    expect(context.replica.getQueues()).toEqual({ changes: [], uploads: [] });
    expect(await context.fileStore.hasFile(context.files[0])).toBe(false);
  });

  it('keeps a child that was moved to another parent', async () => {
    const context = await failRoomWithDefect();
    await context.editDefect({ roomId: context.otherRoom.id });

    await discardFailedEntry(context, context.roomEntry.id);

    expect(context.visibleRecords.get(context.defectEntry.entityId)).toMatchObject({
      title: 'Fissure',
    });
  });

  it('keeps on the device a file that is discarded by itself', async () => {
    const context = await failRoomWithDefect();

    await discardFailedEntry(context, context.replica.listUploads()[0].id);

    expect(context.replica.listUploads()).toHaveLength(1);
    expect(await context.fileStore.hasFile(context.files[0])).toBe(true);
  });
});
