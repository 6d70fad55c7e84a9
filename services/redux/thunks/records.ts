import { hasEffect } from '@/domain/changes';
import type { FileReference, RecordChange } from '@/types/sync';

import type { AppThunk } from '../store';

/**
 * Saves one user action: resolves once `changes` and the upload entries of `files` are stored on
 * the device and visible in the state. `files` must already be on disk.
 */
export function saveChanges(changes: RecordChange[], files: FileReference[] = []): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica, syncEngine } = services.getWorkspace();
    await replica.enqueue(changes.filter(hasEffect), files);
    syncEngine.requestSync();
  };
}

export function syncRecords(): AppThunk {
  return (_dispatch, _getState, services) => services.getWorkspace().syncEngine.syncRecords();
}

export function resumeSync(): AppThunk<void> {
  return (_, getState, services) => {
    if (getState().session.status === 'signedIn') services.getWorkspace().syncEngine.reconnect();
  };
}
