import { useMemo } from 'react';

import { listAnnotations } from '@/domain/annotations';
import { listPlacedDefects, type PlacedDefect } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Annotation, Plan } from '@/types/records';

export interface PlanContent {
  placedDefects: PlacedDefect[];
  annotations: Annotation[];
  scaleMetresPerUnit: number | null;
}

/** Returns a revision's own annotations and scale, and the floor's defects mapped onto it. */
export function usePlanContent(plan: Plan): PlanContent {
  const tables = useProjectTables(plan.projectId);
  return useMemo(
    () => ({
      placedDefects: listPlacedDefects(tables, plan),
      annotations: listAnnotations(tables, plan.id),
      scaleMetresPerUnit: plan.scaleMetresPerUnit,
    }),
    [tables, plan],
  );
}
