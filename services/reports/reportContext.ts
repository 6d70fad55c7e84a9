import type { TFunction } from 'i18next';
import type { PDFDocument } from 'pdf-lib/cjs';

import { buildDisputeIndex, type DisputeIndex } from '@/domain/disputes';
import { findRecord } from '@/domain/projectTables';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { i18n } from '@/locales';
import type { Device } from '@/services/adapters/device';
import type { Language, Project, ProjectTables, Report } from '@/types/records';
import type { PendingChange } from '@/types/sync';
import { getOrCreate } from '@/utils/cache';
import { joinParts } from '@/utils/text';

import { EmbeddedFiles, type FileLoader } from './embeddedFiles';
import type { Fonts } from './pdf/fonts';
import { PdfLayout } from './pdf/layout';

/** The records and files from which a report's PDF is made. */
export interface ReportSource {
  tables: ProjectTables;
  report: Report;
  /** Has the results that no event records yet, so that a queued rejection keeps its photos. */
  queuedChanges?: PendingChange[];
  readFont: Device['readFont'];
  loadFile: FileLoader;
}

/** What each section of the PDF receives. */
export interface ReportContext extends Pick<ReportSource, 'tables' | 'report' | 'queuedChanges'> {
  project: Project;
  /** Translates into the report's language. */
  t: TFunction;
  layout: PdfLayout;
  files: EmbeddedFiles;
  disputeIndex: DisputeIndex;
  /** The photos that exceed the size budget. */
  omittedPhotoIds: ReadonlySet<string>;
}

/** Each entry repeats a few texts, and i18next takes long to resolve one without a JIT. */
function createCachedTranslator(language: Language): TFunction {
  const t = i18n.getFixedT(language) as (key: string, options?: object) => string;
  const textsByCall = new Map<string, string>();
  const translate: typeof t = (key, options) =>
    getOrCreate(textsByCall, options ? key + JSON.stringify(options) : key, () => t(key, options));
  return translate as TFunction;
}

/** Starts a new page at the end of `document`. */
export function createReportContext(
  { tables, report, queuedChanges, loadFile }: ReportSource,
  document: PDFDocument,
  fonts: Fonts,
): ReportContext {
  const project = tables.project[report.projectId];
  if (!project) throw new Error(`tables has no project with id "${report.projectId}"`);
  const t = createCachedTranslator(report.language);
  const footerText = joinParts([
    project.name,
    getReportTitle(report.kind, report.language),
    getScopeLabel(tables, report, report.language),
    findRecord(tables.contractor, report.scopeContractorId)?.company,
    t('reportPdf.version', { version: report.versionNumber }),
  ]);
  const layout = new PdfLayout(document, fonts, footerText);
  const files = new EmbeddedFiles(document, project.id, loadFile);
  return {
    tables,
    report,
    queuedChanges,
    project,
    t,
    layout,
    files,
    disputeIndex: buildDisputeIndex(tables.defect_event),
    omittedPhotoIds: new Set(),
  };
}
