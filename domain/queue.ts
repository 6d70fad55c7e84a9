import type { EntityName, EntityRecord } from '@/types/records';
import type {
  PendingChange,
  PendingUpload,
  QueueCounts,
  QueueEntries,
  RecordAddress,
} from '@/types/sync';

import { listRecordFiles } from './recordFiles';

/** The reference without which a record cannot exist. */
const PARENT_FIELDS: Partial<Record<EntityName, string>> = {
  unit: 'floorId',
  room: 'unitId',
  plan: 'floorId',
  annotation: 'planId',
  defect: 'roomId',
  photo: 'defectId',
  signatory: 'reportId',
};

export function getRecordAddress({ entity, record }: EntityRecord): RecordAddress {
  return { projectId: record.projectId, entity, entityId: record.id };
}

export function getRecordKey({ entity, entityId }: RecordAddress): string {
  return `${entity}:${entityId}`;
}

export function filterQueues(
  { changes, uploads }: QueueEntries,
  isIncluded: (entry: PendingChange | PendingUpload) => boolean,
): QueueEntries {
  return { changes: changes.filter(isIncluded), uploads: uploads.filter(isIncluded) };
}

export function countQueueEntries(queues: QueueEntries): QueueCounts {
  const { changes, uploads } = filterQueues(queues, ({ errorCode }) => !errorCode);
  return {
    pendingChangeCount: changes.length,
    pendingFileCount: uploads.length,
    failedCount: queues.changes.length + queues.uploads.length - changes.length - uploads.length,
  };
}

export function countPendingEntries(counts: QueueCounts): number {
  return counts.pendingChangeCount + counts.pendingFileCount;
}

export function countUnsentEntries(counts: QueueCounts): number {
  return countPendingEntries(counts) + counts.failedCount;
}

/** Returns the id of the record that `creation` creates, and those of its queued descendants. */
function collectDescendantIds(changes: PendingChange[], creation: PendingChange): Set<string> {
  // A later change may have moved a child to another parent, so the last value counts.
  const parentIdsByChildId = new Map<string, unknown>();
  for (const { entity, entityId, payload, optimisticRecord } of changes) {
    const parentField = PARENT_FIELDS[entity];
    const isCreatedInQueue = optimisticRecord !== undefined || parentIdsByChildId.has(entityId);
    if (isCreatedInQueue && parentField && parentField in payload) {
      parentIdsByChildId.set(entityId, payload[parentField]);
    }
  }

  const recordIds = new Set([creation.entityId]);
  // The iteration also visits the ids that it adds.
  for (const recordId of recordIds) {
    for (const [childId, parentId] of parentIdsByChildId) {
      if (parentId === recordId) recordIds.add(childId);
    }
  }
  return recordIds;
}

/**
 * Returns the entry of `entryId` and those that cannot succeed without it: for a creation, the
 * record's later edits, its descendants, and their files.
 */
export function listDependentEntries(queues: QueueEntries, entryId: number): QueueEntries {
  const creation = queues.changes.find((change) => change.id === entryId);
  if (!creation?.optimisticRecord) return filterQueues(queues, ({ id }) => id === entryId);
  if (creation.entity === 'project') {
    return filterQueues(queues, ({ projectId }) => projectId === creation.projectId);
  }

  const recordIds = collectDescendantIds(queues.changes, creation);
  const changes = queues.changes.filter(({ entityId }) => recordIds.has(entityId));
  const fileKeys = new Set(
    changes
      .flatMap(({ entity, optimisticRecord: record }) =>
        record ? listRecordFiles({ entity, record } as EntityRecord) : [],
      )
      .map(({ key }) => key),
  );
  return { changes, uploads: queues.uploads.filter(({ key }) => fileKeys.has(key)) };
}
