import type { ReactElement } from 'react';

import { MembersPage } from '@/components/pages/members/MembersPage';
import type { StackScreenProps } from '@/types/navigation';

export function MembersScreen({ route }: StackScreenProps<'Members'>): ReactElement {
  return <MembersPage {...route.params} />;
}
