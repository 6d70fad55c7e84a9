import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import type { StackParams } from '@/types/navigation';

export function BuildingEditorPage(_params: StackParams['BuildingEditor']): ReactElement {
  return <MissingRecordScreen />;
}
