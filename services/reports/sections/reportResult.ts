import type { Tone } from '@/constants/theme';
import { summarizeClearance } from '@/domain/clearance';
import type { DefectDetails } from '@/domain/defectDetails';
import { findClearanceDate } from '@/domain/reportEntries';
import { type Conclusion, countMajorDefects, getConclusionKey } from '@/domain/reports';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatDeadline } from './deadlineText';

/** The texts of a report's result, which the cover prints and the signatures repeat. */
interface ReportResult {
  label: string;
  conclusion: string;
  defectCounts: string;
  deadline: string;
  tone: Tone;
}

const TONES_BY_CONCLUSION: Record<Conclusion, Tone> = {
  accepted: 'success',
  accepted_with_defects: 'primary',
  refused: 'error',
};

function formatConclusion(
  { t }: ReportContext,
  conclusion: Conclusion,
  defects: DefectDetails[],
): string {
  if (conclusion === 'refused' && countMajorDefects(defects) === 0) {
    return t('reportPdf.conclusions.refused_without_major_defects');
  }
  return t(`reportPdf.conclusions.${getConclusionKey(conclusion, defects)}`);
}

function formatDefectCounts({ t }: ReportContext, defects: DefectDetails[]): string {
  if (defects.length === 0) return t('reportPdf.noOpenDefect');
  const majorCount = countMajorDefects(defects);
  const minorCount = defects.length - majorCount;
  return joinParts([
    minorCount > 0 && t('reportPdf.minorCount', { count: minorCount }),
    t('reportPdf.majorCount', { count: majorCount }),
  ]);
}

/** A defect's own due date takes precedence over the report's deadline. */
function formatReportDeadline(context: ReportContext, defects: DefectDetails[]): string {
  const { report, t } = context;
  const deadline = findClearanceDate(report);
  if (!deadline) return '';
  const hasOtherDueDate = defects.some(
    ({ defect }) => defect.dueDate && defect.dueDate !== deadline,
  );
  return hasOtherDueDate
    ? t('reportPdf.dueByDefault', { date: formatDate(deadline) })
    : formatDeadline(context, deadline);
}

function describeHandoverResult(context: ReportContext, defects: DefectDetails[]): ReportResult {
  const { id, conclusion } = context.report;
  if (!conclusion) throw new Error(`Report "${id}" has no conclusion`);
  return {
    label: context.t('reports.fields.conclusion'),
    conclusion: formatConclusion(context, conclusion, defects),
    defectCounts: formatDefectCounts(context, defects),
    deadline: formatReportDeadline(context, defects),
    tone: TONES_BY_CONCLUSION[conclusion],
  };
}

/** A clearance report's result is computed, not chosen. */
function describeClearanceResult(context: ReportContext, defects: DefectDetails[]): ReportResult {
  const { report, t } = context;
  const { result, remainingCount, statusCounts } = summarizeClearance(defects);
  return {
    label: t('clearancePdf.result.label'),
    conclusion: t(`clearancePdf.result.${result}`, {
      count: remainingCount,
      total: defects.length,
    }),
    defectCounts: joinParts(
      statusCounts.map(({ status, count }) => t(`clearancePdf.counts.${status}`, { count })),
    ),
    deadline: remainingCount > 0 ? formatDeadline(context, findClearanceDate(report)) : '',
    tone: remainingCount > 0 ? 'warning' : 'success',
  };
}

export function describeResult(context: ReportContext, defects: DefectDetails[]): ReportResult {
  return context.report.kind === 'clearance'
    ? describeClearanceResult(context, defects)
    : describeHandoverResult(context, defects);
}

export function listResultParagraphs(result: ReportResult): Paragraph[] {
  return [
    ['secondary', result.label],
    ['conclusion', result.conclusion],
    ['body', result.defectCounts],
    ['emphasis', result.deadline],
  ];
}
