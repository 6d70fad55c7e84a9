import { buildReportPdf } from '@/services/reports/buildReportPdf';
import type { ReportSource } from '@/services/reports/reportContext';
import type { Report } from '@/types/records';

import { readPdfText } from './pdfQueries';
import type { ProjectFactory } from './projectFactory';
import { readFontFile } from './readFontFile';
import { readPdf } from './readPdf';
import { createDraft } from './reportFactory';

/** Uses the factory's latest report, or else a new draft, with `fields` applied. */
export function createFactorySource(
  factory: ProjectFactory,
  fields: Partial<Report> = {},
): ReportSource {
  const report = Object.values(factory.tables.report).at(-1) ?? createDraft(factory).report;
  const bytesByKey = new Map(factory.files.map(({ key, bytes }) => [key, bytes]));
  return {
    tables: factory.tables,
    report: { ...report, ...fields },
    readFont: readFontFile,
    loadFile: async ({ key }) => bytesByKey.get(key) ?? null,
  };
}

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
