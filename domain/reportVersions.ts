import { i18n } from '@/locales';
import type { ProjectTables, Report } from '@/types/records';

import { buildDraftCreation, type DraftChanges } from './reportEntries';
import { listReports, listSignatories } from './reports';

function listByDescendingVersion(tables: ProjectTables): Report[] {
  return listReports(tables).sort((left, right) => right.versionNumber - left.versionNumber);
}

/** Maps the id of each report that has a newer version to its latest version. */
export function indexNewerVersions(tables: ProjectTables): Map<string, Report> {
  const newerVersions = new Map<string, Report>();
  for (const report of listByDescendingVersion(tables)) {
    const { id, previousReportId } = report;
    if (previousReportId && !newerVersions.has(previousReportId)) {
      newerVersions.set(previousReportId, newerVersions.get(id) ?? report);
    }
  }
  return newerVersions;
}

/** Returns the latest version of `report`, draft or signed, unless `report` is that version. */
export function findNewerVersion(tables: ProjectTables, report: Report): Report | undefined {
  return indexNewerVersions(tables).get(report.id);
}

/** A version replaces the earlier ones only once it is signed. */
export function findReplacedReportIds(tables: ProjectTables): Set<string> {
  const replacedIds = new Set<string>();
  for (const { id, status, previousReportId } of listByDescendingVersion(tables)) {
    const isReplacing = status === 'signed' || replacedIds.has(id);
    if (previousReportId && isReplacing) replacedIds.add(previousReportId);
  }
  return replacedIds;
}

export function getNewerVersionLabel({ status, versionNumber: version }: Report): string {
  const key = status === 'signed' ? 'replacedBy' : 'inProgress';
  return i18n.t(`reports.versions.${key}`, { version });
}

/** Copies the content and the signatories of `report`, but neither its conclusion nor a signature. */
export function buildVersionCreation(
  tables: ProjectTables,
  report: Report,
  authorId: string,
): DraftChanges {
  return buildDraftCreation(
    report.projectId,
    authorId,
    {
      previousReportId: report.id,
      versionNumber: report.versionNumber + 1,
      kind: report.kind,
      type: report.type,
      language: report.language,
      scopeContractorId: report.scopeContractorId,
      scopeFloorId: report.scopeFloorId,
      scopeUnitId: report.scopeUnitId,
      inspectionDate: report.inspectionDate,
      inspectionLocation: report.inspectionLocation,
      contractBasis: report.contractBasis,
      remarks: report.remarks,
      deadlines: report.deadlines,
      documents: report.documents,
      keys: report.keys,
      meterReadings: report.meterReadings,
    },
    listSignatories(tables, report.id),
  );
}
