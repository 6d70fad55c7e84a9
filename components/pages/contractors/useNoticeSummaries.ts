import type { NoticeSummary } from '@/domain/defectNotices';
import { useAppSelector } from '@/services/redux/hooks';
import { selectNoticeSummaries } from '@/services/redux/noticeSelectors';

export function useNoticeSummaries(projectId: string): Map<string, NoticeSummary> {
  return useAppSelector((state) => selectNoticeSummaries(state, projectId));
}
