import type { ProjectTables, Report } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { type DefectDetails, listDefectDetails } from './defectDetails';
import { type DefectEvent, findFieldChange } from './defectHistory';
import { findRecord } from './projectTables';
import { listSignatories } from './reports';
import { isInScope, listReportDefects } from './reportScope';

interface PrintedDefect extends DefectDetails {
  printedNumber: number;
}

/** What differs between the signed pages and the synced records. */
export interface ReportAnnex {
  lastSignedAt: string;
  renumberedDefects: PrintedDefect[];
  /** Recorded in the report's scope before the last signature. */
  missingDefects: DefectDetails[];
  /**
   * Recorded before the last signature, and in scope through a change that reached the server
   * after it. A colleague may have made that change earlier, offline.
   */
  movedDefects: DefectDetails[];
}

function getPrintedNumbersById({ defectSnapshots }: Report): Map<string, number> {
  return new Map(defectSnapshots.map(({ id, number }) => [id, number]));
}

/** Returns the defects that the preview of `report` lists, whatever their status is now. */
export function listPrintedDefects(
  tables: ProjectTables,
  report: Report,
  projectDefects = listDefectDetails(tables),
): PrintedDefect[] {
  const printedNumbersById = getPrintedNumbersById(report);
  return projectDefects.flatMap((details) => {
    const printedNumber = printedNumbersById.get(details.defect.id);
    return printedNumber === undefined ? [] : { ...details, printedNumber };
  });
}

function findLastSignedAt(tables: ProjectTables, report: Report): string | undefined {
  return listSignatories(tables, report.id)
    .flatMap(({ signatureStatus, signedAt }) => (signatureStatus === 'signed' && signedAt) || [])
    .sort((left, right) => Date.parse(left) - Date.parse(right))
    .at(-1);
}

/** Tells whether the defect was in scope before `events`, which are its latest, oldest first. */
function wasInScope(
  tables: ProjectTables,
  report: Report,
  details: DefectDetails,
  events: DefectEvent[],
): boolean {
  if (events.find(({ kind }) => kind === 'deleted' || kind === 'restored')?.kind === 'restored') {
    return false;
  }
  const updates = events.filter(({ kind }) => kind === 'updated');

  function getEarlierId(field: 'contractorId' | 'roomId'): string | null {
    const [change] = updates.flatMap((event) => findFieldChange(event, field) ?? []);
    const value = change ? change.oldValue : details.defect[field];
    return typeof value === 'string' ? value : null;
  }

  const unit = findRecord(tables.unit, findRecord(tables.room, getEarlierId('roomId'))?.unitId);
  const defect = { ...details.defect, contractorId: getEarlierId('contractorId') };
  const floor = findRecord(tables.floor, unit?.floorId);
  return isInScope({ ...details, defect, unit, floor }, report);
}

/**
 * Returns `null` when the signed pages need no annex. A defect that was recorded after the last
 * signature is no part of the report.
 */
export function findReportAnnex(tables: ProjectTables, report: Report): ReportAnnex | null {
  const lastSignedAt = findLastSignedAt(tables, report);
  if (!lastSignedAt) return null;
  const isAfterSigning = (time: string): boolean => Date.parse(time) > Date.parse(lastSignedAt);

  const printedNumbersById = getPrintedNumbersById(report);
  // Finalise calls this several times, so only the defects that can be in the annex get details.
  const candidates = Object.values(tables.defect).filter(
    ({ id, number }) => printedNumbersById.get(id) !== number,
  );
  if (candidates.length === 0) return null;
  const candidateTables = {
    ...tables,
    defect: Object.fromEntries(candidates.map((defect) => [defect.id, defect])),
  };

  const renumberedDefects = listPrintedDefects(candidateTables, report);
  const unlistedDefects = listReportDefects(candidateTables, report).filter(
    ({ defect }) => !printedNumbersById.has(defect.id) && !isAfterSigning(defect.createdAt),
  );
  if (renumberedDefects.length === 0 && unlistedDefects.length === 0) return null;

  const laterEvents = Object.values(tables.defect_event)
    .filter(({ occurredAt }) => isAfterSigning(occurredAt))
    .sort((left, right) => left.rowVersion - right.rowVersion);
  const eventsByDefectId = groupBy(laterEvents, ({ defectId }) => defectId);
  const isMissing = (details: DefectDetails): boolean =>
    wasInScope(tables, report, details, eventsByDefectId.get(details.defect.id) ?? []);
  return {
    lastSignedAt,
    renumberedDefects,
    missingDefects: unlistedDefects.filter(isMissing),
    movedDefects: unlistedDefects.filter((details) => !isMissing(details)),
  };
}
