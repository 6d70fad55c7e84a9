import { hasEffect } from '@/domain/changes';
import type { RecordChange } from '@/types/sync';

import type { OperationContext, OperationResult } from './context';
import type { HashedFile } from '../oracle/journal';

/** Saves as the app's `saveChanges` does, and writes the outcome to the journal. */
export async function saveAction(
  { index, device, workspace, journal }: OperationContext,
  builtChanges: RecordChange[],
  files: HashedFile[] = [],
): OperationResult {
  const changes = builtChanges.filter(hasEffect);
  if (changes.length === 0) return 'skipped';
  const action = journal.recordAction({
    ...device.actor,
    operationIndex: index,
    changes,
    files,
  });

  try {
    const references = files.map(({ projectId, key, format }) => ({ projectId, key, format }));
    await workspace.replica.enqueue(changes, references);
    action.outcome = 'saved';
  } catch (error) {
    action.outcome = 'failed';
    throw error;
  }
  workspace.syncEngine.requestSync();
}
