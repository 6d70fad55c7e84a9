import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { createReportVersion } from '@/services/redux/thunks/reportEditing';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';

/** Returns the function that replaces the screen by the next version's, and whether it is running. */
export function useNewVersion(
  report: Report,
  openEditor?: (params: StackParams['ReportEditor']) => void,
): [() => Promise<void>, boolean] {
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  return useAsyncAction(async () => {
    const reportId = await dispatch(createReportVersion(report));
    const params = { projectId: report.projectId, reportId };
    if (openEditor) openEditor(params);
    else navigation.replace('ReportEditor', params);
  });
}
