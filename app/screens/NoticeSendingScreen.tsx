import type { ReactElement } from 'react';

import { NoticeSendingPage } from '@/components/pages/contractors/sending/NoticeSendingPage';
import type { StackScreenProps } from '@/types/navigation';

export function NoticeSendingScreen({ route }: StackScreenProps<'NoticeSending'>): ReactElement {
  return <NoticeSendingPage {...route.params} />;
}
