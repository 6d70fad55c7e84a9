import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import type { StackParams } from '@/types/navigation';

export function DefectListPage(_params: StackParams['DefectList']): ReactElement {
  return <MissingRecordScreen />;
}
