import { createSelector } from '@reduxjs/toolkit';

import { isProjectOwner } from '@/domain/members';

import { selectProjects } from './selectors';
import type { RootState } from './store';
import { selectQueues } from './syncSelectors';

/** The number of changes and files that the server does not have, in all projects. */
export function selectUnsentCount(state: RootState): number {
  const { changes, uploads } = selectQueues(state);
  return changes.length + uploads.length;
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
