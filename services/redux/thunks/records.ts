import { hasEffect } from '@/domain/changes';
import { removeFormDraft } from '@/domain/formDrafts';
import type { ValuesBuilder } from '@/services/storage/accountStorage';
import * as failedEntries from '@/services/sync/failedEntries';
import * as projectAccess from '@/services/sync/projectAccess';
import type { FileReference, RecordChange } from '@/types/sync';

import type { AppThunk } from '../store';

/**
 * Saves one user action: resolves once `changes` and the upload entries of `files` are stored on
 * the device and visible in the state. `files` must already be on disk. The result of `buildValues`
 * is stored in the same transaction.
 */
export function saveChanges(
  changes: RecordChange[],
  files: FileReference[] = [],
  buildValues?: ValuesBuilder,
): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica, syncEngine } = services.getWorkspace();
    await replica.enqueue(changes.filter(hasEffect), files, buildValues);
    syncEngine.requestSync();
  };
}

/** Like `saveChanges`, for a `FormScreen`: the same write removes the draft of `routeKey`. */
export function saveFormChanges(
  routeKey: string,
  changes: RecordChange[],
  files: FileReference[] = [],
): AppThunk {
  return saveChanges(changes, files, (values) => removeFormDraft(values, routeKey));
}

export function syncRecords(): AppThunk {
  return (_dispatch, _getState, services) => services.getWorkspace().syncEngine.syncRecords();
}

export function resumeSync(): AppThunk<void> {
  return (_, getState, services) => {
    if (getState().session.status === 'signedIn') services.getWorkspace().syncEngine.reconnect();
  };
}

/** Retries the entry of `entryId` with those that depend on it, or else all of the project's. */
export function retryFailedEntries(projectId: string, entryId?: number): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica, syncEngine } = services.getWorkspace();
    await failedEntries.retryFailedEntries(replica, projectId, entryId);
    syncEngine.requestSync();
  };
}

export function discardFailedEntry(entryId: number): AppThunk {
  return (_dispatch, _getState, services) =>
    failedEntries.discardFailedEntry(services.getWorkspace(), entryId);
}

export function discardProject(projectId: string): AppThunk {
  return (_dispatch, _getState, services) =>
    projectAccess.discardProject(services.getWorkspace(), projectId);
}

export function dismissNumberChanges(projectId: string): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica } = services.getWorkspace();
    await replica.commitMutation(() => {
      const { numberChanges } = replica.getValues();
      return {
        values: { numberChanges: numberChanges.filter((change) => change.projectId !== projectId) },
      };
    });
  };
}
