import type { ReactElement } from 'react';

import { ReportEditorPage } from '@/components/pages/reports/ReportEditorPage';
import type { StackScreenProps } from '@/types/navigation';

export function ReportEditorScreen({ route }: StackScreenProps<'ReportEditor'>): ReactElement {
  return <ReportEditorPage {...route.params} />;
}
