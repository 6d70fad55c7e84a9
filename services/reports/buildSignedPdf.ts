import { findReportAnnex, type ReportAnnex } from '@/domain/reportAnnex';
import { i18n } from '@/locales';
import { createProgressReporter } from '@/services/plans/progress';

import { loadForIncrementalUpdate, type UpdatableDocument } from './pdf/baseRevision';
import { PdfCanvas } from './pdf/canvas';
import { embedFonts, type Fonts } from './pdf/fonts';
import { writeOutline } from './pdf/outline';
import { getPageCount } from './pdf/pageTree';
import { saveIncrementalUpdate } from './pdf/saveDocument';
import { createReportContext, type ReportSource } from './reportContext';
import { writeAnnex } from './sections/annex';
import { createProvisionalMarker } from './sections/provisionalMark';
import { fillSignatureBox } from './sections/signatureBoxContent';
import { writeSignatureRecord } from './sections/signatureRecord';
import { setSigningStateHash } from './signingStateHash';

// The rest of the 50 MiB upload limit is for the signatures and the appended text.
const MAX_BYTES_WITH_ANNEX_FILES = 48_000_000;

/** Fills the signature boxes of `previewBytes`, and appends the record of the signatures. */
async function addSignatures(
  source: ReportSource,
  previewBytes: Uint8Array,
  annex: ReportAnnex | null,
): Promise<UpdatableDocument & { fonts: Fonts }> {
  const { tables, report } = source;
  const preview = await loadForIncrementalUpdate(previewBytes);
  const { document } = preview;
  const fonts = await embedFonts(document, source.readFont);
  const t = i18n.getFixedT(report.language);

  for (const box of report.signatureBoxes) {
    const signatory = tables.signatory[box.signatoryId];
    if (!signatory) continue;
    fillSignatureBox(new PdfCanvas(preview.loadPage(box.pageIndex), fonts), box, signatory, t);
  }
  const previewSize = { pageCount: getPageCount(document), byteCount: previewBytes.length };
  const context = createReportContext(source, document, fonts);
  writeSignatureRecord(context, previewSize, annex);
  writeOutline(document, context.layout.bookmarks);
  return { ...preview, fonts };
}

/**
 * Builds the final PDF, with an annex if one is needed, and with `stateHash` in its metadata. The
 * result starts with `previewBytes`, so that a reader can check the hash that was signed.
 */
export async function buildSignedPdf(
  source: ReportSource,
  previewBytes: Uint8Array,
  stateHash?: string,
): Promise<Uint8Array> {
  const annex = findReportAnnex(source.tables, source.report);
  const { document, fonts, baseRevision } = await addSignatures(source, previewBytes, annex);
  if (annex) {
    const context = createReportContext(source, document, fonts);
    await writeAnnex(context, annex, MAX_BYTES_WITH_ANNEX_FILES - previewBytes.length);
    writeOutline(document, context.layout.bookmarks);
  }
  if (stateHash) setSigningStateHash(document, stateHash);
  return saveIncrementalUpdate(document, fonts, baseRevision);
}

/** Builds a copy with the signatures so far, whose pages are all marked as provisional. */
export async function buildProvisionalPdf(
  source: ReportSource,
  previewBytes: Uint8Array,
): Promise<Uint8Array> {
  const { document, fonts, baseRevision, loadPage } = await addSignatures(
    source,
    previewBytes,
    null,
  );
  const drawMarks = createProvisionalMarker(i18n.getFixedT(source.report.language));
  const yieldAfterTimeSlice = createProgressReporter({});
  for (let pageIndex = 0; pageIndex < getPageCount(document); pageIndex++) {
    drawMarks(new PdfCanvas(loadPage(pageIndex), fonts));
    await yieldAfterTimeSlice(0);
  }
  return saveIncrementalUpdate(document, fonts, baseRevision);
}
