import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildCreation } from '@/domain/changes';
import { buildPhotoCreations, listPhotoFiles } from '@/domain/photos';

import { deleteDefect } from './defectDeletion';
import { hasLocalFile } from './files';
import { saveChanges } from './records';

async function recordDefectOffline() {
  const factory = new ProjectFactory();
  const { id: roomId, projectId } = factory.createRecord('room');
  const { createdAt } = factory.project;
  const photo = {
    storageKey: factory.createFile('jpg', new Uint8Array(2)),
    thumbnailKey: factory.createFile('jpg', new Uint8Array(1)),
    width: 400,
    height: 300,
    takenAt: createdAt,
  };
  const files = listPhotoFiles(projectId, [photo]);
  const creation = buildCreation('defect', projectId, { roomId, title: 'Fissure', createdAt });
  const { store, services, getTables } = await createTestStore({ factory });
  await store.dispatch(
    saveChanges([creation, ...buildPhotoCreations(creation, 'initial', [photo])], files),
  );
  const defect = getTables().defect[creation.entityId];
  return { store, replica: services.getWorkspace().replica, defect, files };
}

it('removes the files and uploads of a defect that was never sent', async () => {
  const { store, replica, defect, files } = await recordDefectOffline();

  await store.dispatch(deleteDefect(defect));

  expect(replica.listUploads()).toEqual([]);
  expect(await store.dispatch(hasLocalFile(files[0]))).toBe(false);
});

it('empties the queue instead of deleting a defect that the server refused', async () => {
  const { store, replica, defect } = await recordDefectOffline();
  const [creation] = replica.listChanges();
  await replica.commitMutation(() => ({
    saved: { changes: [{ ...creation, errorCode: 'parent_missing' }] },
  }));

  await store.dispatch(deleteDefect(defect));

  expect(replica.listChanges()).toEqual([]);
});
