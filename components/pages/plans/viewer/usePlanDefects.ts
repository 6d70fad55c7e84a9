import { useMemo } from 'react';

import { placeDefects } from '@/domain/plans';
import { useFloorDefects, useProjectTables } from '@/services/redux/hooks';
import type { Defect, Plan } from '@/types/records';

import { type PlanFilterState, usePlanFilter } from './usePlanFilter';

interface PlanDefects {
  filterState: PlanFilterState;
  offPageDefects: Defect[];
}

/** Maps the floor's defects to `plan`, and filters those on its page. */
export function usePlanDefects(plan: Plan): PlanDefects {
  const tables = useProjectTables(plan.projectId);
  const floorDefects = useFloorDefects(plan.projectId, plan.floorId);
  const { placedDefects, offPageDefects } = useMemo(
    () => placeDefects(tables, plan, floorDefects),
    [tables, plan, floorDefects],
  );
  return { filterState: usePlanFilter(placedDefects, tables.contractor), offPageDefects };
}
