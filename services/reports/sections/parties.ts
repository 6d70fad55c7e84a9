import { ROLE_TERMS } from '@/domain/catalogues/reportTerms';
import { findClearedHandover } from '@/domain/clearanceHandover';
import { findRecord } from '@/domain/projectTables';
import {
  BUYER_ROLE,
  CLIENT_ROLE,
  CONTRACTOR_ROLE,
  SITE_MANAGEMENT_ROLE,
} from '@/domain/reportEntries';
import { getPartyName } from '@/domain/reportParties';
import { getReportDate, listSignatories } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { ReportContext } from '../reportContext';

export type LabelledValue = [label: string, value: string];

function formatScopeContractor({ tables, report, t }: ReportContext): string {
  const contractor = findRecord(tables.contractor, report.scopeContractorId);
  if (!contractor) return '';
  return t('reportPdf.contractor', { company: contractor.company, cfcCode: contractor.cfcCode });
}

function formatBuyers({ tables, report }: ReportContext): string {
  return joinParts(
    listSignatories(tables, report.id)
      .filter(({ role }) => role === BUYER_ROLE)
      .map(({ name, company }) => [name, company].filter(Boolean).join(', ')),
  );
}

function formatReplacement({ tables, report, t }: ReportContext): string {
  if (!report.previousReportId) return '';
  const version = report.versionNumber;
  const previousReport = tables.report[report.previousReportId];
  if (!previousReport) return t('reportPdf.replacementWithoutDate', { version });
  return t('reportPdf.replacement', {
    version,
    previousVersion: previousReport.versionNumber,
    date: formatDate(getReportDate(previousReport)),
  });
}

function formatClearedHandover({ tables, report, t }: ReportContext): string {
  const handover = report.kind === 'clearance' && findClearedHandover(tables, report);
  if (!handover) return '';
  const scopeLabel = getScopeLabel(tables, handover, report.language);
  return joinParts([
    t('clearancePdf.handover', {
      date: formatDate(getReportDate(handover)),
      version: handover.versionNumber,
    }),
    scopeLabel !== getScopeLabel(tables, report, report.language) && scopeLabel,
  ]);
}

/** Returns the cover's rows that have a value. */
export function listPartyRows(context: ReportContext): LabelledValue[] {
  const { tables, project, report, t } = context;
  const { language, inspectionDate, inspectionLocation } = report;
  const rows: LabelledValue[] = [
    [
      t('reportPdf.works'),
      joinParts([t(`projects.buildingTypes.${project.buildingType}`), project.addressLine]),
    ],
    [ROLE_TERMS[CLIENT_ROLE][language], getPartyName(tables, report, CLIENT_ROLE)],
    [ROLE_TERMS[BUYER_ROLE][language], formatBuyers(context)],
    [
      ROLE_TERMS[SITE_MANAGEMENT_ROLE][language],
      getPartyName(tables, report, SITE_MANAGEMENT_ROLE),
    ],
    [ROLE_TERMS[CONTRACTOR_ROLE][language], formatScopeContractor(context)],
    [t('reports.fields.contractBasis'), t(`reports.contractBases.${report.contractBasis}`)],
    [
      t(
        report.kind === 'clearance'
          ? 'clearancePdf.inspectionDate'
          : 'reports.fields.inspectionDate',
      ),
      joinParts([inspectionDate && formatDate(inspectionDate), inspectionLocation]),
    ],
    [t('clearancePdf.handoverLabel'), formatClearedHandover(context)],
    [t('reportPdf.versionLabel'), formatReplacement(context)],
  ];
  return rows.filter(([, value]) => value);
}
