import type { ReactElement } from 'react';

import { DefectPage } from '@/components/pages/defects/DefectPage';
import type { StackScreenProps } from '@/types/navigation';

export function DefectScreen({ route }: StackScreenProps<'Defect'>): ReactElement {
  return <DefectPage {...route.params} />;
}
