import { createSelector } from '@reduxjs/toolkit';

import { listDefectDetails } from '@/domain/defectDetails';
import { createEmptyTables } from '@/domain/projectTables';
import type { ProjectTables } from '@/types/records';

import type { RootState } from './store';

const EMPTY_TABLES = createEmptyTables();

export function selectProjectTables(state: RootState, projectId: string): ProjectTables {
  return state.records[projectId] ?? EMPTY_TABLES;
}

/** Newest first. */
export const selectProjects = createSelector([(state: RootState) => state.records], (records) =>
  Object.values(records)
    .flatMap((tables) => Object.values(tables.project))
    .sort((left, right) => Date.parse(right.createdAt) - Date.parse(left.createdAt)),
);

export const selectDefectDetails = createSelector([selectProjectTables], listDefectDetails);
