import { useStore } from 'react-redux';

import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { NewReport } from '@/domain/reportCarryOver';
import { getReportStage } from '@/domain/reportReadiness';
import { useAppDispatch } from '@/services/redux/hooks';
import { selectProjectTables } from '@/services/redux/selectors';
import type { RootState } from '@/services/redux/store';
import { createReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

const SCREENS_BY_STAGE = {
  draft: 'ReportEditor',
  signing: 'Signing',
  signed: 'SignedReport',
} as const;

/** Returns the function that opens the screen of a report's current stage. */
export function useOpenReport(): (report: Report) => void {
  const navigation = useStackNavigation();
  const store = useStore<RootState>();
  return (report) => {
    const { id: reportId, projectId } = report;
    const tables = selectProjectTables(store.getState(), projectId);
    // `navigate` would reuse the current screen when one version opens another.
    navigation.push(SCREENS_BY_STAGE[getReportStage(tables, report)], { projectId, reportId });
  };
}

/** Returns the function that creates a draft and opens it. */
export function useCreateReport(projectId: string): (options: NewReport) => Promise<void> {
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [createDraft] = useAsyncAction(async (options: NewReport) => {
    const reportId = await dispatch(createReport(projectId, options));
    navigation.push('ReportEditor', { projectId, reportId });
  });
  return createDraft;
}
