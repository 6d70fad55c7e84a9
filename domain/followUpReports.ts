import type { ProjectTables, Report } from '@/types/records';

import { listReports } from './reports';
import { isSameScope, type ReportScope } from './reportScope';
import { findOutdatedReportIds } from './reportVersions';

/**
 * Returns the user's draft of `kind` and `scope`, or else the newest such report that was
 * finalised after the timestamp `signedAfter`, if that is given.
 */
export function findFollowUpReport(
  tables: ProjectTables,
  kind: Report['kind'],
  scope: ReportScope,
  userId: string | undefined,
  signedAfter?: string | null,
): Report | undefined {
  const outdatedIds = findOutdatedReportIds(tables);
  const reports = listReports(tables).filter(
    (report) => report.kind === kind && isSameScope(report, scope),
  );
  const draft = reports.find(
    ({ id, status, authorId }) => status === 'draft' && authorId === userId && !outdatedIds.has(id),
  );
  if (draft || !signedAfter) return draft;
  return reports.find(({ signedAt }) => signedAt && Date.parse(signedAt) > Date.parse(signedAfter));
}
