import { createSelector, lruMemoize } from '@reduxjs/toolkit';

import { DefectDetailsCache } from '@/domain/defectDetailsCache';
import { compareByNumber, countDefects } from '@/domain/defects';
import { createEmptyTables, findRecord } from '@/domain/projectTables';
import { listRows } from '@/domain/tableVersions';
import type { EntityName, ProjectTables } from '@/types/records';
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

const selectDefects = createSelector([createTableSelector('defect')], listRows);

export const selectDefectCounts = createSelector(
  [selectDefects, (_state: RootState, _projectId: string, today: string) => today],
  countDefects,
);

export const selectDefectsByUnitId = createSelector(
  [selectDefects, createTableSelector('room')],
  (defects, roomTable) => groupBy(defects, ({ roomId }) => roomTable[roomId]?.unitId),
);

/** Groups by the floor of the defect's plan, which can differ from that of its unit. */
export const selectDefectsByFloorId = createSelector(
  [selectDefects, createTableSelector('plan')],
  (defects, planTable) => groupBy(defects, ({ planId }) => findRecord(planTable, planId)?.floorId),
);

/** The defects on any revision of the floor's plan, by ascending number. */
export const selectFloorDefects = createSelector(
  [
    selectDefects,
    createTableSelector('plan'),
    (_state: RootState, _projectId: string, floorId: string) => floorId,
  ],
  (defects, planTable, floorId) =>
    Object.values(planTable)
      .filter((plan) => plan.floorId === floorId)
      .flatMap(({ id }) => defects.filter(({ planId }) => planId === id))
      .sort(compareByNumber),
);

/** A notification can open a defect of a second project above the screens of the first. */
const CACHED_PROJECT_COUNT = 2;

const getDetailsCache = lruMemoize((_projectId: string) => new DefectDetailsCache(), {
  maxSize: CACHED_PROJECT_COUNT,
});

/** An item keeps its identity until one of its records changes, so rows can be memoised. */
export const selectDefectDetails = createSelector(
  [selectProjectTables, (_state: RootState, projectId: string) => projectId],
  (tables, projectId) => getDetailsCache(projectId).listDetails(tables),
);
