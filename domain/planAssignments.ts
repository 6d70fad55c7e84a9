import type { ProjectTables } from '@/types/records';

import { findCurrentPlan } from './plans';

/** A page of a picked file that becomes a floor's plan. */
export interface PageAssignment {
  pageIndex: number;
  floorId: string;
}

/** Preselects only the unambiguous case: one page, and one floor without a plan. */
export function getInitialAssignments(tables: ProjectTables, pageCount: number): PageAssignment[] {
  const candidates = Object.keys(tables.floor)
    .filter((floorId) => !findCurrentPlan(tables, floorId))
    .map((floorId) => ({ pageIndex: 0, floorId }));
  return pageCount === 1 && candidates.length === 1 ? candidates : [];
}

export function findAssignedFloorId(
  assignments: PageAssignment[],
  pageIndex: number,
): string | undefined {
  return assignments.find((assignment) => assignment.pageIndex === pageIndex)?.floorId;
}

/** A floor takes one page, so its previous page is unassigned. `null` unassigns `pageIndex`. */
export function assignPage(
  assignments: PageAssignment[],
  pageIndex: number,
  floorId: string | null,
): PageAssignment[] {
  const otherAssignments = assignments.filter(
    (assignment) => assignment.pageIndex !== pageIndex && assignment.floorId !== floorId,
  );
  return floorId ? [...otherAssignments, { pageIndex, floorId }] : otherAssignments;
}
