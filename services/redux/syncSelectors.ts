import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';

import { isConfirmed } from '@/domain/changes';
import { countQueueEntries, filterQueues } from '@/domain/queue';
import type { MissingFileCounts, ProjectSyncState, QueueEntries } from '@/types/sync';

import { selectProjectTables } from './selectors';
import type { RootState } from './store';

const NO_MISSING_FILES: MissingFileCounts = { downloadableCount: 0, unavailableCount: 0 };

function selectProjectId(_: RootState, projectId: string): string {
  return projectId;
}

export const selectQueues = createSelector(
  [({ sync }: RootState) => sync.changes, ({ sync }: RootState) => sync.uploads],
  (changes, uploads): QueueEntries => ({ changes, uploads }),
);

export const selectTotalQueueCounts = createSelector([selectQueues], countQueueEntries);

const selectProjectQueues = createSelector([selectQueues, selectProjectId], (queues, projectId) =>
  filterQueues(queues, (entry) => entry.projectId === projectId),
);

const selectQueueCounts = createSelector([selectProjectQueues], countQueueEntries);

export const selectFailedEntries = createSelector([selectProjectQueues], (queues) =>
  filterQueues(queues, ({ errorCode }) => errorCode !== undefined),
);

/** Omits those of deleted defects. */
export const selectAllNumberChanges = createSelector(
  [({ sync }: RootState) => sync.values.numberChanges, ({ records }: RootState) => records],
  (numberChanges, records) =>
    numberChanges.filter(({ projectId, defectId }) => records[projectId]?.defect[defectId]),
  { memoize: lruMemoize, memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

export const selectNumberChanges = createSelector(
  [selectAllNumberChanges, selectProjectId],
  (numberChanges, projectId) => numberChanges.filter((change) => change.projectId === projectId),
);

export function selectIsReadOnly({ sync }: RootState, projectId: string): boolean {
  return sync.values.readOnlyProjectIds.includes(projectId);
}

function selectIsReadyOffline(state: RootState, projectId: string): boolean {
  const project = selectProjectTables(state, projectId).project[projectId];
  // All of a project that the server does not know was made on this device.
  if (project && !isConfirmed(project)) return true;
  const counts = state.sync.missingFileCountsByProjectId[projectId];
  if (!counts || state.sync.values.hasMore) return false;
  return counts.downloadableCount + counts.unavailableCount === 0;
}

export function selectSyncState(state: RootState, projectId: string): ProjectSyncState {
  const { sync } = state;
  return {
    ...selectQueueCounts(state, projectId),
    ...(sync.missingFileCountsByProjectId[projectId] ?? NO_MISSING_FILES),
    connectionStatus: sync.connectionStatus,
    lastSyncedAt: sync.values.lastSyncedAt,
    uploadProgress: sync.uploadProgressByProjectId[projectId] ?? null,
    isReadyOffline: selectIsReadyOffline(state, projectId),
    isReadOnly: selectIsReadOnly(state, projectId),
  };
}
