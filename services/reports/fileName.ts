import { findRecord } from '@/domain/projectTables';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import type { ProjectTables, Report } from '@/types/records';

const MAX_PART_LENGTH = 40;

function slugify(text: string): string {
  const unaccentedText = text.normalize('NFD').replace(/[\u0300-\u036f]/g, '');
  const words = unaccentedText.slice(0, MAX_PART_LENGTH).match(/[a-z0-9]+/gi) ?? [];
  return words.join('-');
}

/** Returns a name of ASCII letters, digits, `-` and `_`, which any file system and mailer accepts. */
export function buildPdfFileName(parts: (string | null | undefined)[]): string {
  const slugs = parts.map((part) => slugify(part ?? '')).filter(Boolean);
  return `${slugs.join('_')}.pdf`;
}

export function getReportFileName(tables: ProjectTables, report: Report): string {
  return buildPdfFileName([
    getReportTitle(report.kind, report.language),
    tables.project[report.projectId]?.name,
    getScopeLabel(tables, report, report.language),
    findRecord(tables.contractor, report.scopeContractorId)?.company,
    report.inspectionDate,
    report.versionNumber > 1 ? `v${report.versionNumber}` : null,
  ]);
}
