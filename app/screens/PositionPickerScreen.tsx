import type { ReactElement } from 'react';

import { PositionPickerPage } from '@/components/pages/plans/position/PositionPickerPage';
import type { StackScreenProps } from '@/types/navigation';

export function PositionPickerScreen({ route }: StackScreenProps<'PositionPicker'>): ReactElement {
  return <PositionPickerPage {...route.params} />;
}
