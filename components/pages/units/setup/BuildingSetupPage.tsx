import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import type { StackParams } from '@/types/navigation';

export function BuildingSetupPage(_params: StackParams['BuildingSetup']): ReactElement {
  return <MissingRecordScreen />;
}
