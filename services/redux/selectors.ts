import { createSelector } from '@reduxjs/toolkit';

import {
  areDetailsCurrent,
  buildDefectDetails,
  type DefectDetails,
  type DefectRelations,
  groupByDefectId,
} from '@/domain/defectDetails';
import { countDefects, sortByNumber } from '@/domain/defects';
import { createEmptyTables } from '@/domain/projectTables';
import type { Defect, EntityName, ProjectTables } from '@/types/records';
import { groupBy } from '@/utils/collections';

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

const selectUnsortedDefects = createSelector([createTableSelector('defect')], (table) =>
  Object.values(table),
);

/** By ascending number. */
export const selectDefects = createSelector([selectUnsortedDefects], sortByNumber);

export const selectDefectCounts = createSelector(
  [selectUnsortedDefects, (_state: RootState, _projectId: string, today: string) => today],
  countDefects,
);

export const selectDefectsByUnitId = createSelector(
  [selectUnsortedDefects, createTableSelector('room')],
  (defects, roomTable) => groupBy(defects, ({ roomId }) => roomTable[roomId]?.unitId),
);

const selectDefectRelations = createSelector(
  [
    createTableSelector('contractor'),
    createTableSelector('floor'),
    createTableSelector('unit'),
    createTableSelector('room'),
    createSelector([createTableSelector('photo')], (table) => groupByDefectId(table)),
    createSelector([createTableSelector('fix_report')], (table) => groupByDefectId(table)),
  ],
  (contractor, floor, unit, room, photosByDefectId, fixReportsByDefectId): DefectRelations => ({
    contractor,
    floor,
    unit,
    room,
    photosByDefectId,
    fixReportsByDefectId,
  }),
);

const detailsByDefect = new WeakMap<Defect, DefectDetails>();

function getDefectDetails(defect: Defect, relations: DefectRelations): DefectDetails {
  const cachedDetails = detailsByDefect.get(defect);
  if (cachedDetails && areDetailsCurrent(cachedDetails, relations)) return cachedDetails;
  const details = buildDefectDetails(defect, relations);
  detailsByDefect.set(defect, details);
  return details;
}

/** An item keeps its identity until one of its records changes, so rows can be memoised. */
export const selectDefectDetails = createSelector(
  [selectDefects, selectDefectRelations],
  (defects, relations) => defects.map((defect) => getDefectDetails(defect, relations)),
);
