import { useFocusedSelector } from '@/components/layout/useFocusedSelector';
import type { NoticeSummary } from '@/domain/defectNotices';
import { selectNoticeSummaries } from '@/services/redux/noticeSelectors';

export function useNoticeSummaries(projectId: string): Map<string, NoticeSummary> {
  return useFocusedSelector((state) => selectNoticeSummaries(state, projectId));
}
