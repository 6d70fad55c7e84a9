import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { createReportVersion } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

/** Returns the function that replaces the screen by the editor of the next version. */
export function useNewVersion(report: Report): () => Promise<void> {
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [startVersion] = useAsyncAction(async () => {
    const reportId = await dispatch(createReportVersion(report));
    navigation.replace('ReportEditor', { projectId: report.projectId, reportId });
  });
  return startVersion;
}
