import { createAction, type UnknownAction } from '@reduxjs/toolkit';

import { createEmptyTables } from '@/domain/projectTables';
import type { ReplicaUpdate } from '@/services/sync/replica';
import type { AnyRecord, ProjectTables } from '@/types/records';
import type { RecordUpdate } from '@/types/sync';

import { endSession } from './session';

export const applyReplicaUpdate = createAction<ReplicaUpdate>('records/applyReplicaUpdate');

/** What screens show, by project id: confirmed records with the pending changes applied. */
type RecordsState = Record<string, ProjectTables>;

const initialState: RecordsState = {};
const EMPTY_TABLES = createEmptyTables();

/** Faster than a spread for a table of thousands of records. */
function copyTable(table: Record<string, AnyRecord>): Record<string, AnyRecord | undefined> {
  const copy: Record<string, AnyRecord | undefined> = {};
  for (const id in table) copy[id] = table[id];
  return copy;
}

/** Copies each table that changes once, and keeps the identity of everything else. */
function applyRecordUpdates(state: RecordsState, updates: RecordUpdate[]): RecordsState {
  const changedProjects: RecordsState = {};
  for (const { projectId, entity, entityId, record } of updates) {
    const previousTables = state[projectId] ?? EMPTY_TABLES;
    const currentTable = (changedProjects[projectId] ?? previousTables)[entity];
    if ((currentTable[entityId] ?? null) === record) continue;

    const tables = (changedProjects[projectId] ??= { ...previousTables });
    if (currentTable === previousTables[entity]) {
      Object.assign(tables, { [entity]: copyTable(currentTable) });
    }
    const table = tables[entity];
    if (record) table[entityId] = record;
    else delete table[entityId];
  }
  return Object.keys(changedProjects).length === 0 ? state : { ...state, ...changedProjects };
}

/** Does not use `createSlice`, whose Immer would traverse and freeze every record at launch. */
export function recordsReducer(state = initialState, action: UnknownAction): RecordsState {
  if (applyReplicaUpdate.match(action)) {
    return applyRecordUpdates(state, action.payload.recordUpdates);
  }
  return endSession.match(action) ? initialState : state;
}
