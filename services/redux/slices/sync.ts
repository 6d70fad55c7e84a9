import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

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

export const syncSlice = createSlice({
  name: 'sync',
  initialState,
  reducers: {
    setConnectionStatus(state, action: PayloadAction<ConnectionStatus>) {
      state.connectionStatus = action.payload;
    },
    applySyncActivity(state, { payload: activity }: PayloadAction<SyncActivity>) {
      switch (activity.kind) {
        case 'connection':
          state.connectionStatus = activity.status;
          break;
        case 'upload':
          state.uploadProgressByProjectId[activity.projectId] = activity.progress;
          break;
        case 'download':
          state.missingFileCountsByProjectId[activity.projectId] = activity.counts;
      }
    },
  },
  extraReducers(builder) {
    builder.addCase(applyReplicaUpdate, (state, { payload: { changes, uploads, values } }) => {
      Object.assign(state, { changes, uploads, values });
    });
    builder.addCase(endSession, () => initialState);
  },
});

export const { applySyncActivity, setConnectionStatus } = syncSlice.actions;
