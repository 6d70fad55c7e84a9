import type { Defect, Report } from '@/types/records';

import type { DefectDetails } from './defectDetails';
import { hasOpenDispute, isOpen } from './defects';
import { CLOSED_STATUSES, getDisplayedStatus } from './reinspection';
import { findClearanceDate } from './reportEntries';

export const REMAINING_STATUSES = ['noncompliant', 'open', 'disputed', 'fix_reported'] as const;
const CLEARANCE_STATUSES = [...CLOSED_STATUSES, ...REMAINING_STATUSES];

export type ClearanceStatus = (typeof CLEARANCE_STATUSES)[number];

interface ClearanceSummary {
  /** `allFixed` needs a fix of every defect that is not a duplicate. */
  result: 'empty' | 'allFixed' | 'allClosed' | 'remaining' | 'allRemaining';
  remainingCount: number;
  /** Without the statuses that no defect has. */
  statusCounts: { status: ClearanceStatus; count: number }[];
}

export function getClearanceStatus(defect: Defect): ClearanceStatus {
  return hasOpenDispute(defect) ? 'disputed' : getDisplayedStatus(defect);
}

function getResult(defects: Defect[]): ClearanceSummary['result'] {
  if (defects.length === 0) return 'empty';
  if (defects.every(isOpen)) return 'allRemaining';
  if (defects.some(isOpen)) return 'remaining';
  const statuses = new Set(defects.map(getDisplayedStatus));
  return statuses.has('compliant') && !statuses.has('accepted_as_is') ? 'allFixed' : 'allClosed';
}

export function summarizeClearance(details: DefectDetails[]): ClearanceSummary {
  const defects = details.map(({ defect }) => defect);
  const statuses = defects.map(getClearanceStatus);
  return {
    result: getResult(defects),
    remainingCount: defects.filter(isOpen).length,
    statusCounts: CLEARANCE_STATUSES.map((status) => ({
      status,
      count: statuses.filter((defectStatus) => defectStatus === status).length,
    })).filter(({ count }) => count > 0),
  };
}

/**
 * The deadline of a clearance report replaces the due dates of what remains open. A reported fix
 * is included, since it can still be rejected.
 */
export function findRemainingDeadline(report: Report, defect: Defect): string | null {
  return isOpen(defect) ? (findClearanceDate(report) ?? defect.dueDate) : null;
}
