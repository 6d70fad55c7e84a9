import type { ReactElement } from 'react';

import { FinalFilePage } from '@/components/pages/finalFile/FinalFilePage';
import type { StackScreenProps } from '@/types/navigation';

export function FinalFileScreen({ route }: StackScreenProps<'FinalFile'>): ReactElement {
  return <FinalFilePage {...route.params} />;
}
