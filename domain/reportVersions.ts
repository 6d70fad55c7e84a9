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

function findIdsWithNewerVersion(
  tables: ProjectTables,
  isCounted: (newerVersion: Report) => boolean,
): Set<string> {
  const versionsById = indexVersions(tables);
  const reports = listReports(tables).filter((report) =>
    filterNewerVersions(report, versionsById.get(report.id)).some(isCounted),
  );
  return new Set(reports.map(({ id }) => id));
}

/** Returns the ids of the reports that have a newer version, draft or signed. */
export function findOutdatedReportIds(tables: ProjectTables): Set<string> {
  return findIdsWithNewerVersion(tables, () => true);
}

/** A version replaces the earlier ones only once it is signed. */
export function findReplacedReportIds(tables: ProjectTables): Set<string> {
  return findIdsWithNewerVersion(tables, ({ status }) => status === 'signed');
}

/** Another version that the reader of a report must know of. */
export interface VersionNotice {
  /** A `concurrent` version has the report's own number: two authors each started one. */
  kind: 'replacedBy' | 'inProgress' | 'concurrentSigned' | 'concurrentDraft';
  version: Report;
}

function getNoticeKind(report: Report, { versionNumber, status }: Report): VersionNotice['kind'] {
  if (versionNumber > report.versionNumber)
    return status === 'signed' ? 'replacedBy' : 'inProgress';
  return status === 'signed' ? 'concurrentSigned' : 'concurrentDraft';
}

/** Maps the id of each report to the latest of its other versions, unless all are older. */
export function indexVersionNotices(tables: ProjectTables): Map<string, VersionNotice> {
  const versionsById = indexVersions(tables);
  return new Map(
    listReports(tables).flatMap((report) => {
      const version = versionsById
        .get(report.id)
        ?.find((other) => other.id !== report.id && compareVersions(other, report) <= 0);
      return version
        ? [[report.id, { kind: getNoticeKind(report, version), version }] as const]
        : [];
    }),
  );
}

export function findVersionNotice(
  tables: ProjectTables,
  { id }: Report,
): VersionNotice | undefined {
  return indexVersionNotices(tables).get(id);
}

export function isConcurrent({ kind }: VersionNotice): boolean {
  return kind === 'concurrentSigned' || kind === 'concurrentDraft';
}

export function getVersionNoticeLabel({ kind, version }: VersionNotice): string {
  return i18n.t(`reports.versions.notices.${kind}`, { version: version.versionNumber });
}

/**
 * Returns the latest version with a signature: a draft without one can still be deleted. Among
 * concurrent ones, `report` itself has precedence.
 */
export function getBaseVersion(tables: ProjectTables, report: Report): Report {
  const versions = [report, ...listVersions(tables, report)].sort(compareVersions);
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
