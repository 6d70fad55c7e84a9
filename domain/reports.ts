import { DEFAULT_LANGUAGE } from '@/constants/languages';
import { i18n } from '@/locales';
import type { Language, ProjectTables, Report, Signatory } from '@/types/records';
import type { FileReference } from '@/types/sync';

import type { DefectDetails } from './defectDetails';
import { findRecord } from './projectTables';

/** Returns the short name of `kind`, by default in the app's language. */
export function getReportTitle(kind: Report['kind'], language?: Language): string {
  return i18n.t(`reports.titles.${kind}`, { lng: language });
}

/** Newest first. */
export function listReports(tables: Pick<ProjectTables, 'report'>): Report[] {
  return Object.values(tables.report).sort(
    (left, right) => Date.parse(right.createdAt) - Date.parse(left.createdAt),
  );
}

/** Returns the ISO date or timestamp under which `report` is listed. */
export function getReportDate({ inspectionDate, createdAt }: Report): string {
  return inspectionDate ?? createdAt;
}

export function listSignatories(tables: ProjectTables, reportId: string): Signatory[] {
  return Object.values(tables.signatory)
    .filter((signatory) => signatory.reportId === reportId)
    .sort((left, right) => left.order - right.order);
}

export function getPdfFile({ projectId }: Report, key: string): FileReference {
  return { projectId, key, format: 'pdf' };
}

/** The signature boxes end the preview. */
export function getPreviewPageCount({ signatureBoxes }: Report): number {
  return 1 + Math.max(0, ...signatureBoxes.map(({ pageIndex }) => pageIndex));
}

export function getDefaultLanguage(
  tables: ProjectTables,
  projectId: string,
  contractorId: string | null,
): Language {
  return (
    findRecord(tables.contractor, contractorId)?.language ??
    tables.project[projectId]?.reportLanguages[0] ??
    DEFAULT_LANGUAGE
  );
}

/** The language follows the contractor, unless the author has chosen another than the default. */
export function getContractorScopeFields(
  tables: ProjectTables,
  { projectId, language, scopeContractorId }: Report,
  contractorId: string | null,
): Pick<Report, 'scopeContractorId' | 'language'> {
  const isDefaultLanguage = language === getDefaultLanguage(tables, projectId, scopeContractorId);
  return {
    scopeContractorId: contractorId,
    language: isDefaultLanguage ? getDefaultLanguage(tables, projectId, contractorId) : language,
  };
}

export function listMajorDefects(defects: DefectDetails[]): DefectDetails[] {
  return defects.filter(({ defect }) => defect.severity === 'major');
}

export function countMajorDefects(defects: DefectDetails[]): number {
  return listMajorDefects(defects).length;
}

export type Conclusion = NonNullable<Report['conclusion']>;

/** Returns the translation key of `conclusion`, which calls `defects` minor only if all are. */
export function getConclusionKey(
  conclusion: Conclusion,
  defects: DefectDetails[],
): Conclusion | 'accepted_with_minor_defects' {
  return conclusion === 'accepted_with_defects' && countMajorDefects(defects) === 0
    ? 'accepted_with_minor_defects'
    : conclusion;
}
