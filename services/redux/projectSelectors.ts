import { createSelector } from '@reduxjs/toolkit';

import { isProjectOwner, listMembers } from '@/domain/members';
import type { User } from '@/types/records';

import { selectProjects, selectProjectTables } from './selectors';
import type { RootState } from './store';
import { selectQueues } from './syncSelectors';

function selectUser(state: RootState): User | null {
  return state.session.user;
}

export function selectIsOwner(state: RootState, projectId: string): boolean {
  const project = selectProjectTables(state, projectId).project[projectId];
  const user = selectUser(state);
  return project !== undefined && user !== null && isProjectOwner(project, user);
}

export const selectMembers = createSelector(
  [selectProjectTables, selectUser, selectQueues],
  (tables, user, { changes }) => (user ? listMembers(tables, user, changes) : []),
);

/** Omits a project that the user left offline, whose records stay until the server confirms. */
export const selectListedProjects = createSelector(
  [selectProjects, selectQueues],
  (projects, { changes }) => {
    const departures = changes.filter(({ isDeparture, errorCode }) => isDeparture && !errorCode);
    return projects.filter(({ id }) => !departures.some(({ projectId }) => projectId === id));
  },
);

/** Counts the projects that are deleted on this device and not yet on the server. */
export function selectPendingDeletionCount(state: RootState): number {
  return selectQueues(state).changes.filter(
    ({ entity, op, errorCode }) => entity === 'project' && op === 'delete' && !errorCode,
  ).length;
}
