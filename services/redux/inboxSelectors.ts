import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';

import { isPending, listContractorEvents, listEventStates } from '@/domain/inboxEvents';
import { buildInboxItems, buildInboxRows, mergeInboxItems } from '@/domain/inboxItems';

import { selectListedProjects } from './projectSelectors';
import { createTableSelector } from './selectors';
import type { RootState } from './store';

type ProjectSelector<Result> = (state: RootState, projectId: string) => Result;

/** Selects one result for each listed project, in an array that changes only when one does. */
function createAllProjectsSelector<Result>(
  selectResult: ProjectSelector<Result>,
): (state: RootState) => Result[] {
  return lruMemoize(
    (state: RootState) => selectListedProjects(state).map(({ id }) => selectResult(state, id)),
    { resultEqualityCheck: shallowEqual },
  );
}

const selectProjectEvents = createSelector(
  [createTableSelector('defect_event')],
  listContractorEvents,
);

const selectProjectEventStates = createSelector(
  [selectProjectEvents, createTableSelector('defect')],
  listEventStates,
);

const selectProjectItems = createSelector(
  [
    selectProjectEventStates,
    createTableSelector('project'),
    createTableSelector('contractor'),
    createTableSelector('unit'),
    createTableSelector('room'),
    createTableSelector('photo'),
    createTableSelector('fix_report'),
  ],
  (states, project, contractor, unit, room, photo, fix_report) =>
    buildInboxItems(states, { project, contractor, unit, room, photo, fix_report }),
);

export const selectInboxRows = createSelector(
  [createAllProjectsSelector(selectProjectItems)],
  (itemLists) => buildInboxRows(mergeInboxItems(itemLists)),
);

export const selectPendingEvents = createSelector(
  [createAllProjectsSelector(selectProjectEventStates)],
  (stateLists) =>
    stateLists.flatMap((states) => states.filter(isPending).map(({ event }) => event)),
);

/** An event that an inspector has handled counts as read. */
export const selectUnreadEventIds = createSelector(
  [selectPendingEvents, ({ sync }: RootState) => sync.values.readEventIds],
  (pendingEvents, readEventIds): ReadonlySet<string> => {
    const unreadIds = new Set(pendingEvents.map(({ id }) => id));
    for (const id of readEventIds) unreadIds.delete(id);
    return unreadIds;
  },
);

export function selectUnreadCount(state: RootState): number {
  return selectUnreadEventIds(state).size;
}
