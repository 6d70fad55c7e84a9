import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildDeletion, buildUpdate } from '@/domain/changes';
import { listPhotoFiles } from '@/domain/photos';
import type { RecordChange } from '@/types/sync';

import { filterDefectEntries } from './queueEntries';

const factory = new ProjectFactory();
const defect = factory.createRecord('defect');
const photo = factory.createRecord('photo');
const otherDefect = factory.createRecord('defect');
const otherPhoto = factory.createRecord('photo');
const details = { defect, photos: [photo] };

function buildQueues(changes: RecordChange[]) {
  const files = listPhotoFiles(factory.projectId, [photo, otherPhoto]);
  return {
    changes: changes.map((change, index) => ({ ...change, id: index, attempts: 1 })),
    uploads: files.map((file, index) => ({ ...file, id: changes.length + index })),
  };
}

it('keeps the changes and files of a defect and of its photos', () => {
  const queues = buildQueues([
    buildUpdate('defect', defect, { priority: 'high' }),
    buildUpdate('defect', otherDefect, { priority: 'high' }),
    buildDeletion('photo', photo),
  ]);

  expect(filterDefectEntries(queues, details)).toMatchObject({
    changes: [{ entityId: defect.id }, { entityId: photo.id }],
    uploads: [{ key: photo.thumbnailKey }, { key: photo.storageKey }],
  });
});

it('keeps only the creation of a defect that the server does not have', () => {
  const creation = { ...buildUpdate('defect', defect, {}), optimisticRecord: defect };
  const queues = buildQueues([creation, buildDeletion('photo', photo)]);

  expect(filterDefectEntries(queues, details)).toMatchObject({ changes: [creation], uploads: [] });
});
