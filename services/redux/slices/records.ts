import { createAction, createSlice } from '@reduxjs/toolkit';

import { createEmptyTables } from '@/domain/projectTables';
import type { ReplicaUpdate } from '@/services/sync/replica';
import type { ProjectTables } from '@/types/records';

import { endSession } from './session';

export const applyReplicaUpdate = createAction<ReplicaUpdate>('records/applyReplicaUpdate');

/** What screens show, by project id: confirmed records with the pending changes applied. */
const initialState: Record<string, ProjectTables> = {};

export const recordsSlice = createSlice({
  name: 'records',
  initialState,
  reducers: {},
  extraReducers(builder) {
    builder.addCase(applyReplicaUpdate, (state, action) => {
      for (const { projectId, entity, entityId, record } of action.payload.recordUpdates) {
        state[projectId] ??= createEmptyTables();
        const table = state[projectId][entity];
        if (record) table[entityId] = record;
        else delete table[entityId];
      }
    });
    builder.addCase(endSession, () => initialState);
  },
});
