import { i18n } from '@/locales';
import type { Language, ProjectTables, Report, Unit } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { isConfirmed } from './changes';
import { compareByLocation, type DefectDetails, listDefectDetails } from './defectDetails';
import { isOpen } from './defects';
import { getFloorLabel, getRoomName, getUnitLabel } from './labels';
import { findRecord } from './projectTables';

export type ReportScope = Pick<Report, 'scopeContractorId' | 'scopeFloorId' | 'scopeUnitId'>;

export function isWholeBuilding({ scopeFloorId, scopeUnitId }: ReportScope): boolean {
  return scopeFloorId === null && scopeUnitId === null;
}

export function isSameLocation(left: ReportScope, right: ReportScope): boolean {
  return left.scopeFloorId === right.scopeFloorId && left.scopeUnitId === right.scopeUnitId;
}

export function isSameScope(left: ReportScope, right: ReportScope): boolean {
  return left.scopeContractorId === right.scopeContractorId && isSameLocation(left, right);
}

export function isInScope({ defect, unit, floor }: DefectDetails, scope: ReportScope): boolean {
  return (
    (scope.scopeContractorId === null || scope.scopeContractorId === defect.contractorId) &&
    (scope.scopeFloorId === null || scope.scopeFloorId === floor?.id) &&
    (scope.scopeUnitId === null || scope.scopeUnitId === unit?.id)
  );
}

/** Returns the defects that a handover report of `scope` must list, by ascending number. */
export function listOpenDefectsInScope(
  tables: ProjectTables,
  scope: ReportScope,
  projectDefects = listDefectDetails(tables),
): DefectDetails[] {
  return projectDefects.filter((details) => isOpen(details.defect) && isInScope(details, scope));
}

/** A handover report lists the open defects in its scope, and a clearance report all of them. */
export function listReportDefects(
  tables: ProjectTables,
  report: ReportScope & Pick<Report, 'kind'>,
  projectDefects = listDefectDetails(tables),
): DefectDetails[] {
  return projectDefects.filter(
    (details) =>
      isInScope(details, report) && (report.kind === 'clearance' || isOpen(details.defect)),
  );
}

/** Leaves out provisional numbers, which the annex corrects only for open defects. */
export function listCompliantDefectsInScope(
  tables: ProjectTables,
  scope: ReportScope,
): DefectDetails[] {
  return listDefectDetails(tables).filter(
    (details) =>
      !isOpen(details.defect) && isConfirmed(details.defect) && isInScope(details, scope),
  );
}

/** Sorts the units, and the defects within each, by location. */
export function groupByUnit<Details extends DefectDetails>(
  defects: Details[],
): Map<Unit | undefined, Details[]> {
  return groupBy([...defects].sort(compareByLocation), ({ unit }) => unit);
}

/** Whether `scope` names a contractor, a floor or a unit that has been deleted. */
export function hasDeletedScope(tables: ProjectTables, scope: ReportScope): boolean {
  return (
    (scope.scopeContractorId !== null && !tables.contractor[scope.scopeContractorId]) ||
    (scope.scopeFloorId !== null && !tables.floor[scope.scopeFloorId]) ||
    (scope.scopeUnitId !== null && !tables.unit[scope.scopeUnitId])
  );
}

/** Names `unit` with its floor, since a label is unique only within a floor. */
export function getUnitTitle(
  tables: ProjectTables,
  unit: Unit | undefined,
  language: Language,
): string {
  if (!unit) return i18n.t('reportPdf.otherDefects', { lng: language });
  const floor = findRecord(tables.floor, unit.floorId);
  const unitLabel =
    unit.kind === 'apartment'
      ? i18n.t('reportPdf.apartment', { lng: language, label: unit.label })
      : getUnitLabel(unit, language);
  return joinParts([floor && getFloorLabel(floor, language), unitLabel]);
}

/** Names a defect's floor, unit and room. */
export function getFullLocationLabel(
  tables: ProjectTables,
  { unit, room }: DefectDetails,
  language: Language,
): string {
  return joinParts([
    unit && getUnitTitle(tables, unit, language),
    room && getRoomName(room, language),
  ]);
}

/** Names the part of the building that `scope` covers. */
export function getScopeLabel(
  tables: ProjectTables,
  scope: ReportScope,
  language: Language,
): string {
  const unit = findRecord(tables.unit, scope.scopeUnitId);
  if (unit) return getUnitTitle(tables, unit, language);
  const floor = findRecord(tables.floor, scope.scopeFloorId);
  if (floor) return getFloorLabel(floor, language);
  return i18n.t(isWholeBuilding(scope) ? 'reports.wholeBuilding' : 'reports.deletedScope', {
    lng: language,
  });
}
