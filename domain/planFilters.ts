import type { Contractor, Defect, DefectStatus, ProjectTables } from '@/types/records';

import { listContractors } from './contractors';
import type { PlacedDefect } from './plans';
import { findRecord } from './projectTables';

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

interface ContractorOption {
  contractorId: Defect['contractorId'];
  contractor: Contractor | undefined;
  defectCount: number;
  isSelected: boolean;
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

/**
 * Returns the contractors that have a defect among `placedDefects` or are in `filter`, then the
 * unassigned defects, each with what it would show under the statuses of `filter`.
 */
export function listContractorOptions(
  tables: ProjectTables,
  placedDefects: PlacedDefect[],
  filter: PlanFilter,
): ContractorOption[] {
  const totalCounts = countByField(placedDefects, 'contractorId');
  const matches = filterDefects(placedDefects, { ...filter, contractorIds: [] });
  const matchCounts = countByField(matches, 'contractorId');

  return [...listContractors(tables).map(({ id }) => id), null]
    .map((contractorId) => ({
      contractorId,
      contractor: findRecord(tables.contractor, contractorId),
      defectCount: matchCounts.get(contractorId) ?? 0,
      isSelected: filter.contractorIds.includes(contractorId),
    }))
    .filter(({ contractorId, isSelected }) => isSelected || totalCounts.has(contractorId));
}
