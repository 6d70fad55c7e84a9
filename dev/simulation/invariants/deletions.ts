import { findRecord } from '@/domain/projectTables';
import { groupBy } from '@/utils/collections';

import {
  type AppliedChange,
  describeChange,
  type Evidence,
  isAppliedBefore,
} from '../oracle/evidence';

const PARENT_FIELDS = ['floorId', 'unitId', 'roomId', 'planId', 'contractorId', 'defectId'];

type ChangesByRecordId = Map<unknown, AppliedChange[]>;

function dependsOnRecord(change: AppliedChange, id: string, changes: ChangesByRecordId): boolean {
  return PARENT_FIELDS.map((field) => change.payload[field]).some(
    (parentId) =>
      parentId === id ||
      changes.get(parentId)?.some((other) => dependsOnRecord(other, id, changes)),
  );
}

/** A row is deleted only by a user, and restored only by a later change that depends on it. */
export function* findWrongTombstones(evidence: Evidence): Iterable<string> {
  const { appliedChanges, snapshot, trafficLog } = evidence;
  const changesByRecordId: ChangesByRecordId = groupBy(appliedChanges, ({ entityId }) => entityId);
  for (const { entity, entityId, optimisticRecord, isRecoverable } of appliedChanges) {
    if (!optimisticRecord || !isRecoverable) continue;
    const changes = changesByRecordId.get(entityId) ?? [];
    const deletion = changes.findLast(({ op }) => op === 'delete');
    const isDeleted = snapshot.tables[entity][entityId]?.deletedAt !== null;
    if (isDeleted && !deletion)
      yield `${entity} ${entityId} is deleted or missing without a user's deletion`;
    if (isDeleted || !deletion) continue;

    // An edit made after a restore from backup wins over a lost deletion.
    const isEditedSinceRestore = changes.some(
      ({ delivery }) => delivery.acceptedAt > trafficLog.restoredAt,
    );
    if (deletion.delivery.isRolledBack && isEditedSinceRestore) continue;

    const isRestored = appliedChanges.some(
      (change) =>
        !isAppliedBefore(change, deletion) && dependsOnRecord(change, entityId, changesByRecordId),
    );
    if (!isRestored) yield `${describeChange(deletion)} was accepted, but the row is not deleted`;
  }
}

export function* findOrphanedDefects({ snapshot: { tables } }: Evidence): Iterable<string> {
  for (const defect of Object.values(tables.defect).filter(({ deletedAt }) => !deletedAt)) {
    const room = tables.room[defect.roomId];
    const unit = findRecord(tables.unit, room?.unitId);
    const floor = findRecord(tables.floor, unit?.floorId);
    const contractor = findRecord(tables.contractor, defect.contractorId);
    for (const [entity, parent] of Object.entries({ room, unit, floor, contractor })) {
      if (parent?.deletedAt) yield `defect ${defect.id} has the deleted ${entity} ${parent.id}`;
    }
  }
}
