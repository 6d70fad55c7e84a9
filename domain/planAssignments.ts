import type { Floor, Language, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildFloorCreation, listFloors } from './building';
import { listLevelsAbove } from './catalogues/floors';
import { findCurrentPlan } from './plans';

export interface FloorChoice {
  floorId: string;
  /** Set for a floor that does not exist yet, and is saved together with its plan. */
  floorCreation?: RecordChange;
}

/** A page of a picked file that becomes a floor's plan. */
export interface PageAssignment extends FloorChoice {
  pageIndex: number;
}

/** Preselects only for a single page: `requestedFloorId`, or else the only floor without a plan. */
export function getInitialAssignments(
  tables: ProjectTables,
  pageCount: number,
  requestedFloorId?: string,
): PageAssignment[] {
  const floorIds = requestedFloorId
    ? [requestedFloorId]
    : Object.keys(tables.floor).filter((floorId) => !findCurrentPlan(tables, floorId));
  const candidates = floorIds.map((floorId) => ({ pageIndex: 0, floorId }));
  return pageCount === 1 && candidates.length === 1 ? candidates : [];
}

export function findAssignedFloorId(
  assignments: PageAssignment[],
  pageIndex: number,
): string | undefined {
  return assignments.find((assignment) => assignment.pageIndex === pageIndex)?.floorId;
}

export function chooseNewFloor(floorCreation: RecordChange): FloorChoice {
  return { floorId: floorCreation.entityId, floorCreation };
}

/**
 * A floor takes one page, so its previous page is unassigned. `null` unassigns `pageIndex`. The
 * result is in page order.
 */
export function assignPage(
  assignments: PageAssignment[],
  pageIndex: number,
  choice: FloorChoice | null,
): PageAssignment[] {
  const floorAssignment = assignments.find(({ floorId }) => floorId === choice?.floorId);
  const otherAssignments = assignments.filter(
    (assignment) => assignment.pageIndex !== pageIndex && assignment !== floorAssignment,
  );
  if (!choice) return otherAssignments;
  return [...otherAssignments, { ...floorAssignment, ...choice, pageIndex }].sort(
    (left, right) => left.pageIndex - right.pageIndex,
  );
}

export function omitDeletedFloors(
  tables: ProjectTables,
  assignments: PageAssignment[],
): PageAssignment[] {
  return assignments.filter(({ floorId, floorCreation }) => floorCreation ?? tables.floor[floorId]);
}

/** Returns `tables` with the floors that `assignments` will create. */
export function addNewFloors(tables: ProjectTables, assignments: PageAssignment[]): ProjectTables {
  const floors = { ...tables.floor };
  for (const { floorId, floorCreation } of assignments) {
    if (floorCreation) floors[floorId] = floorCreation.optimisticRecord as Floor;
  }
  return { ...tables, floor: floors };
}

/**
 * Proposes the floors above that of the last assigned page for the pages after it: the building's
 * own floors, or new ones where it has none. `tables` includes the new floors of `assignments`.
 */
export function suggestAssignments(
  tables: ProjectTables,
  assignments: PageAssignment[],
  { projectId, pageCount, language }: { projectId: string; pageCount: number; language: Language },
): PageAssignment[] {
  const lastAssignment = assignments.at(-1);
  const firstPageIndex = lastAssignment ? lastAssignment.pageIndex + 1 : 0;
  const floors = listFloors(tables);
  const higherFloors = floors.slice(
    floors.findIndex(({ id }) => id === lastAssignment?.floorId) + 1,
  );

  const choices: FloorChoice[] =
    higherFloors.length > 0
      ? higherFloors.map(({ id }) => ({ floorId: id }))
      : listLevelsAbove(floors.at(-1)?.order ?? -1).map(({ translations }) =>
          chooseNewFloor(buildFloorCreation(tables, projectId, translations[language], language)),
        );
  return choices
    .filter((choice) => !assignments.some(({ floorId }) => floorId === choice.floorId))
    .slice(0, pageCount - firstPageIndex)
    .map((choice, index) => ({ ...choice, pageIndex: firstPageIndex + index }));
}
