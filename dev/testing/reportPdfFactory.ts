import { buildReportPdf } from '@/services/reports/buildReportPdf';
import type { Report } from '@/types/records';

import { readPdfText } from './pdfQueries';
import type { ProjectFactory } from './projectFactory';
import { readPdf } from './readPdf';
import { createFactorySource } from './reportSourceFactory';

export function buildFactoryPdf(factory: ProjectFactory, fields?: Partial<Report>) {
  return buildReportPdf(createFactorySource(factory, fields));
}

export async function buildReportText(factory: ProjectFactory, fields?: Partial<Report>) {
  return readPdfText((await buildFactoryPdf(factory, fields)).bytes);
}

/** Renders at 2 pixels per point. */
export async function renderReportPage(
  factory: ProjectFactory,
  pageIndex: number,
  fields?: Partial<Report>,
) {
  const pages = await readPdf((await buildFactoryPdf(factory, fields)).bytes, 2);
  return pages[pageIndex]!;
}
