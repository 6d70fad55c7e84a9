import type { Contractor, Defect, ProjectTables } from '@/types/records';

import type { DefectDetails } from './defectDetails';
import { hasOpenDispute, isOverdue, isUnassigned } from './defects';
import { findRecord } from './projectTables';
import { type DisplayedStatus, getDisplayedStatus } from './reinspection';

export const FILTER_FIELDS = ['status', 'contractor', 'floor', 'unit', 'priority'] as const;
export const FILTER_FLAGS = ['overdue', 'unassigned', 'disputed'] as const;

export type FilterField = (typeof FILTER_FIELDS)[number];
export type FilterFlag = (typeof FILTER_FLAGS)[number];

/**
 * A defect matches when it has one of the values of each non-empty field, and all of the `flags`.
 * `contractor`, `floor` and `unit` hold record ids.
 */
export interface DefectFilter extends Record<FilterField, string[]> {
  status: DisplayedStatus[];
  priority: Defect['priority'][];
  flags: FilterFlag[];
}

export const EMPTY_DEFECT_FILTER: DefectFilter = {
  status: [],
  contractor: [],
  floor: [],
  unit: [],
  priority: [],
  flags: [],
};

const VALUE_GETTERS: Record<FilterField, (details: DefectDetails) => string | undefined> = {
  status: ({ defect }) => getDisplayedStatus(defect),
  contractor: ({ contractor }) => contractor?.id,
  floor: ({ floor }) => floor?.id,
  unit: ({ unit }) => unit?.id,
  priority: ({ defect }) => defect.priority,
};

const FLAG_PREDICATES: Record<FilterFlag, (defect: Defect, today: string) => boolean> = {
  overdue: isOverdue,
  unassigned: isUnassigned,
  disputed: hasOpenDispute,
};

/** Returns the number of `defects` that have each flag. `today` is an ISO date. */
export function countByFlag(defects: DefectDetails[], today: string): Map<FilterFlag, number> {
  let overdueCount = 0;
  let unassignedCount = 0;
  let disputedCount = 0;
  for (const { defect } of defects) {
    if (isOverdue(defect, today)) overdueCount += 1;
    if (isUnassigned(defect)) unassignedCount += 1;
    if (hasOpenDispute(defect)) disputedCount += 1;
  }
  return new Map([
    ['overdue', overdueCount],
    ['unassigned', unassignedCount],
    ['disputed', disputedCount],
  ]);
}

/** Keeps the order of `defects`. `today` is an ISO date. */
export function applyDefectFilter(
  defects: DefectDetails[],
  filter: DefectFilter,
  today: string,
): DefectDetails[] {
  let matches = defects;
  for (const field of FILTER_FIELDS) {
    const values = new Set<string | undefined>(filter[field]);
    const getValue = VALUE_GETTERS[field];
    if (values.size > 0) matches = matches.filter((details) => values.has(getValue(details)));
  }
  for (const flag of filter.flags) {
    const hasFlag = FLAG_PREDICATES[flag];
    matches = matches.filter(({ defect }) => hasFlag(defect, today));
  }
  return matches;
}

/** Returns the number of `defects` for each value of `field`. */
export function countByFieldValue(
  defects: DefectDetails[],
  field: FilterField,
): Map<string | undefined, number> {
  const counts = new Map<string | undefined, number>();
  for (const value of defects.map(VALUE_GETTERS[field])) {
    counts.set(value, (counts.get(value) ?? 0) + 1);
  }
  return counts;
}

/** Returns `filter` without the ids that are no longer in `tables`. */
export function omitDeletedRecords(filter: DefectFilter, tables: ProjectTables): DefectFilter {
  return {
    ...filter,
    contractor: filter.contractor.filter((id) => id in tables.contractor),
    floor: filter.floor.filter((id) => id in tables.floor),
    unit: filter.unit.filter((id) => id in tables.unit),
  };
}

/** Returns the contractor of `filter` if it names exactly one. */
export function findFilteredContractor(
  tables: ProjectTables,
  { contractor: contractorIds }: DefectFilter,
): Contractor | undefined {
  return contractorIds.length === 1 ? findRecord(tables.contractor, contractorIds[0]) : undefined;
}
