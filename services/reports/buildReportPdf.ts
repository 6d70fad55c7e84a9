import { PDFDocument } from 'pdf-lib/cjs';

import { listOpenDefectsInScope } from '@/domain/reportScope';
import { createProgressReporter } from '@/services/plans/progress';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { embedFonts } from './pdf/fonts';
import { saveDocument } from './pdf/saveDocument';
import { createReportContext, type ReportSource } from './reportContext';
import { writeCover } from './sections/cover';
import { writeFloorPlans } from './sections/floorPlans';
import { writeHandoverItems } from './sections/handoverItems';
import { writeSignatureBoxes } from './sections/signatures';
import { writeUnits } from './sections/units';

interface ReportPdf extends Pick<Report, 'signatureBoxes' | 'defectSnapshots'> {
  bytes: Uint8Array;
  /** The number of plans and photos that the PDF names instead of showing. */
  unavailableFileCount: number;
}

/** Builds the unsigned PDF. `onProgress` receives a fraction that rises from 0 to 1. */
export async function buildReportPdf(
  source: ReportSource,
  onProgress?: (fraction: number) => void,
): Promise<ReportPdf> {
  const reportProgress = createProgressReporter({ onProgress });
  await reportProgress(0);

  const document = await PDFDocument.create();
  const context = createReportContext(
    source,
    document,
    await embedFonts(document, source.readFont),
  );
  document.setTitle(joinParts([context.t('reportPdf.title'), context.project.name]));
  document.setLanguage(source.report.language);
  document.setCreator('Aplomb');

  const defects = listOpenDefectsInScope(source.tables, source.report);
  await writeCover(context, defects);
  await writeFloorPlans(context, defects);
  await writeUnits(context, defects, reportProgress);
  writeHandoverItems(context);
  const signatureBoxes = writeSignatureBoxes(context);
  context.layout.drawFooters((numbers) => context.t('reportPdf.pageNumber', numbers));

  return {
    bytes: await saveDocument(document),
    unavailableFileCount: context.files.unavailableKeys.size,
    signatureBoxes,
    defectSnapshots: defects.map(({ defect: { id, number } }) => ({ id, number })),
  };
}
