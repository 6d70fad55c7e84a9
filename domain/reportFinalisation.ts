import type { ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import type { DefectDetails } from './defectDetails';
import { findReportAnnex } from './reportAnnex';
import { listSignatories } from './reports';
import { isSigningComplete, listRequiredChanges, listUnconfirmedDefects } from './signingStatus';

export type FinalisationBlocker =
  'unconfirmedReport' | 'unconfirmedDefect' | 'incompleteSignatures';

/** Returns what keeps `report` from being finalised. Photos and unrelated changes never do. */
export function findFinalisationBlocker(
  tables: ProjectTables,
  report: Report,
  queuedChanges: RecordChange[],
): FinalisationBlocker | null {
  if (listUnconfirmedDefects(tables, report).length > 0) return 'unconfirmedDefect';
  if (listRequiredChanges(tables, report, queuedChanges).length > 0) return 'unconfirmedReport';
  return isSigningComplete(listSignatories(tables, report.id)) ? null : 'incompleteSignatures';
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
