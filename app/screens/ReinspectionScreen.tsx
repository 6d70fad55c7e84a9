import type { ReactElement } from 'react';

import { ReinspectionPage } from '@/components/pages/reinspection/ReinspectionPage';
import type { StackScreenProps } from '@/types/navigation';

export function ReinspectionScreen({ route }: StackScreenProps<'Reinspection'>): ReactElement {
  return <ReinspectionPage {...route.params} />;
}
