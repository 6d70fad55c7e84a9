import { useRoute } from '@react-navigation/native';

import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { findCurrentPlan } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

/** Opens a current plan in the viewer and an earlier one read-only, on the marker of `defectId`. */
export function useOpenPlan(projectId: string): (plan: Plan, defectId?: string) => void {
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  // `pop` returns to a plan that is already in the stack, which would close a re-inspection above it.
  // `merge` keeps the viewer's `unitId`.
  const options = { pop: useRoute().name !== 'Reinspection', merge: true };

  return function openPlan({ id: planId, floorId }, defectId) {
    if (findCurrentPlan(tables, floorId)?.id === planId) {
      navigation.navigate('PlanViewer', { projectId, floorId, defectId }, options);
    } else {
      navigation.navigate('PlanRevision', { projectId, planId, defectId }, options);
    }
  };
}
