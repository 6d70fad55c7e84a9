import type { DefectDetails } from '@/domain/defectDetails';
import { findClearanceDate } from '@/domain/reportEntries';
import { countMajorDefects, getConclusionKey } from '@/domain/reports';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, PAGE_MARGIN } from '../pdf/styles';
import type { ReportContext } from '../reportContext';

const PADDING = 14;
const BAR_WIDTH = 3;

function formatConclusion({ report, t }: ReportContext, defects: DefectDetails[]): string {
  if (!report.conclusion) throw new Error(`Report "${report.id}" has no conclusion`);
  if (report.conclusion === 'refused' && countMajorDefects(defects) === 0) {
    return t('reportPdf.conclusions.refused_without_major_defects');
  }
  return t(`reportPdf.conclusions.${getConclusionKey(report.conclusion, defects)}`);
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

export function writeConclusion(context: ReportContext, defects: DefectDetails[]): void {
  const { layout, report, t } = context;
  const clearanceDate = findClearanceDate(report);
  const hasDueDate = clearanceDate && report.conclusion !== 'accepted';
  const block = layout.wrapParagraphs(
    [
      ['secondary', t('reports.fields.conclusion')],
      ['conclusion', formatConclusion(context, defects)],
      ['body', formatDefectCounts(context, defects)],
      ['emphasis', hasDueDate ? t('reportPdf.dueBy', { date: formatDate(clearanceDate) }) : ''],
    ],
    CONTENT_WIDTH - BAR_WIDTH - 2 * PADDING,
  );

  const height = block.height + 2 * PADDING;
  layout.ensureSpace(height);
  const frame = { x: PAGE_MARGIN, y: layout.cursorY, width: CONTENT_WIDTH, height };
  layout.canvas.fillRectangle(frame, 'primaryTag');
  layout.canvas.fillRectangle({ ...frame, width: BAR_WIDTH }, 'primary');
  layout.drawBlock(block, { x: frame.x + BAR_WIDTH + PADDING, y: frame.y + PADDING });
  layout.cursorY += height;
}
