import type { ProjectTables, Report, Signatory, Unit } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { isApartment } from './building';
import { listReports } from './reports';

/** A row with more cells abbreviates their counts, and excludes the common areas. */
export const REGULAR_COLUMN_COUNT = 3;

const MAX_COLUMN_COUNT = 4;
// In points at a font scale of 1.
const MIN_TEXT_WIDTH = 45;
const CHARACTER_WIDTH = 8;
const CELL_SPACING = 18;
const FLOOR_LABEL = { minWidth: 56, maxWidth: 96, characterWidth: 7, padding: 6 };

/** Returns the width in points of a column in which the floors' `labels` wrap between words. */
export function getFloorLabelWidth(labels: string[], fontScale: number): number {
  const { minWidth, maxWidth, characterWidth, padding } = FLOOR_LABEL;
  const wordWidths = labels
    .flatMap((label) => label.split(/[ -]/))
    .map((word) => word.length * characterWidth * fontScale + padding);
  return Math.min(maxWidth, Math.max(minWidth, ...wordWidths));
}

/** Returns how many of the cells of `units` fit side by side in `width` points. */
export function getColumnCount(units: Unit[], width: number, fontScale: number): number {
  const labelWidths = units.filter(isApartment).map(({ label }) => label.length * CHARACTER_WIDTH);
  const cellWidth = Math.max(MIN_TEXT_WIDTH, ...labelWidths) * fontScale + CELL_SPACING;
  // A longer label wraps, so two columns always fit.
  return Math.max(2, Math.min(MAX_COLUMN_COUNT, Math.floor(width / cellWidth)));
}

/** Splits one floor's sorted `units` into rows of similar length, with the common areas last. */
export function arrangeUnits(units: Unit[], columnCount: number): Unit[][] {
  const apartments = units.filter(isApartment);
  const rows: Unit[][] = [];
  for (let rowCount = Math.ceil(apartments.length / columnCount); rowCount > 0; rowCount--) {
    rows.push(apartments.splice(0, Math.ceil(apartments.length / rowCount)));
  }
  for (const commonAreas of units.filter((unit) => !isApartment(unit))) {
    const lastRow = rows.at(-1);
    const isFull = !lastRow || lastRow.length >= Math.min(columnCount, REGULAR_COLUMN_COUNT);
    if (isFull) rows.push([commonAreas]);
    else lastRow.push(commonAreas);
  }
  return rows;
}

/** A draft that awaits no signatory counts too, since it cannot be finalised offline. */
function isFullySigned(report: Report, signatories: Signatory[] = []): boolean {
  const statuses = signatories.map(({ signatureStatus }) => signatureStatus);
  return (
    report.status === 'signed' || (statuses.includes('signed') && !statuses.includes('pending'))
  );
}

/** After a `postponed` handover the works are not accepted, and a second handover is due. */
export type Acceptance = 'accepted' | 'postponed';

/**
 * Maps the id of each unit to the result of the newest handover that is signed for all contractors,
 * be it the unit's own or that of its floor. Units without one are omitted.
 */
export function indexUnitAcceptances(
  tables: Pick<ProjectTables, 'report' | 'signatory' | 'unit'>,
): Map<string, Acceptance> {
  const signatoriesByReportId = groupBy(
    Object.values(tables.signatory),
    ({ reportId }) => reportId,
  );
  const unitsByFloorId = groupBy(Object.values(tables.unit), ({ floorId }) => floorId);
  const handovers = listReports(tables)
    .filter(({ kind, scopeContractorId }) => kind === 'handover' && scopeContractorId === null)
    .filter((report) => isFullySigned(report, signatoriesByReportId.get(report.id)));

  function listUnitIds({ scopeUnitId, scopeFloorId }: Report): string[] {
    if (scopeUnitId) return [scopeUnitId];
    return scopeFloorId ? (unitsByFloorId.get(scopeFloorId) ?? []).map(({ id }) => id) : [];
  }

  const acceptances = new Map<string, Acceptance>();
  for (const report of handovers) {
    const acceptance = report.conclusion === 'refused' ? 'postponed' : 'accepted';
    for (const unitId of listUnitIds(report))
      if (!acceptances.has(unitId)) acceptances.set(unitId, acceptance);
  }
  return acceptances;
}
