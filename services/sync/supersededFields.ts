import { hasEffect } from '@/domain/changes';
import { getRecordKey } from '@/domain/queue';
import type { PendingChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

function rebasePayload(change: PendingChange, laterChanges: PendingChange[]): PendingChange {
  const laterValues = Object.assign({}, ...laterChanges.map(({ payload }) => payload));
  const entries = Object.entries(change.payload).flatMap(([name, value]) => {
    if (!(name in laterValues)) return [[name, value]];
    // A creation needs all its fields, so it takes the later value.
    return change.optimisticRecord ? [[name, laterValues[name]]] : [];
  });
  return { ...change, payload: Object.fromEntries(entries) };
}

/**
 * Removes from `changes` the fields that a later one of `otherChanges` sets, so that sending them
 * again undoes no edit. `emptiedChanges` have nothing left to send.
 */
export function removeSupersededFields(
  changes: PendingChange[],
  otherChanges: PendingChange[],
): { keptChanges: PendingChange[]; emptiedChanges: PendingChange[] } {
  const changesByRecordKey = groupBy(otherChanges, getRecordKey);
  const rebasedChanges = changes.map((change) => {
    const recordChanges = changesByRecordKey.get(getRecordKey(change)) ?? [];
    const laterChanges = recordChanges.filter(({ id }) => id > change.id);
    return rebasePayload(change, laterChanges);
  });
  return {
    keptChanges: rebasedChanges.filter(hasEffect),
    emptiedChanges: rebasedChanges.filter((change) => !hasEffect(change)),
  };
}

/** Gives each retried creation the values of its edits in `batch`, which may have corrected it. */
export function mergeEditsIntoRetriedCreations(batch: PendingChange[]): PendingChange[] {
  const changesByRecordKey = groupBy(batch, getRecordKey);
  return batch.map((change) =>
    change.optimisticRecord && change.attempts > 0
      ? rebasePayload(change, changesByRecordKey.get(getRecordKey(change)) ?? [])
      : change,
  );
}
