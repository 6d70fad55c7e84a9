import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import type { StackParams } from '@/types/navigation';

export function ContractorImportPage(_params: StackParams['ContractorImport']): ReactElement {
  return <MissingRecordScreen />;
}
