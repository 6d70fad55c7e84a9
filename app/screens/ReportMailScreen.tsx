import type { ReactElement } from 'react';

import { ReportMailPage } from '@/components/pages/signedReport/mail/ReportMailPage';
import type { StackScreenProps } from '@/types/navigation';

export function ReportMailScreen({ route }: StackScreenProps<'ReportMail'>): ReactElement {
  return <ReportMailPage {...route.params} />;
}
