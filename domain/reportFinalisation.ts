import type { ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { isConfirmed } from './changes';
import type { DefectDetails } from './defectDetails';
import { findReportAnnex } from './reportAnnex';
import { listSignatories } from './reports';

export type FinalisationBlocker =
  'unconfirmedReport' | 'unconfirmedDefect' | 'incompleteSignatures';

/** Returns what keeps `report` from being finalised. Photos and unrelated changes never do. */
export function findFinalisationBlocker(
  tables: ProjectTables,
  report: Report,
  queuedChanges: RecordChange[],
): FinalisationBlocker | null {
  const signatories = listSignatories(tables, report.id);
  const recordIds = new Set([report, ...signatories].map(({ id }) => id));
  if (queuedChanges.some(({ entityId }) => recordIds.has(entityId))) return 'unconfirmedReport';

  const printedDefects = report.defectSnapshots.flatMap(({ id }) => tables.defect[id] ?? []);
  if (!printedDefects.every(isConfirmed)) return 'unconfirmedDefect';

  const statuses = new Set(signatories.map(({ signatureStatus }) => signatureStatus));
  return statuses.has('pending') || !statuses.has('signed') ? 'incompleteSignatures' : null;
}

function listNumbers(defects: DefectDetails[] = []): [id: string, number: number][] {
  return defects.map(({ defect }) => [defect.id, defect.number]);
}

/** A stored signed PDF is valid for as long as this text stays the same. */
export function serializeSigningState(tables: ProjectTables, report: Report): string {
  const annex = findReportAnnex(tables, report);
  return JSON.stringify([
    report.previewPdfKey,
    listSignatories(tables, report.id).map((signatory) => [
      signatory.id,
      signatory.signatureStatus,
      signatory.signatureSvg,
      signatory.signedAt,
      signatory.reservation,
    ]),
    listNumbers(annex?.renumberedDefects),
    listNumbers(annex?.missingDefects),
    listNumbers(annex?.movedDefects),
  ]);
}
