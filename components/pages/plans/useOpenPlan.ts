import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { findCurrentPlan } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

// `pop` returns to a screen that is already in the stack, and `merge` keeps the viewer's `unitId`.
const NAVIGATION_OPTIONS = { pop: true, merge: true };

/** Opens a current plan in the viewer and an earlier one read-only, on the marker of `defectId`. */
export function useOpenPlan(projectId: string): (plan: Plan, defectId?: string) => void {
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);

  return function openPlan({ id: planId, floorId }, defectId) {
    if (findCurrentPlan(tables, floorId)?.id === planId) {
      navigation.navigate('PlanViewer', { projectId, floorId, defectId }, NAVIGATION_OPTIONS);
    } else {
      navigation.navigate('PlanRevision', { projectId, planId, defectId }, NAVIGATION_OPTIONS);
    }
  };
}
