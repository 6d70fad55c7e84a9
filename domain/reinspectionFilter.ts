import type { ProjectTables } from '@/types/records';

import { listFloorUnits } from './building';
import type { DefectDetails } from './defectDetails';

export const REINSPECTION_FILTER_FIELDS = ['unit', 'contractor'] as const;

export type ReinspectionFilterField = (typeof REINSPECTION_FILTER_FIELDS)[number];

/** A record id for each field; `null` matches every defect. */
export type ReinspectionFilter = Record<ReinspectionFilterField, string | null>;

export function applyReinspectionFilter(
  defects: DefectDetails[],
  filter: ReinspectionFilter,
): DefectDetails[] {
  return defects.filter(
    ({ defect, unit }) =>
      (filter.unit === null || filter.unit === unit?.id) &&
      (filter.contractor === null || filter.contractor === defect.contractorId),
  );
}

/**
 * Returns the id of the first unit after that of `filter`, in walking order, that has one of
 * `pendingDefects` for the filter's contractor. After the last unit, the search restarts at the first.
 */
export function findNextUnitId(
  tables: ProjectTables,
  pendingDefects: DefectDetails[],
  filter: ReinspectionFilter,
): string | undefined {
  if (filter.unit === null) return undefined;
  const contractorDefects = applyReinspectionFilter(pendingDefects, { ...filter, unit: null });
  const pendingUnitIds = new Set(contractorDefects.map(({ unit }) => unit?.id));
  const unitIds = listFloorUnits(tables)
    .reverse()
    .flatMap(({ units }) => units.map(({ id }) => id));
  const laterUnitIds = unitIds.slice(unitIds.indexOf(filter.unit) + 1);
  return [...laterUnitIds, ...unitIds].find((id) => id !== filter.unit && pendingUnitIds.has(id));
}
