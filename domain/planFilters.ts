import type { Defect, DefectStatus } from '@/types/records';

import type { PlacedDefect } from './plans';

/** In the order of the chips and of a cluster's ring. */
export const DEFECT_STATUSES: DefectStatus[] = [
  'open',
  'fix_reported',
  'noncompliant',
  'compliant',
];

/** An empty list matches every defect. */
export interface PlanFilter {
  statuses: DefectStatus[];
  /** `null` matches the unassigned defects. */
  contractorIds: Defect['contractorId'][];
}

export const EMPTY_FILTER: PlanFilter = { statuses: [], contractorIds: [] };

export function isFilterActive({ statuses, contractorIds }: PlanFilter): boolean {
  return statuses.length > 0 || contractorIds.length > 0;
}

/** Keeps the defects that match `filter`, and those of `exemptDefectIds`. */
export function filterDefects(
  placedDefects: PlacedDefect[],
  { statuses, contractorIds }: PlanFilter,
  exemptDefectIds: string[] = [],
): PlacedDefect[] {
  return placedDefects.filter(({ defect: { id, status, contractorId } }) => {
    const hasStatus = statuses.length === 0 || statuses.includes(status);
    const hasContractor = contractorIds.length === 0 || contractorIds.includes(contractorId);
    return (hasStatus && hasContractor) || exemptDefectIds.includes(id);
  });
}

function countByField<Field extends keyof Defect>(
  placedDefects: PlacedDefect[],
  field: Field,
): Map<Defect[Field], number> {
  const counts = new Map<Defect[Field], number>();
  for (const { defect } of placedDefects) {
    counts.set(defect[field], (counts.get(defect[field]) ?? 0) + 1);
  }
  return counts;
}

/** Counts what each status would show under the contractors of `filter`. */
export function countByStatus(
  placedDefects: PlacedDefect[],
  filter = EMPTY_FILTER,
): Map<DefectStatus, number> {
  return countByField(filterDefects(placedDefects, { ...filter, statuses: [] }), 'status');
}

/** Counts what each contractor would show under the statuses of `filter`. */
export function countByContractor(
  placedDefects: PlacedDefect[],
  filter = EMPTY_FILTER,
): Map<Defect['contractorId'], number> {
  const matches = filterDefects(placedDefects, { ...filter, contractorIds: [] });
  return countByField(matches, 'contractorId');
}
