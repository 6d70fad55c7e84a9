import type { Defect, ProjectTables, Report, Signatory } from '@/types/records';
import type { PendingChange, RecordChange } from '@/types/sync';

import { isConfirmed } from './changes';
import { listSignatories } from './reports';

type ReportSyncStatus = 'synced' | 'pending' | 'refused';

/** Returns the printed defects whose creation the server has not accepted. */
export function listUnconfirmedDefects(tables: ProjectTables, report: Report): Defect[] {
  const printedDefects = report.defectSnapshots.flatMap(({ id }) => tables.defect[id] ?? []);
  return printedDefects.filter((defect) => !isConfirmed(defect));
}

/**
 * Returns the `changes` that Finalise needs on the server: those of the report, its signatories and
 * its new defects.
 */
export function listRequiredChanges<Change extends RecordChange>(
  tables: ProjectTables,
  report: Report,
  changes: Change[],
): Change[] {
  const signatories = listSignatories(tables, report.id);
  const records = [report, ...signatories, ...listUnconfirmedDefects(tables, report)];
  const recordIds = new Set(records.map(({ id }) => id));
  return changes.filter(({ entityId }) => recordIds.has(entityId));
}

export function getReportSyncStatus(
  tables: ProjectTables,
  report: Report,
  changes: PendingChange[],
): ReportSyncStatus {
  const requiredChanges = listRequiredChanges(tables, report, changes);
  if (requiredChanges.some(({ errorCode }) => errorCode !== undefined)) return 'refused';
  return requiredChanges.length > 0 ? 'pending' : 'synced';
}

export function listPendingSignatories(signatories: Signatory[]): Signatory[] {
  return signatories.filter(({ signatureStatus }) => signatureStatus === 'pending');
}

/** Whether every signatory has answered, and at least one has signed. */
export function isSigningComplete(signatories: Signatory[]): boolean {
  return (
    listPendingSignatories(signatories).length === 0 &&
    signatories.some(({ signatureStatus }) => signatureStatus === 'signed')
  );
}

/** Returns the distinct SHA-256 values that were signed. A report with two cannot be finalised. */
export function listSignedHashes(signatories: Signatory[]): Signatory['signedPdfSha256'][] {
  const signers = signatories.filter(({ signatureStatus }) => signatureStatus === 'signed');
  return [...new Set(signers.map(({ signedPdfSha256 }) => signedPdfSha256))];
}

/** Returns the topmost box that awaits an answer, or else the first one. */
export function findNextBox(
  { signatureBoxes }: Report,
  signatories: Signatory[],
): Report['signatureBoxes'][number] | undefined {
  const pendingIds = listPendingSignatories(signatories).map(({ id }) => id);
  return (
    signatureBoxes.find(({ signatoryId }) => pendingIds.includes(signatoryId)) ?? signatureBoxes[0]
  );
}
