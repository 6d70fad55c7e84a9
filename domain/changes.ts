import type { RecordOf, WritableEntity, WritableFields } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';

import { RECORD_DEFAULTS } from './recordDefaults';

const UNCONFIRMED_ROW_VERSION = 0;

/** Whether the server has accepted the creation of `record`. */
export function isConfirmed(record: { rowVersion: number }): boolean {
  return record.rowVersion !== UNCONFIRMED_ROW_VERSION;
}

export function markUnconfirmed<Row extends { rowVersion: number }>(record: Row): Row {
  return { ...record, rowVersion: UNCONFIRMED_ROW_VERSION };
}

/**
 * Builds the change that creates a record, whose id is the change's `entityId`.
 * `optimisticFields` predicts server-owned fields and is never sent.
 */
export function buildCreation<Entity extends WritableEntity>(
  entity: Entity,
  projectId: string,
  fields: WritableFields[Entity],
  optimisticFields: Partial<RecordOf<Entity>> = {},
): RecordChange {
  const id = entity === 'project' ? projectId : createId();
  const optimisticRecord: unknown = {
    id,
    projectId,
    rowVersion: UNCONFIRMED_ROW_VERSION,
    deletedAt: null,
    ...RECORD_DEFAULTS[entity],
    ...fields,
    ...optimisticFields,
  };
  return {
    ...buildChange(entity, { id, projectId }, 'upsert', fields),
    optimisticRecord: optimisticRecord as RecordOf<Entity>,
  };
}

/** Sends only the `fields` that differ from `record`, so that a concurrent edit of others survives. */
export function buildUpdate<Entity extends WritableEntity>(
  entity: Entity,
  record: RecordOf<Entity>,
  fields: Partial<WritableFields[Entity]>,
): RecordChange {
  const currentValues: Record<string, unknown> = record;
  const changedEntries = Object.entries(fields).filter(
    ([name, value]) => JSON.stringify(value) !== JSON.stringify(currentValues[name]),
  );
  return buildChange(entity, record, 'upsert', Object.fromEntries(changedEntries) as typeof fields);
}

export function buildDeletion<Entity extends WritableEntity>(
  entity: Entity,
  record: RecordOf<Entity>,
): RecordChange {
  return buildChange(entity, record, 'delete', {});
}

/** Sends all of `payload`, for fields that must be in one change. */
export function buildChange<Entity extends WritableEntity>(
  entity: Entity,
  { id, projectId }: { id: string; projectId: string },
  op: RecordChange['op'],
  payload: Partial<WritableFields[Entity]>,
): RecordChange {
  return { changeId: createId(), projectId, entity, entityId: id, op, payload };
}

export function hasEffect(change: RecordChange): boolean {
  return change.op === 'delete' || Object.keys(change.payload).length > 0;
}
