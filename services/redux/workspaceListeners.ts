import type { WorkspaceListeners } from '@/services/sync/workspace';

import { applyReplicaUpdate } from './slices/records';
import { applySyncActivity } from './slices/sync';
import type { AppDispatch } from './store';

/** Returns the listeners that copy a workspace's state into the store. */
export function createWorkspaceListeners(dispatch: AppDispatch): WorkspaceListeners {
  return {
    onActivity: (activity) => dispatch(applySyncActivity(activity)),
    onReplicaUpdate: (update) => dispatch(applyReplicaUpdate(update)),
  };
}
