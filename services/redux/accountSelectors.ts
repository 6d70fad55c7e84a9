import { createSelector } from '@reduxjs/toolkit';

import { isProjectOwner } from '@/domain/members';
import { countUnsentEntries } from '@/domain/queue';

import { selectProjects } from './selectors';
import type { RootState } from './store';
import { selectTotalQueueCounts } from './syncSelectors';

/** The number of changes and files that the server does not have, in all projects. */
export function selectUnsentCount(state: RootState): number {
  return countUnsentEntries(selectTotalQueueCounts(state));
}

/** Omits read-only projects, which the server has already deleted or given to another owner. */
export const selectOwnedProjects = createSelector(
  [
    selectProjects,
    ({ session }: RootState) => session.user,
    ({ sync }: RootState) => sync.values.readOnlyProjectIds,
  ],
  (projects, user, readOnlyProjectIds) =>
    projects.filter(
      (project) =>
        user !== null && isProjectOwner(project, user) && !readOnlyProjectIds.includes(project.id),
    ),
);
