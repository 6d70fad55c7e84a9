import { type Tone, TONES } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { findClearanceDate } from '@/domain/reportEntries';
import { type Conclusion, countMajorDefects, getConclusionKey } from '@/domain/reports';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, CORNER_RADIUS, PAGE_MARGIN } from '../pdf/styles';
import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatDeadline } from './deadlineText';

const PADDING = 12;
const BAR_WIDTH = 3;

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

export function writeResultBox(
  { layout }: ReportContext,
  paragraphs: Paragraph[],
  tone: Tone = 'primary',
): void {
  const block = layout.wrapParagraphs(paragraphs, CONTENT_WIDTH - BAR_WIDTH - 2 * PADDING);
  const height = block.height + 2 * PADDING;
  layout.ensureSpace(height);
  const { canvas } = layout;
  const { foreground, background } = TONES[tone];
  const frame = { x: PAGE_MARGIN, y: layout.cursorY, width: CONTENT_WIDTH, height };
  canvas.drawClipped(
    frame,
    () => {
      canvas.fillRectangle(frame, tone === 'primary' ? 'primaryTag' : background);
      canvas.fillRectangle({ ...frame, width: BAR_WIDTH }, foreground);
    },
    CORNER_RADIUS,
  );
  layout.drawBlock(block, { x: frame.x + BAR_WIDTH + PADDING, y: frame.y + PADDING });
  layout.cursorY += height;
}

export function listConclusionParagraphs(
  context: ReportContext,
  conclusion: Conclusion,
  defects: DefectDetails[],
): Paragraph[] {
  return [
    ['secondary', context.t('reports.fields.conclusion')],
    ['conclusion', formatConclusion(context, conclusion, defects)],
    ['body', formatDefectCounts(context, defects)],
    ['emphasis', formatReportDeadline(context, defects)],
  ];
}

export function writeConclusion(context: ReportContext, defects: DefectDetails[]): void {
  const { id, conclusion } = context.report;
  if (!conclusion) throw new Error(`Report "${id}" has no conclusion`);
  const paragraphs = listConclusionParagraphs(context, conclusion, defects);
  writeResultBox(context, paragraphs, TONES_BY_CONCLUSION[conclusion]);
}
