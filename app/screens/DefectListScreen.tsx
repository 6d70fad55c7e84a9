import type { ReactElement } from 'react';

import { DefectListPage } from '@/components/pages/defectList/DefectListPage';
import type { StackScreenProps } from '@/types/navigation';

export function DefectListScreen({ route }: StackScreenProps<'DefectList'>): ReactElement {
  return <DefectListPage {...route.params} />;
}
