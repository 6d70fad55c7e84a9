import type { Defect, PlanPosition, Project } from '@/types/records';
import type { NumberChange } from '@/types/sync';
import { getSiteDate } from '@/utils/dates';

import { isConfirmed } from './changes';

export interface DefectCounts {
  totalCount: number;
  /** All that are not compliant, reported fixes included. */
  openCount: number;
  fixReportedCount: number;
  /** Compliant, accepted as is, or duplicates. */
  closedCount: number;
  overdueCount: number;
  /** Open defects without a contractor. */
  unassignedCount: number;
  /** Open defects that their contractor disputes. */
  disputedCount: number;
}

export function isOpen(defect: Defect): boolean {
  return defect.status !== 'compliant';
}

export function isAwaitingFix(defect: Defect): boolean {
  return defect.status === 'open' || defect.status === 'noncompliant';
}

/** A reported fix waits for the inspector, so it is not overdue. `today` is an ISO date. */
export function isOverdue(defect: Defect, today: string): boolean {
  return defect.dueDate !== null && defect.dueDate < today && isAwaitingFix(defect);
}

export function isUnassigned(defect: Defect): boolean {
  return defect.contractorId === null && isOpen(defect);
}

export function hasOpenDispute(defect: Defect): boolean {
  return defect.isDisputed && isOpen(defect);
}

/** A provisional number can equal that of a colleague's defect; the id keeps their order stable. */
export function compareByNumber(left: Defect, right: Defect): number {
  return left.number - right.number || Number(left.id > right.id) - Number(left.id < right.id);
}

/** `today` is an ISO date. */
export function countDefects(defects: readonly Defect[], today = getSiteDate()): DefectCounts {
  const counts: DefectCounts = {
    totalCount: defects.length,
    openCount: 0,
    fixReportedCount: 0,
    closedCount: 0,
    overdueCount: 0,
    unassignedCount: 0,
    disputedCount: 0,
  };
  for (const defect of defects) {
    if (isOpen(defect)) counts.openCount += 1;
    else counts.closedCount += 1;
    if (defect.status === 'fix_reported') counts.fixReportedCount += 1;
    if (isOverdue(defect, today)) counts.overdueCount += 1;
    if (isUnassigned(defect)) counts.unassignedCount += 1;
    if (hasOpenDispute(defect)) counts.disputedCount += 1;
  }
  return counts;
}

export function getProgress({ totalCount, openCount }: DefectCounts): 'none' | 'open' | 'done' {
  if (totalCount === 0) return 'none';
  return openCount > 0 ? 'open' : 'done';
}

function formatNumber(number: number, isProvisional: boolean): string {
  return isProvisional ? `${number}*` : String(number);
}

/** A number that the server has not confirmed carries "*". */
export function formatDefectNumber(defect: Defect): string {
  return formatNumber(defect.number, !isConfirmed(defect));
}

export function formatPreviousNumber({ previousNumber, wasProvisional }: NumberChange): string {
  return formatNumber(previousNumber, wasProvisional);
}

export function getProvisionalNumber(project: Project, defects: readonly Defect[]): number {
  return defects.reduce((next, { number }) => Math.max(next, number + 1), project.nextDefectNo);
}

export function getPosition({ planId, x, y }: Defect): PlanPosition | null {
  return planId !== null && x !== null && y !== null ? { planId, x, y } : null;
}
