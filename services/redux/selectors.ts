import { createSelector } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';

import { type DefectDetails, listDefectDetails } from '@/domain/defectDetails';
import { createEmptyTables } from '@/domain/projectTables';
import type { Defect, EntityName, ProjectTables } from '@/types/records';

import type { RootState } from './store';

const EMPTY_TABLES = createEmptyTables();

export function selectProjectTables(state: RootState, projectId: string): ProjectTables {
  return state.records[projectId] ?? EMPTY_TABLES;
}

/** Selects one table, so that a change of another table or project recomputes nothing. */
export function createTableSelector<Entity extends EntityName>(
  entity: Entity,
): (state: RootState, projectId: string) => ProjectTables[Entity] {
  return (state, projectId) => selectProjectTables(state, projectId)[entity];
}

/** Newest first. */
export const selectProjects = createSelector([(state: RootState) => state.records], (records) =>
  Object.values(records)
    .flatMap((tables) => Object.values(tables.project))
    .sort((left, right) => Date.parse(right.createdAt) - Date.parse(left.createdAt)),
);

const detailsByDefect = new WeakMap<Defect, DefectDetails>();

function reuseEqualDetails(details: DefectDetails): DefectDetails {
  const cachedDetails = detailsByDefect.get(details.defect);
  if (
    cachedDetails &&
    cachedDetails.room === details.room &&
    cachedDetails.unit === details.unit &&
    cachedDetails.floor === details.floor &&
    cachedDetails.contractor === details.contractor &&
    cachedDetails.latestFixReport === details.latestFixReport &&
    shallowEqual(cachedDetails.photos, details.photos)
  ) {
    return cachedDetails;
  }
  detailsByDefect.set(details.defect, details);
  return details;
}

/** An item keeps its identity until one of its records changes, so rows can be memoised. */
export const selectDefectDetails = createSelector([selectProjectTables], (tables) =>
  listDefectDetails(tables).map(reuseEqualDetails),
);
