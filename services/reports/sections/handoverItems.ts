import { translateTerm } from '@/domain/catalogues/reportTerms';
import { formatDate } from '@/utils/dates';

import type { ReportContext } from '../reportContext';

/** Starts a new page with the deadlines, documents and keys. An empty list is left out. */
export function writeHandoverItems({ layout, report, t }: ReportContext): void {
  const { deadlines, documents, keys, language } = report;
  layout.addPage();

  if (deadlines.length > 0) layout.writeHeading(t('reports.fields.deadlines'));
  for (const { label, date } of deadlines) {
    layout.writeRow(translateTerm(label, language), formatDate(date));
  }

  if (documents.length > 0) layout.writeHeading(t('reports.fields.documents'));
  layout.writeParagraphs(documents.map((label) => ['body', translateTerm(label, language)]));

  if (keys.length > 0) layout.writeHeading(t('reports.fields.keys'));
  for (const { label, count } of keys) {
    layout.writeRow(translateTerm(label, language), String(count));
  }
}
