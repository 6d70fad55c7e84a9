import { predictDefect } from '@/domain/defectPrediction';
import type { AnyRecord } from '@/types/records';
import type { PendingChange } from '@/types/sync';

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
    record = 'isDisputed' in record ? predictDefect(record, payload) : { ...record, ...payload };
  }
  return record;
}
