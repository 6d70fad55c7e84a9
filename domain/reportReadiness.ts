import type { ProjectTables, Report, Signatory } from '@/types/records';

import type { DefectDetails } from './defectDetails';
import { findClearanceDate, listApplicableDeadlines } from './reportEntries';
import { type Conclusion, listSignatories } from './reports';
import { hasDeletedScope, listOpenDefectsInScope } from './reportScope';

export type MissingField =
  | 'scope'
  | 'conclusion'
  | 'clearanceDeadline'
  | 'deadlineDates'
  | 'meterReadings'
  | 'signatories'
  | 'signatoryNames';

export function isConclusionAllowed(conclusion: Conclusion, openDefectCount: number): boolean {
  if (conclusion === 'accepted') return openDefectCount === 0;
  return conclusion === 'refused' || openDefectCount > 0;
}

function findMissingConclusionField(report: Report, openDefectCount: number): MissingField | null {
  const { kind, conclusion } = report;
  if (kind === 'clearance') return null;
  // A defect can enter or leave the scope after the conclusion was chosen.
  if (!conclusion || !isConclusionAllowed(conclusion, openDefectCount)) return 'conclusion';
  return conclusion === 'accepted' || findClearanceDate(report) ? null : 'clearanceDeadline';
}

/** Returns what the author must still supply before `report` can be previewed and signed. */
export function listMissingFields(
  tables: ProjectTables,
  report: Report,
  projectDefects?: DefectDetails[],
): MissingField[] {
  const signatories = listSignatories(tables, report.id);
  const openDefects = listOpenDefectsInScope(tables, report, projectDefects);
  const conclusionField = findMissingConclusionField(report, openDefects.length);
  const fields: MissingField[] = [];
  if (hasDeletedScope(tables, report)) fields.push('scope');
  if (conclusionField) fields.push(conclusionField);
  const hasUndatedDeadline = listApplicableDeadlines(report).some(({ date }) => !date);
  if (hasUndatedDeadline && conclusionField !== 'clearanceDeadline') fields.push('deadlineDates');
  if (report.meterReadings.some(({ value }) => !value)) fields.push('meterReadings');
  if (signatories.length === 0) fields.push('signatories');
  if (signatories.some(({ name, role }) => !name || !role)) fields.push('signatoryNames');
  return fields;
}

export function countSignatories(
  signatories: Signatory[],
  status: Signatory['signatureStatus'],
): number {
  return signatories.filter(({ signatureStatus }) => signatureStatus === status).length;
}

/** An absence or a refusal is final once the report has a signature. */
export function canSign(signatory: Signatory, signatories: Signatory[]): boolean {
  return signatory.signatureStatus === 'pending' || countSignatories(signatories, 'signed') === 0;
}

/** The first signature freezes a report and its preview. */
export function hasSignature(tables: ProjectTables, report: Report): boolean {
  return countSignatories(listSignatories(tables, report.id), 'signed') > 0;
}

/** `signing` lasts from the first signature until Finalise. */
export function getReportStage(
  tables: ProjectTables,
  report: Report,
): Report['status'] | 'signing' {
  return report.status === 'draft' && hasSignature(tables, report) ? 'signing' : report.status;
}

export type ReadOnlyReason = 'finalised' | 'accessEnded' | 'notAuthor' | 'hasSignature';

export function findReadOnlyReason(
  tables: ProjectTables,
  report: Report,
  userId: string | undefined,
  isProjectReadOnly = false,
): ReadOnlyReason | null {
  if (report.status === 'signed') return 'finalised';
  if (isProjectReadOnly) return 'accessEnded';
  if (report.authorId !== userId) return 'notAuthor';
  return hasSignature(tables, report) ? 'hasSignature' : null;
}
