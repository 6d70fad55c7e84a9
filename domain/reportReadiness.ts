import type { ProjectTables, Report, Signatory } from '@/types/records';

import { findClearanceDate } from './reportEntries';
import { listSignatories } from './reports';
import { hasDeletedScope, listOpenDefectsInScope } from './reportScope';

export type MissingField = 'scope' | 'conclusion' | 'deadlines' | 'signatories';

/** Returns what the author must still supply before `report` can be previewed and signed. */
export function listMissingFields(tables: ProjectTables, report: Report): MissingField[] {
  const { conclusion } = report;
  const missingFields: MissingField[] = [];
  if (hasDeletedScope(tables, report)) missingFields.push('scope');

  if (conclusion === null) {
    missingFields.push('conclusion');
  } else if (conclusion === 'accepted') {
    // A defect can enter the scope after the conclusion was chosen.
    if (listOpenDefectsInScope(tables, report).length > 0) missingFields.push('conclusion');
  } else if (!findClearanceDate(report)) {
    missingFields.push('deadlines');
  }

  if (listSignatories(tables, report.id).length === 0) missingFields.push('signatories');
  return missingFields;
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
