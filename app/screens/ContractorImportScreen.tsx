import type { ReactElement } from 'react';

import { ContractorImportPage } from '@/components/pages/contractors/import/ContractorImportPage';
import type { StackScreenProps } from '@/types/navigation';

export function ContractorImportScreen({
  route,
}: StackScreenProps<'ContractorImport'>): ReactElement {
  return <ContractorImportPage {...route.params} />;
}
