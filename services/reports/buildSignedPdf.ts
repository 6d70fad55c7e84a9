import { PDFDocument } from 'pdf-lib/cjs';

import { findReportAnnex } from '@/domain/reportAnnex';
import { i18n } from '@/locales';

import { PdfCanvas } from './pdf/canvas';
import { embedFonts, type Fonts } from './pdf/fonts';
import { saveDocument } from './pdf/saveDocument';
import { createReportContext, type ReportSource } from './reportContext';
import { writeAnnex } from './sections/annex';
import { drawProvisionalMarks } from './sections/provisionalMark';
import { fillSignatureBox } from './sections/signatureBoxContent';
import { writeSignatureRecord } from './sections/signatureRecord';
import { setSigningStateHash } from './signingStateHash';

// The rest of the 50 MiB upload limit is for the signatures and the appended text.
const MAX_BYTES_WITH_ANNEX_PHOTOS = 48_000_000;

/** Fills the signature boxes of `previewBytes`, and appends the record of the signatures. */
async function addSignatures(
  source: ReportSource,
  previewBytes: Uint8Array,
): Promise<{ document: PDFDocument; fonts: Fonts }> {
  const { tables, report } = source;
  const document = await PDFDocument.load(previewBytes);
  const fonts = await embedFonts(document, source.readFont);
  const t = i18n.getFixedT(report.language);

  for (const box of report.signatureBoxes) {
    const signatory = tables.signatory[box.signatoryId];
    if (!signatory) continue;
    fillSignatureBox(new PdfCanvas(document.getPage(box.pageIndex), fonts), box, signatory, t);
  }
  const signedPageCount = document.getPageCount();
  writeSignatureRecord(createReportContext(source, document, fonts), signedPageCount);
  return { document, fonts };
}

/** Builds the final PDF, with an annex if one is needed, and with `stateHash` in its metadata. */
export async function buildSignedPdf(
  source: ReportSource,
  previewBytes: Uint8Array,
  stateHash?: string,
): Promise<Uint8Array> {
  const { document, fonts } = await addSignatures(source, previewBytes);
  const annex = findReportAnnex(source.tables, source.report);
  if (annex) {
    const maxPhotoByteCount = MAX_BYTES_WITH_ANNEX_PHOTOS - previewBytes.length;
    await writeAnnex(createReportContext(source, document, fonts), annex, maxPhotoByteCount);
  }
  if (stateHash) setSigningStateHash(document, stateHash);
  return saveDocument(document, fonts);
}

/** Builds a copy with the signatures so far, whose pages are all marked as provisional. */
export async function buildProvisionalPdf(
  source: ReportSource,
  previewBytes: Uint8Array,
): Promise<Uint8Array> {
  const { document, fonts } = await addSignatures(source, previewBytes);
  const canvases = document.getPages().map((page) => new PdfCanvas(page, fonts));
  drawProvisionalMarks(canvases, i18n.getFixedT(source.report.language));
  return saveDocument(document, fonts);
}
