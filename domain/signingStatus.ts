import type { ProjectTables, Report, Signatory } from '@/types/records';
import type { PendingChange } from '@/types/sync';

import { isConfirmed } from './changes';
import { listSignatories } from './reports';

export type ReportSyncStatus = 'synced' | 'pending' | 'refused';

/** Considers what Finalise needs on the server: the report, its signatories and its new defects. */
export function getReportSyncStatus(
  tables: ProjectTables,
  report: Report,
  changes: PendingChange[],
): ReportSyncStatus {
  const unconfirmedDefects = report.defectSnapshots.filter(({ id }) => {
    const defect = tables.defect[id];
    return defect && !isConfirmed(defect);
  });
  const records = [report, ...listSignatories(tables, report.id), ...unconfirmedDefects];
  const recordIds = new Set(records.map(({ id }) => id));
  const requiredChanges = changes.filter(({ entityId }) => recordIds.has(entityId));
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
