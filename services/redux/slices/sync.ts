import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { ConnectionStatus } from '@/services/sync/syncEngine';
import type { QueueCounts } from '@/types/sync';

import { applyReplicaUpdate } from './records';
import { endSession } from './session';

interface SyncState {
  /** `connecting` until the session's first sync has succeeded or failed. */
  connectionStatus: ConnectionStatus | 'connecting';
  queueCountsByProjectId: Record<string, QueueCounts>;
}

const initialState: SyncState = { connectionStatus: 'connecting', queueCountsByProjectId: {} };

export const syncSlice = createSlice({
  name: 'sync',
  initialState,
  reducers: {
    setConnectionStatus(state, action: PayloadAction<ConnectionStatus>) {
      state.connectionStatus = action.payload;
    },
  },
  extraReducers(builder) {
    builder.addCase(applyReplicaUpdate, (state, { payload: { changes, uploads } }) => {
      const countsByProjectId: Record<string, QueueCounts> = {};
      for (const { projectId, errorCode } of [...changes, ...uploads]) {
        countsByProjectId[projectId] ??= { pendingCount: 0, failedCount: 0 };
        countsByProjectId[projectId][errorCode ? 'failedCount' : 'pendingCount'] += 1;
      }
      state.queueCountsByProjectId = countsByProjectId;
    });
    builder.addCase(endSession, () => initialState);
  },
});

export const { setConnectionStatus } = syncSlice.actions;
