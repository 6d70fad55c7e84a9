import type { ReportMail } from '@/domain/reportMails';
import type { Schemas } from '@/types/api';

import type { AppThunk } from '../store';

export function listReportMails(reportId: string): AppThunk<Promise<ReportMail[]>> {
  return (_dispatch, _getState, services) => services.getWorkspace().api.listReportMails(reportId);
}

/** The server mails nothing for a request `id` that it already has. */
export function sendReportMail(
  reportId: string,
  request: Schemas['ReportMailRequest'],
): AppThunk<Promise<ReportMail>> {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().api.sendReportMail(reportId, request);
}
