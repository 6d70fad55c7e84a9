import { filterQueues, listDependentEntries } from '@/domain/queue';
import type { AccountMutation } from '@/services/storage/accountStorage';
import type { QueueEntries } from '@/types/sync';

import type { LocalData } from './localData';
import type { Replica } from './replica';
import { removeSupersededFields } from './supersededFields';

/** Returns the mutation that makes `failedEntries` sendable, less the fields edited since. */
export function buildRetryMutation(replica: Replica, failedEntries: QueueEntries): AccountMutation {
  // A creation takes later values only when it is sent, so that those edits can still be discarded.
  const creations = failedEntries.changes.filter(({ optimisticRecord }) => optimisticRecord);
  const edits = failedEntries.changes.filter(({ optimisticRecord }) => !optimisticRecord);
  const { keptChanges, emptiedChanges } = removeSupersededFields(edits, replica.listChanges());
  return {
    saved: {
      changes: [...creations, ...keptChanges].map((change) => ({
        ...change,
        errorCode: undefined,
      })),
      uploads: failedEntries.uploads.map((upload) => ({ ...upload, errorCode: undefined })),
    },
    removed: { changes: emptiedChanges },
  };
}

/** Retries the entry of `entryId` with those that depend on it, or else all of the project's. */
export async function retryFailedEntries(
  replica: Replica,
  projectId: string,
  entryId?: number,
): Promise<void> {
  await replica.commitMutation(() => {
    const queues = replica.getQueues();
    const entries = entryId === undefined ? queues : listDependentEntries(queues, entryId);
    return buildRetryMutation(
      replica,
      filterQueues(entries, (entry) => entry.projectId === projectId && Boolean(entry.errorCode)),
    );
  });
}

/** Removes a failed entry with those that depend on it. */
export async function discardFailedEntry(
  { replica, fileStore }: LocalData,
  entryId: number,
): Promise<void> {
  const { removed } = await replica.commitMutation(() => {
    const { changes, uploads } = replica.getQueues();
    // The entry may have been retried while its confirmation was open.
    const isFailed = [...changes, ...uploads].some(
      ({ id, errorCode }) => id === entryId && errorCode,
    );
    return isFailed ? { removed: listDependentEntries({ changes, uploads }, entryId) } : {};
  });

  // A file that is discarded by itself stays on the device, because its record still names it.
  await fileStore.deleteUnusedFiles(removed?.uploads?.filter(({ id }) => id !== entryId) ?? []);
}
