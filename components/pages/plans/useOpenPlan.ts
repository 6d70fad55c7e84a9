import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { findCurrentPlan } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

/**
 * Opens a current plan in the viewer and an earlier one read-only, on the marker of `defectId`.
 * It returns to such a screen if the stack has one, so that the stack cannot grow without end.
 */
export function useOpenPlan(projectId: string): (plan: Plan, defectId?: string) => void {
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  // `merge` keeps the viewer's `unitId`.
  const options = { pop: true, merge: true };

  return ({ id: planId, floorId }, defectId) => {
    if (findCurrentPlan(tables, floorId)?.id === planId) {
      navigation.navigate('PlanViewer', { projectId, floorId, defectId }, options);
    } else {
      navigation.navigate('PlanRevision', { projectId, planId, defectId }, options);
    }
  };
}
