import { createAction, type UnknownAction } from '@reduxjs/toolkit';

import { createEmptyTables } from '@/domain/projectTables';
import { updateTable } from '@/domain/tableVersions';
import type { ReplicaUpdate } from '@/services/sync/replica';
import type { AnyRecord, ProjectTables } from '@/types/records';
import type { RecordUpdate } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { endSession } from './session';

export const applyReplicaUpdate = createAction<ReplicaUpdate>('records/applyReplicaUpdate');

/** What screens show, by project id: confirmed records with the pending changes applied. */
type RecordsState = Record<string, ProjectTables>;

const initialState: RecordsState = {};
const EMPTY_TABLES = createEmptyTables();

function updateProjectTables(tables: ProjectTables, updates: RecordUpdate[]): ProjectTables {
  let nextTables = tables;
  for (const [entity, tableUpdates] of groupBy(updates, (update) => update.entity)) {
    const table = updateTable<AnyRecord>(tables[entity], tableUpdates);
    if (table !== tables[entity]) nextTables = { ...nextTables, [entity]: table };
  }
  return nextTables;
}

/** Copies each table that changes once, and keeps the identity of everything else. */
function applyRecordUpdates(state: RecordsState, updates: RecordUpdate[]): RecordsState {
  let nextState = state;
  for (const [projectId, projectUpdates] of groupBy(updates, (update) => update.projectId)) {
    const tables = state[projectId] ?? EMPTY_TABLES;
    const nextTables = updateProjectTables(tables, projectUpdates);
    if (nextTables !== tables) nextState = { ...nextState, [projectId]: nextTables };
  }
  return nextState;
}

/** Does not use `createSlice`, whose Immer would traverse and freeze every record at launch. */
export function recordsReducer(state = initialState, action: UnknownAction): RecordsState {
  if (applyReplicaUpdate.match(action)) {
    return applyRecordUpdates(state, action.payload.recordUpdates);
  }
  return endSession.match(action) ? initialState : state;
}
