import { i18n } from '@/locales';
import type { ProjectTables, Report } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { findRecord } from './projectTables';
import { buildDraftCreation, type DraftChanges } from './reportEntries';
import { hasSignature } from './reportReadiness';
import { listReports, listSignatories } from './reports';

function getFirstVersionId(tables: ProjectTables, report: Report): string {
  const previousReport = findRecord(tables.report, report.previousReportId);
  return previousReport ? getFirstVersionId(tables, previousReport) : report.id;
}

/** Sorts the latest first. Two authors can each draft the same number: a signed one comes first. */
function compareVersions(left: Report, right: Report): number {
  return (
    right.versionNumber - left.versionNumber ||
    Number(right.status === 'signed') - Number(left.status === 'signed')
  );
}

/** Maps the id of each report to all its versions, itself included, latest first. */
function indexVersions(tables: ProjectTables): Map<string, Report[]> {
  const reports = listReports(tables).sort(compareVersions);
  const groups = [...groupBy(reports, (report) => getFirstVersionId(tables, report)).values()];
  return new Map(groups.flatMap((versions) => versions.map(({ id }) => [id, versions] as const)));
}

function listVersions(tables: ProjectTables, { id }: Report): Report[] {
  return indexVersions(tables).get(id) ?? [];
}

function filterNewerVersions(report: Report, versions: Report[] = []): Report[] {
  return versions.filter((version) => compareVersions(version, report) < 0);
}

/** Maps the id of each report that has a newer version to its latest version. */
export function indexNewerVersions(tables: ProjectTables): Map<string, Report> {
  const versionsById = indexVersions(tables);
  return new Map(
    listReports(tables).flatMap((report) => {
      const [latestVersion] = filterNewerVersions(report, versionsById.get(report.id));
      return latestVersion ? [[report.id, latestVersion] as const] : [];
    }),
  );
}

/** Returns the latest version of `report`, draft or signed, unless `report` is that version. */
export function findNewerVersion(tables: ProjectTables, report: Report): Report | undefined {
  return indexNewerVersions(tables).get(report.id);
}

/** A version replaces the earlier ones only once it is signed. */
export function findReplacedReportIds(tables: ProjectTables): Set<string> {
  const versionsById = indexVersions(tables);
  const replacedReports = listReports(tables).filter((report) =>
    filterNewerVersions(report, versionsById.get(report.id)).some(
      ({ status }) => status === 'signed',
    ),
  );
  return new Set(replacedReports.map(({ id }) => id));
}

/** Returns the latest version with a signature: a draft without one can still be deleted. */
export function getBaseVersion(tables: ProjectTables, report: Report): Report {
  const versions = listVersions(tables, report);
  return (
    versions.find((version) => version.status === 'signed' || hasSignature(tables, version)) ??
    report
  );
}

/** Returns the user's draft among the versions that are newer than `report`. */
export function findOwnDraftVersion(
  tables: ProjectTables,
  report: Report,
  userId: string | undefined,
): Report | undefined {
  return filterNewerVersions(report, listVersions(tables, report)).find(
    ({ status, authorId }) => status === 'draft' && authorId === userId,
  );
}

/** A colleague's draft does not prevent a new version, since only that colleague can finish it. */
export function canCreateVersion(
  tables: ProjectTables,
  report: Report,
  userId: string | undefined,
): boolean {
  return (
    !findReplacedReportIds(tables).has(report.id) && !findOwnDraftVersion(tables, report, userId)
  );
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
