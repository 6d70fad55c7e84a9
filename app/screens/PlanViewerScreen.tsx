import type { ReactElement } from 'react';

import { PlanViewerPage } from '@/components/pages/plans/viewer/PlanViewerPage';
import type { StackScreenProps } from '@/types/navigation';

export function PlanViewerScreen({ route }: StackScreenProps<'PlanViewer'>): ReactElement {
  return <PlanViewerPage {...route.params} />;
}
