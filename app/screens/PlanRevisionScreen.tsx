import type { ReactElement } from 'react';

import { PlanRevisionPage } from '@/components/pages/plans/history/PlanRevisionPage';
import type { StackScreenProps } from '@/types/navigation';

export function PlanRevisionScreen({ route }: StackScreenProps<'PlanRevision'>): ReactElement {
  return <PlanRevisionPage {...route.params} />;
}
