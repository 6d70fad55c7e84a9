import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { NewReport } from '@/domain/reportCarryOver';
import { useAppDispatch } from '@/services/redux/hooks';
import { createReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

/** Returns the function that opens a signed report's page, or else the editor. */
export function useOpenReport(): (report: Pick<Report, 'id' | 'projectId' | 'status'>) => void {
  const navigation = useStackNavigation();
  // `navigate` would reuse the current screen when one version opens another.
  return ({ id: reportId, projectId, status }) =>
    navigation.push(status === 'signed' ? 'SignedReport' : 'ReportEditor', { projectId, reportId });
}

/** Returns the function that creates a draft and opens it. */
export function useCreateReport(projectId: string): (options: NewReport) => Promise<void> {
  const dispatch = useAppDispatch();
  const openReport = useOpenReport();
  const [createDraft] = useAsyncAction(async (options: NewReport) => {
    const id = await dispatch(createReport(projectId, options));
    openReport({ id, projectId, status: 'draft' });
  });
  return createDraft;
}
