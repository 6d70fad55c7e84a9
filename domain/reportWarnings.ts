import { subHours } from 'date-fns/subHours';

import type { ProjectTables, Report } from '@/types/records';

import type { MemberDetails } from './members';
import { listOpenDefectsInScope } from './reportScope';

const RECENT_SYNC_HOUR_COUNT = 1;

/** What a report could be missing. */
export interface ReportWarnings {
  /** Open defects without a contractor, which a contractor's report leaves out. */
  unassignedCount: number;
  /** Open defects that another contractor disputes, and that could be this one's. */
  disputedCount: number;
  /** Colleagues whose devices could hold defects that they have not sent. */
  unsyncedColleagues: MemberDetails[];
}

export function findReportWarnings(
  tables: ProjectTables,
  report: Report,
  members: MemberDetails[],
  now: Date,
): ReportWarnings {
  const omittedDefects = report.scopeContractorId
    ? listOpenDefectsInScope(tables, { ...report, scopeContractorId: null })
        .map(({ defect }) => defect)
        .filter(({ contractorId }) => contractorId !== report.scopeContractorId)
    : [];
  const recentSyncStart = subHours(now, RECENT_SYNC_HOUR_COUNT);

  return {
    unassignedCount: omittedDefects.filter(({ contractorId }) => contractorId === null).length,
    disputedCount: omittedDefects.filter(({ isDisputed }) => isDisputed).length,
    unsyncedColleagues: members
      .filter(({ status, isCurrentUser }) => status === 'active' && !isCurrentUser)
      .filter(({ lastSyncedAt }) => !lastSyncedAt || new Date(lastSyncedAt) < recentSyncStart),
  };
}

export function hasWarnings(warnings: ReportWarnings): boolean {
  return warnings.unassignedCount + warnings.disputedCount + warnings.unsyncedColleagues.length > 0;
}
