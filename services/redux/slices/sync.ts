import { createAction, type UnknownAction } from '@reduxjs/toolkit';

import { type AccountValues, INITIAL_ACCOUNT_VALUES } from '@/services/storage/accountStorage';
import type {
  ConnectionStatus,
  MissingFileCounts,
  QueueEntries,
  SyncActivity,
  UploadProgress,
} from '@/types/sync';

import { applyReplicaUpdate } from './records';
import { endSession } from './session';

interface SyncState extends QueueEntries {
  connectionStatus: ConnectionStatus;
  values: AccountValues;
  uploadProgressByProjectId: Record<string, UploadProgress | null>;
  missingFileCountsByProjectId: Record<string, MissingFileCounts>;
}

const initialState: SyncState = {
  connectionStatus: 'connecting',
  changes: [],
  uploads: [],
  values: INITIAL_ACCOUNT_VALUES,
  uploadProgressByProjectId: {},
  missingFileCountsByProjectId: {},
};

export const applySyncActivity = createAction<SyncActivity>('sync/applySyncActivity');

export function setConnectionStatus(status: ConnectionStatus): UnknownAction {
  return applySyncActivity({ kind: 'connection', status });
}

function applyActivity(state: SyncState, activity: SyncActivity): SyncState {
  switch (activity.kind) {
    case 'connection':
      return { ...state, connectionStatus: activity.status };
    case 'upload':
      return {
        ...state,
        uploadProgressByProjectId: {
          ...state.uploadProgressByProjectId,
          [activity.projectId]: activity.progress,
        },
      };
    case 'download':
      return {
        ...state,
        missingFileCountsByProjectId: {
          ...state.missingFileCountsByProjectId,
          [activity.projectId]: activity.counts,
        },
      };
  }
}

/** Does not use `createSlice`, whose Immer would traverse and freeze both queues on each save. */
export function syncReducer(state = initialState, action: UnknownAction): SyncState {
  if (applyReplicaUpdate.match(action)) {
    const { changes, uploads, values } = action.payload;
    return { ...state, changes, uploads, values };
  }
  if (applySyncActivity.match(action)) return applyActivity(state, action.payload);
  return endSession.match(action) ? initialState : state;
}
