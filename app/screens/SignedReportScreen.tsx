import type { ReactElement } from 'react';

import { SignedReportPage } from '@/components/pages/signedReport/SignedReportPage';
import type { StackScreenProps } from '@/types/navigation';

export function SignedReportScreen({ route }: StackScreenProps<'SignedReport'>): ReactElement {
  return <SignedReportPage {...route.params} />;
}
