import { i18n } from '@/locales';
import type { Language, ProjectTables, Report } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts, matchesQuery } from '@/utils/text';

import { getFloorLabel } from './labels';
import { findRecord } from './projectTables';
import { getReportDate, getReportTitle, listReports } from './reports';
import { getScopeLabel } from './reportScope';
import {
  findReplacedReportIds,
  findOutdatedReportIds,
  indexVersionNotices,
  type VersionNotice,
} from './reportVersions';

const GROUPS = ['draft', 'signed', 'replaced'] as const;

/** A row of the Reports tab. */
export interface ReportItem {
  report: Report;
  group: (typeof GROUPS)[number];
  title: string;
  subtitle: string;
  date: string;
  versionNotice: VersionNotice | undefined;
}

/** Returns the drafts, the signed reports, then the replaced versions, each newest first. */
export function listReportItems(tables: ProjectTables, language: Language): ReportItem[] {
  const versionNotices = indexVersionNotices(tables);
  const replacedIds = findReplacedReportIds(tables);
  const items = listReports(tables).map((report): ReportItem => {
    const contractor = findRecord(tables.contractor, report.scopeContractorId);
    const unit = findRecord(tables.unit, report.scopeUnitId);
    const apartment = unit?.kind === 'apartment' ? unit : undefined;
    const floor = findRecord(tables.floor, apartment?.floorId);
    return {
      report,
      group: replacedIds.has(report.id) ? 'replaced' : report.status,
      title: apartment
        ? i18n.t('reportPdf.apartment', { lng: language, label: apartment.label })
        : getScopeLabel(tables, report, language),
      subtitle: joinParts([
        getReportTitle(report.kind, language),
        contractor?.company,
        floor && getFloorLabel(floor, language),
      ]),
      date: formatDate(getReportDate(report)),
      versionNotice: versionNotices.get(report.id),
    };
  });
  return GROUPS.flatMap((group) => items.filter((item) => item.group === group));
}

export function searchReportItems(items: ReportItem[], query: string): ReportItem[] {
  if (query === '') return items;
  return items.filter(({ title, subtitle, date }) =>
    matchesQuery(`${title} ${subtitle} ${date}`, query),
  );
}

/** Returns the user's draft for a unit and all contractors, or else the newest such report. */
export function findUnitReport(
  tables: ProjectTables,
  unitId: string,
  userId: string | undefined,
): Report | undefined {
  const outdatedIds = findOutdatedReportIds(tables);
  const reports = listReports(tables).filter(
    ({ id, scopeUnitId, scopeContractorId }) =>
      scopeUnitId === unitId && scopeContractorId === null && !outdatedIds.has(id),
  );
  return (
    reports.find(({ status, authorId }) => status === 'draft' && authorId === userId) ?? reports[0]
  );
}
