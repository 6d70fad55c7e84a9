import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listDatedDeadlines } from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';

import { CONTENT_WIDTH, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import { splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import type { LabelledValue } from './parties';

const BULLET_INDENT = 12;
const MISSING_VALUE = '–';
// A taller list may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 200;

/** The label of each row is a term id or typed text. */
function writeRowSection(
  { layout, report }: ReportContext,
  heading: string,
  rows: LabelledValue[],
): void {
  if (rows.length === 0) return;
  const translatedRows = rows.map(([term, value]): LabelledValue => [
    translateTerm(term, report.language),
    value,
  ]);
  const height = translatedRows.reduce((sum, row) => sum + layout.measureRow(...row), 0);
  layout.writeHeading(heading, Math.min(height, MAX_UNBROKEN_HEIGHT));
  for (const row of translatedRows) layout.writeRow(...row);
}

function writeDocuments({ layout, report, t }: ReportContext): void {
  if (report.documents.length === 0) return;
  const blocks = report.documents.map((term) =>
    layout.wrapParagraphs(
      [['body', translateTerm(term, report.language)]],
      CONTENT_WIDTH - BULLET_INDENT,
    ),
  );
  const height = blocks.reduce((sum, block) => sum + block.height, 0);
  layout.writeHeading(t('reports.fields.documents'), Math.min(height, MAX_UNBROKEN_HEIGHT));
  for (const block of blocks) {
    layout.ensureSpace(block.height);
    layout.canvas.drawText('•', TEXT_STYLES.emphasis, { x: PAGE_MARGIN, y: layout.cursorY });
    layout.writeBlock(block, PAGE_MARGIN + BULLET_INDENT);
  }
}

function writeRemarks({ layout, report, t }: ReportContext): void {
  const block = layout.wrapParagraphs(splitTypedText(report.remarks));
  if (block.height === 0) return;
  layout.writeHeading(t('reports.fields.remarks'));
  layout.writeBlock(block);
}

/** Writes those of deadlines, documents, keys, readings and remarks that exist. */
export function writeHandoverItems(context: ReportContext): void {
  const { report, t } = context;
  const deadlineRows = listDatedDeadlines(report).map(({ label, date }): LabelledValue => [
    label,
    formatDate(date),
  ]);
  const keyRows = report.keys.map(({ label, count }): LabelledValue => [label, String(count)]);
  const readingRows = report.meterReadings.map(({ label, value }): LabelledValue => [
    label,
    value.trim() || MISSING_VALUE,
  ]);

  writeRowSection(context, t('reports.fields.deadlines'), deadlineRows);
  writeDocuments(context);
  writeRowSection(context, t('reports.fields.keys'), keyRows);
  writeRowSection(context, t('reports.fields.meterReadings'), readingRows);
  writeRemarks(context);
}
