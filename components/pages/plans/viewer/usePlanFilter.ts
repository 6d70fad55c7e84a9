import { useCallback, useMemo, useState } from 'react';

import { isConfirmed } from '@/domain/changes';
import { EMPTY_FILTER, filterDefects, type PlanFilter } from '@/domain/planFilters';
import type { PlacedDefect } from '@/domain/plans';
import type { ProjectTables } from '@/types/records';

export interface PlanFilterState {
  filter: PlanFilter;
  setFilter(filter: PlanFilter): void;
  placedDefects: PlacedDefect[];
  shownDefects: PlacedDefect[];
}

interface StoredFilter {
  filter: PlanFilter;
  changedAtMs: number;
  /** Created on this device since `changedAtMs`. */
  createdDefectIds: string[];
}

/** A defect that the user creates under a filter is shown until the filter changes again. */
export function usePlanFilter(
  placedDefects: PlacedDefect[],
  contractors: ProjectTables['contractor'],
): PlanFilterState {
  const [storedFilter, setStoredFilter] = useState<StoredFilter>({
    filter: EMPTY_FILTER,
    changedAtMs: Infinity,
    createdDefectIds: [],
  });
  const setFilter = useCallback(
    (filter: PlanFilter) =>
      setStoredFilter({ filter, changedAtMs: Date.now(), createdDefectIds: [] }),
    [],
  );

  // Once confirmed, a defect no longer tells on which device it was created.
  const newDefectIds = useMemo(
    () =>
      placedDefects
        .map(({ defect }) => defect)
        .filter(
          (defect) =>
            !isConfirmed(defect) && Date.parse(defect.createdAt) > storedFilter.changedAtMs,
        )
        .map(({ id }) => id)
        .filter((id) => !storedFilter.createdDefectIds.includes(id)),
    [placedDefects, storedFilter],
  );
  if (newDefectIds.length > 0) {
    setStoredFilter({
      ...storedFilter,
      createdDefectIds: [...storedFilter.createdDefectIds, ...newDefectIds],
    });
  }

  return useMemo(() => {
    // A colleague can delete a contractor that the filter names.
    const contractorIds = storedFilter.filter.contractorIds.filter(
      (id) => id === null || id in contractors,
    );
    const filter = { ...storedFilter.filter, contractorIds };
    const shownDefects = filterDefects(placedDefects, filter, storedFilter.createdDefectIds);
    return { filter, setFilter, placedDefects, shownDefects };
  }, [storedFilter, contractors, placedDefects, setFilter]);
}
