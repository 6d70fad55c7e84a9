import { PDFDocument } from 'pdf-lib/cjs';

import { getScopeLabel, listReportDefects } from '@/domain/reportScope';
import {
  createProgressReporter,
  createStepReporter,
  type ProgressReporter,
} from '@/services/plans/progress';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { embedFonts } from './pdf/fonts';
import { writeOutline } from './pdf/outline';
import { saveDocument } from './pdf/saveDocument';
import { createReportContext, type ReportContext, type ReportSource } from './reportContext';
import { writeClearanceDefects } from './sections/clearanceDefects';
import { writeCover } from './sections/cover';
import { writeFloorPlans } from './sections/floorPlans';
import { writeHandoverItems } from './sections/handoverItems';
import { writeSignatureBoxes } from './sections/signatures';
import { writeUnits } from './sections/units';
import { loadFilesWithinBudget } from './sizeBudget';

// The range of the overall progress that each step covers.
const PROGRESS_RANGES = {
  loading: [0, 0.3],
  floorPlans: [0.3, 0.45],
  defects: [0.45, 0.85],
  saving: [0.85, 1],
} as const;

interface ReportPdf extends Pick<Report, 'signatureBoxes' | 'defectSnapshots'> {
  bytes: Uint8Array;
  /** The number of plans and photos that the PDF names instead of showing. */
  unavailableFileCount: number;
  /** The number of photos that exceed the size budget. */
  omittedPhotoCount: number;
}

function writeMetadata(
  document: PDFDocument,
  { tables, report, project, layout, t }: ReportContext,
): void {
  const title = t(`reportPdf.titles.${report.kind}`);
  const scopeLabel = getScopeLabel(tables, report, report.language);
  document.setTitle(joinParts([title, project.name, scopeLabel]));
  document.setAuthor(project.siteManagementName);
  document.setLanguage(report.language);
  document.setCreator('Aplomb');
  writeOutline(document, [{ title, pageIndex: 0, y: 0 }, ...layout.bookmarks]);
}

/** Builds the unsigned PDF. `onProgress` receives a fraction that rises from 0 to 1. */
export async function buildReportPdf(
  source: ReportSource,
  onProgress?: (fraction: number) => void,
): Promise<ReportPdf> {
  const reportProgress = createProgressReporter({ onProgress });
  function getStepReporter(step: keyof typeof PROGRESS_RANGES): ProgressReporter {
    const [start, end] = PROGRESS_RANGES[step];
    return createStepReporter(reportProgress, start, end);
  }
  await reportProgress(0);

  const document = await PDFDocument.create();
  const fonts = await embedFonts(document, source.readFont);
  await reportProgress(0);
  const context = createReportContext(source, document, fonts);
  const { tables, report, layout, files, t } = context;
  const defects = listReportDefects(tables, report);
  await reportProgress(0);

  const selection = await loadFilesWithinBudget(context, defects, getStepReporter('loading'));
  context.omittedPhotoIds = selection.omittedPhotoIds;

  await writeCover(context, defects, selection);
  await getStepReporter('floorPlans')(0);
  await writeFloorPlans(context, selection.printedPlans, defects, getStepReporter('floorPlans'));
  const writeDefects = report.kind === 'clearance' ? writeClearanceDefects : writeUnits;
  await writeDefects(context, defects, getStepReporter('defects'));
  writeHandoverItems(context);
  const signatureBoxes = writeSignatureBoxes(context, defects);
  await getStepReporter('defects')(1);
  layout.drawFooters((numbers) => t('reportPdf.pageNumber', numbers));
  await getStepReporter('defects')(1);
  writeMetadata(document, context);

  const bytes = await saveDocument(document, fonts, getStepReporter('saving'));
  onProgress?.(1);
  return {
    bytes,
    unavailableFileCount: files.unavailableKeys.size + files.oversizedKeys.size,
    omittedPhotoCount: selection.omittedPhotoIds.size,
    signatureBoxes,
    defectSnapshots: defects.map(({ defect: { id, number } }) => ({ id, number })),
  };
}
