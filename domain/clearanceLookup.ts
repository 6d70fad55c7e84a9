import type { ProjectTables, Report } from '@/types/records';

import { listReports } from './reports';
import { isSameScope, type ReportScope } from './reportScope';
import { findOutdatedReportIds } from './reportVersions';

/**
 * Returns the user's clearance draft of `scope`, or else the newest clearance report of `scope`
 * that was finalised after the timestamp `signedAfter`, if that is given.
 */
export function findClearanceReport(
  tables: ProjectTables,
  scope: ReportScope,
  userId: string | undefined,
  signedAfter?: string | null,
): Report | undefined {
  const outdatedIds = findOutdatedReportIds(tables);
  const reports = listReports(tables).filter(
    (report) => report.kind === 'clearance' && isSameScope(report, scope),
  );
  const draft = reports.find(
    ({ id, status, authorId }) => status === 'draft' && authorId === userId && !outdatedIds.has(id),
  );
  if (draft || !signedAfter) return draft;
  return reports.find(({ signedAt }) => signedAt && Date.parse(signedAt) > Date.parse(signedAfter));
}
