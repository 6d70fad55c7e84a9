import type { ReportSource } from '@/services/reports/reportContext';
import type { Report } from '@/types/records';

import type { ProjectFactory } from './projectFactory';
import { readFontFile } from './readFontFile';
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
