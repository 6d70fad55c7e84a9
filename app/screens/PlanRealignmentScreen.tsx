import type { ReactElement } from 'react';

import { PlanRealignmentPage } from '@/components/pages/plans/revision/PlanRealignmentPage';
import type { StackScreenProps } from '@/types/navigation';

export function PlanRealignmentScreen({
  route,
}: StackScreenProps<'PlanRealignment'>): ReactElement {
  return <PlanRealignmentPage {...route.params} />;
}
