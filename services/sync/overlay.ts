import { getReassignmentFields } from '@/domain/defects';
import type { AnyRecord } from '@/types/records';
import type { PendingChange } from '@/types/sync';

/** Predicts what the server also changes when `payload` gives a defect another contractor. */
function applyReassignment(record: AnyRecord, payload: PendingChange['payload']): AnyRecord {
  const isReassigned =
    'isDisputed' in record &&
    'contractorId' in payload &&
    payload.contractorId !== record.contractorId;
  return isReassigned ? { ...record, ...getReassignmentFields(record) } : record;
}

function applyPayload(record: AnyRecord, payload: PendingChange['payload']): AnyRecord {
  if (!('status' in record) || record.status !== 'compliant') return { ...record, ...payload };
  // Compliant is final: the server will move another re-inspection result to the history.
  const { status, reinspectionNote, reviewedFixReportId, closureReason } = record;
  return { ...record, ...payload, status, reinspectionNote, reviewedFixReportId, closureReason };
}

/** Returns `change`, and a copy of it for each descendant that it deletes. */
export function expandCascade(change: PendingChange): PendingChange[] {
  const { descendants = [] } = change;
  return [change, ...descendants.map((address) => ({ ...change, ...address }))];
}

/** Applies a record's queued `changes` in order. Returns `null` for a deleted record. */
export function overlayChanges(
  confirmedRecord: AnyRecord | undefined,
  changes: PendingChange[],
): AnyRecord | null {
  let record = confirmedRecord ?? changes[0]?.optimisticRecord;
  if (!record || record.deletedAt !== null) return null;

  for (const { op, payload, errorCode } of changes) {
    if (op === 'delete' && !errorCode) return null;
    record = applyPayload(applyReassignment(record, payload), payload);
  }
  return record;
}
