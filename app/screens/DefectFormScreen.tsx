import type { ReactElement } from 'react';

import { DefectFormPage } from '@/components/pages/defectForm/DefectFormPage';
import type { StackScreenProps } from '@/types/navigation';

export function DefectFormScreen({ route }: StackScreenProps<'DefectForm'>): ReactElement {
  return <DefectFormPage {...route.params} />;
}
