import { PDFDocument } from 'pdf-lib/cjs';

import { findReportAnnex } from '@/domain/reportAnnex';

import { PdfCanvas } from './pdf/canvas';
import { embedFonts } from './pdf/fonts';
import { saveDocument } from './pdf/saveDocument';
import { createReportContext, type ReportSource } from './reportContext';
import { writeAnnex } from './sections/annex';
import { fillSignatureBox } from './sections/signatures';

/** Draws the signatures into the boxes of `previewBytes`, and appends the annex if one is needed. */
export async function buildSignedPdf(
  source: ReportSource,
  previewBytes: Uint8Array,
): Promise<Uint8Array> {
  const { tables, report } = source;
  const document = await PDFDocument.load(previewBytes);
  const fonts = await embedFonts(document, source.readFont);

  for (const box of report.signatureBoxes) {
    const signatory = tables.signatory[box.signatoryId];
    const canvas = new PdfCanvas(document.getPage(box.pageIndex), fonts);
    if (signatory) fillSignatureBox(canvas, box, signatory, report.language);
  }

  const annex = findReportAnnex(tables, report);
  if (annex) await writeAnnex(createReportContext(source, document, fonts), annex);
  return saveDocument(document);
}
