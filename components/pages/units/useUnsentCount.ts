import { useFocusedSelector } from '@/components/layout/useFocusedSelector';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectSendableDefectCount } from '@/services/redux/noticeSelectors';

import { useUnitAcceptances } from './useUnitAcceptances';

/** Counts the defects that are still to be mailed. Returns 0 until a report is signed. */
export function useUnsentCount(projectId: string): number {
  const isReadOnly = useIsReadOnly(projectId);
  const reports = Object.values(useProjectTables(projectId).report);
  const hasSignedReport =
    useUnitAcceptances(projectId).size > 0 || reports.some(({ status }) => status === 'signed');
  return useFocusedSelector((state) =>
    hasSignedReport && !isReadOnly ? selectSendableDefectCount(state, projectId) : 0,
  );
}
