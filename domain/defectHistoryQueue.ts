import type { Defect, EntityName, Photo, RecordOf } from '@/types/records';
import type { PendingChange } from '@/types/sync';

import type { FieldChange, HistoryEntry } from './defectHistory';

/** Finds a record of one project, deleted or not, without its queued edits. */
export type RecordLookup = <Entity extends EntityName>(
  entity: Entity,
  id: string,
) => RecordOf<Entity> | undefined;

type FieldValues = Record<string, unknown>;

function listFieldChanges(values: FieldValues, payload: FieldValues): FieldChange[] {
  return Object.entries(payload)
    .filter(([field, newValue]) => field !== 'translations' && newValue !== values[field])
    .map(([field, newValue]) => ({ field, oldValue: values[field], newValue }) as FieldChange);
}

function listPhotoChanges(defect: Defect, photo: Photo, change: PendingChange): FieldChange[] {
  if (photo.defectId !== defect.id || photo.role !== 'initial') return [];
  if (change.op === 'delete') return [{ field: 'photo', oldValue: photo.id, newValue: null }];
  if (!change.optimisticRecord) {
    return [{ field: 'photoMarkup', oldValue: photo.id, newValue: photo.id }];
  }
  const isAddedLater = Date.parse(photo.takenAt) > Date.parse(defect.createdAt);
  return isAddedLater ? [{ field: 'photo', oldValue: null, newValue: photo.id }] : [];
}

/** Predicts the events that the server will record for `queuedChanges` on `defect`, oldest first. */
export function listQueuedEntries(
  defect: Defect,
  queuedChanges: PendingChange[],
  actorName: string,
  findStoredRecord: RecordLookup,
): HistoryEntry[] {
  const entries: HistoryEntry[] = [];
  let values: FieldValues = findStoredRecord('defect', defect.id) ?? defect;

  function addEntry(
    { changeId, errorCode, payload }: PendingChange,
    kind: HistoryEntry['kind'],
    changes: FieldChange[] = [],
  ): void {
    const queueStatus = errorCode ? 'failed' : 'pending';
    entries.push({
      id: changeId,
      kind,
      actorName,
      occurredAt: null,
      changes,
      note: String(payload.disputeReply ?? ''),
      queueStatus,
    });
  }

  for (const change of queuedChanges) {
    const photo = change.entity === 'photo' && findStoredRecord('photo', change.entityId);
    if (photo) addEntry(change, 'updated', listPhotoChanges(defect, photo, change));
    if (change.entityId !== defect.id) continue;

    if (change.optimisticRecord) addEntry(change, 'created');
    else if (change.op === 'delete') addEntry(change, 'deleted');
    else if (change.payload.disputeReply) addEntry(change, 'dispute_answered');
    else addEntry(change, 'updated', listFieldChanges(values, change.payload));
    values = { ...values, ...change.payload };
  }
  return entries.filter(({ kind, changes }) => kind !== 'updated' || changes.length > 0);
}
