import type { DefectDetails } from '@/domain/defectDetails';
import { listPhotoFiles } from '@/domain/photos';
import type {
  FileReference,
  PendingChange,
  PendingUpload,
  QueueEntries,
  RecordChange,
} from '@/types/sync';

export type PendingEntry = PendingChange | PendingUpload;

export function isChange(entry: RecordChange | FileReference): entry is RecordChange {
  return 'changeId' in entry;
}

export function getChangeKind(change: RecordChange): 'creation' | 'update' | 'deletion' {
  if (change.op === 'delete') return 'deletion';
  return change.optimisticRecord ? 'creation' : 'update';
}

/** Returns the entries of both queues in the order in which they were queued. */
export function mergeQueues({ changes, uploads }: QueueEntries): PendingEntry[] {
  return [...changes, ...uploads].sort((left, right) => left.id - right.id);
}

/**
 * Keeps the entries of a defect, of its photos and of their files. The defect's creation is
 * returned alone, because its Retry and Discard include all the others.
 */
export function filterDefectEntries(
  { changes, uploads }: QueueEntries,
  { defect, photos }: Pick<DefectDetails, 'defect' | 'photos'>,
): QueueEntries {
  const creation = changes.find(({ optimisticRecord }) => optimisticRecord?.id === defect.id);
  if (creation) return { changes: [creation], uploads: [] };

  const recordIds = [defect, ...photos].map(({ id }) => id);
  const fileKeys = listPhotoFiles(defect.projectId, photos).map(({ key }) => key);
  return {
    changes: changes.filter(({ entityId }) => recordIds.includes(entityId)),
    uploads: uploads.filter(({ key }) => fileKeys.includes(key)),
  };
}
