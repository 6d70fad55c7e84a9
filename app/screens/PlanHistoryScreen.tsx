import type { ReactElement } from 'react';

import { PlanHistoryPage } from '@/components/pages/plans/history/PlanHistoryPage';
import type { StackScreenProps } from '@/types/navigation';

export function PlanHistoryScreen({ route }: StackScreenProps<'PlanHistory'>): ReactElement {
  return <PlanHistoryPage {...route.params} />;
}
