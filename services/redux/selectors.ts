import { createSelector } from '@reduxjs/toolkit';

import { listDefectDetails } from '@/domain/defectDetails';
import { createEmptyTables } from '@/domain/projectTables';
import type { ProjectTables } from '@/types/records';
import type { QueueCounts } from '@/types/sync';

import type { RootState } from './store';

const EMPTY_TABLES = createEmptyTables();
const EMPTY_QUEUE_COUNTS: QueueCounts = { pendingCount: 0, failedCount: 0 };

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

export function selectQueueCounts(state: RootState, projectId: string): QueueCounts {
  return state.sync.queueCountsByProjectId[projectId] ?? EMPTY_QUEUE_COUNTS;
}

/** The number of changes and files that the server does not have, in all projects. */
export function selectUnsentCount(state: RootState): number {
  return Object.values(state.sync.queueCountsByProjectId).reduce(
    (sum, { pendingCount, failedCount }) => sum + pendingCount + failedCount,
    0,
  );
}
