import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listDatedDeadlines } from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';

import { type Paragraph, splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import type { LabelledValue } from './parties';

/** The label of each row is a term id or typed text. */
function writeRowSection(
  { layout, report }: ReportContext,
  heading: string,
  rows: LabelledValue[],
): void {
  rows.forEach(([term, value], index) => {
    const label = translateTerm(term, report.language);
    if (index === 0) layout.writeHeading(heading, layout.measureRow(label, value));
    layout.writeRow(label, value);
  });
}

function writeTextSection(
  { layout }: ReportContext,
  heading: string,
  paragraphs: Paragraph[],
): void {
  const block = layout.wrapParagraphs(paragraphs);
  if (block.height === 0) return;
  layout.writeHeading(heading);
  layout.writeBlock(block);
}

/** Starts a new page with those of deadlines, documents, keys, readings and remarks that exist. */
export function writeHandoverItems(context: ReportContext): void {
  const { layout, report, t } = context;
  const deadlineRows = listDatedDeadlines(report).map(({ label, date }): LabelledValue => [
    label,
    formatDate(date),
  ]);
  const documentLines = report.documents.map((label): Paragraph => [
    'body',
    translateTerm(label, report.language),
  ]);
  const keyRows = report.keys.map(({ label, count }): LabelledValue => [label, String(count)]);
  const readingRows = report.meterReadings.map(({ label, value }): LabelledValue => [label, value]);

  layout.addPage();
  writeRowSection(context, t('reports.fields.deadlines'), deadlineRows);
  writeTextSection(context, t('reports.fields.documents'), documentLines);
  writeRowSection(context, t('reports.fields.keys'), keyRows);
  writeRowSection(context, t('reports.fields.meterReadings'), readingRows);
  writeTextSection(context, t('reports.fields.remarks'), splitTypedText(report.remarks));
}
