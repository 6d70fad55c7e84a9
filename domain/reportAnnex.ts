import type { ProjectTables, Report } from '@/types/records';

import { type DefectDetails, listDefectDetails } from './defectDetails';
import { listOpenDefectsInScope } from './reportScope';

interface PrintedDefect extends DefectDetails {
  printedNumber: number;
}

/** What differs between the signed pages and the synced records. */
export interface ReportAnnex {
  renumberedDefects: PrintedDefect[];
  missingDefects: DefectDetails[];
}

/** Returns the defects that the preview of `report` lists, whatever their status is now. */
export function listPrintedDefects(tables: ProjectTables, report: Report): PrintedDefect[] {
  const numbersByDefectId = new Map(report.defectSnapshots.map(({ id, number }) => [id, number]));
  return listDefectDetails(tables).flatMap((details) => {
    const printedNumber = numbersByDefectId.get(details.defect.id);
    return printedNumber === undefined ? [] : { ...details, printedNumber };
  });
}

/** Returns `null` when the signed pages need no annex. */
export function findReportAnnex(tables: ProjectTables, report: Report): ReportAnnex | null {
  const printedIds = new Set(report.defectSnapshots.map(({ id }) => id));
  const renumberedDefects = listPrintedDefects(tables, report).filter(
    ({ defect, printedNumber }) => defect.number !== printedNumber,
  );
  const missingDefects = listOpenDefectsInScope(tables, report).filter(
    ({ defect }) => !printedIds.has(defect.id),
  );
  const isEmpty = renumberedDefects.length === 0 && missingDefects.length === 0;
  return isEmpty ? null : { renumberedDefects, missingDefects };
}
