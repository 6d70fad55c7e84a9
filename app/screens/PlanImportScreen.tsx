import type { ReactElement } from 'react';

import { PlanImportPage } from '@/components/pages/plans/import/PlanImportPage';
import type { StackScreenProps } from '@/types/navigation';

export function PlanImportScreen({ route }: StackScreenProps<'PlanImport'>): ReactElement {
  return <PlanImportPage {...route.params} />;
}
