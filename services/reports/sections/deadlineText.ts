import { formatDate } from '@/utils/dates';

import type { ReportContext } from '../reportContext';

/** Words a `deadline` before the inspection as expired. Returns an empty string without one. */
export function formatDeadline(
  { report: { inspectionDate }, t }: ReportContext,
  deadline: string | null | undefined,
): string {
  if (!deadline) return '';
  const isExpired = inspectionDate !== null && deadline < inspectionDate;
  return t(isExpired ? 'reportPdf.expiredDeadline' : 'reportPdf.dueBy', {
    date: formatDate(deadline),
  });
}
