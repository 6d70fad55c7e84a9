import type { EntityRecord } from '@/types/records';
import type { RecordChange } from '@/types/sync';

type AnyRecord = EntityRecord['record'];

/** Applies a record's pending `changes` in order. Returns `null` for a deleted record. */
export function overlayChanges(
  confirmedRecord: AnyRecord | undefined,
  changes: RecordChange[],
): AnyRecord | null {
  let record = confirmedRecord ?? changes[0]?.optimisticRecord;
  if (!record || record.deletedAt !== null) return null;

  for (const change of changes) {
    if (change.op === 'delete') return null;
    record = { ...record, ...change.payload };
  }
  return record;
}
