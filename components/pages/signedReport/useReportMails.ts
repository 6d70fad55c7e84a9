import { type ServerData, useServerData } from '@/components/common/useServerData';
import { hasQueuedDelivery, type ReportMail } from '@/domain/reportMails';
import { useAppDispatch } from '@/services/redux/hooks';
import { listReportMails } from '@/services/redux/thunks/reportMails';

/** Follows the report's mails until the mail server has accepted or refused each one. */
export function useReportMails(reportId: string): ServerData<ReportMail[]> {
  const dispatch = useAppDispatch();
  return useServerData(() => dispatch(listReportMails(reportId)), hasQueuedDelivery);
}
