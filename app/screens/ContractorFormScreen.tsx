import type { ReactElement } from 'react';

import { ContractorFormPage } from '@/components/pages/contractors/ContractorFormPage';
import type { StackScreenProps } from '@/types/navigation';

export function ContractorFormScreen({ route }: StackScreenProps<'ContractorForm'>): ReactElement {
  return <ContractorFormPage {...route.params} />;
}
