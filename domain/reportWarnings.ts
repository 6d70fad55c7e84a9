import { subHours } from 'date-fns/subHours';

import type { Defect, ProjectTables, Report } from '@/types/records';
import { getSiteDate } from '@/utils/dates';

import { listDefectDetails } from './defectDetails';
import { isOverdue } from './defects';
import type { MemberDetails } from './members';
import { findClearanceDate, SITE_MANAGEMENT_ROLE } from './reportEntries';
import { isBuyerOutsideScope } from './reportMails';
import { listUnnamedRoles } from './reportParties';
import { listSignatories } from './reports';
import { listOpenDefectsInScope, type ReportScope } from './reportScope';

const RECENT_SYNC_HOUR_COUNT = 1;

/** What the author should check before the report is signed. */
export interface ReportWarnings {
  /** Open defects without a contractor, which a contractor's report leaves out. */
  unassignedCount: number;
  /** Open defects that another contractor disputes, and that could be this one's. */
  disputedCount: number;
  /** Colleagues whose devices could hold defects that they have not sent. */
  unsyncedColleagues: MemberDetails[];
  /** Open defects that would print with a due date before the inspection. */
  overdueCount: number;
  /** A buyer signs, and so reads, a report that also covers other apartments. */
  hasBuyerOutsideScope: boolean;
  /** A project's first report starts with no other signatory, and a signature freezes the list. */
  hasOnlySiteManagement: boolean;
  /** Keys carry over from the previous report, even into one that accepts nothing. */
  hasKeysDespitePostponement: boolean;
  /** The parties that the cover would not name. */
  unnamedRoles: string[];
}

function countOverdueDefects(report: Report, openDefects: Defect[], now: Date): number {
  // The deadline of a clearance report replaces the due dates of what remains open.
  if (report.kind === 'clearance' && findClearanceDate(report)) return 0;
  const inspectionDate = report.inspectionDate ?? getSiteDate(now);
  return openDefects.filter((defect) => isOverdue(defect, inspectionDate)).length;
}

export function findReportWarnings(
  tables: ProjectTables,
  report: Report,
  members: MemberDetails[],
  now: Date,
  projectDefects = listDefectDetails(tables),
): ReportWarnings {
  const listOpenDefects = (scope: ReportScope): Defect[] =>
    listOpenDefectsInScope(tables, scope, projectDefects).map(({ defect }) => defect);
  const omittedDefects = report.scopeContractorId
    ? listOpenDefects({ ...report, scopeContractorId: null }).filter(
        ({ contractorId }) => contractorId !== report.scopeContractorId,
      )
    : [];
  const recentSyncStart = subHours(now, RECENT_SYNC_HOUR_COUNT);
  const signatories = listSignatories(tables, report.id);

  return {
    unassignedCount: omittedDefects.filter(({ contractorId }) => contractorId === null).length,
    disputedCount: omittedDefects.filter(({ isDisputed }) => isDisputed).length,
    unsyncedColleagues: members
      .filter(({ status, isCurrentUser }) => status === 'active' && !isCurrentUser)
      .filter(({ lastSyncedAt }) => !lastSyncedAt || new Date(lastSyncedAt) < recentSyncStart),
    overdueCount: countOverdueDefects(report, listOpenDefects(report), now),
    hasBuyerOutsideScope: signatories.some((signatory) => isBuyerOutsideScope(signatory, report)),
    hasOnlySiteManagement:
      signatories.length > 0 && signatories.every(({ role }) => role === SITE_MANAGEMENT_ROLE),
    hasKeysDespitePostponement: report.conclusion === 'refused' && report.keys.length > 0,
    unnamedRoles: listUnnamedRoles(tables, report),
  };
}

/** Whether the report could be missing defects. */
export function hasOmissions(warnings: ReportWarnings): boolean {
  return warnings.unassignedCount + warnings.disputedCount + warnings.unsyncedColleagues.length > 0;
}

export function hasWarnings(warnings: ReportWarnings): boolean {
  return (
    hasOmissions(warnings) ||
    warnings.overdueCount > 0 ||
    warnings.hasBuyerOutsideScope ||
    warnings.hasOnlySiteManagement ||
    warnings.hasKeysDespitePostponement ||
    warnings.unnamedRoles.length > 0
  );
}
