import { translateTerm } from '@/domain/catalogues/reportTerms';
import type { ReportAnnex } from '@/domain/reportAnnex';
import { listSignatories } from '@/domain/reports';
import type { Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatSignatureStatus, hasReservation } from './signatureBoxContent';

const GAP = 8;
const ANNEX_GROUPS = ['missing', 'moved', 'renumbered'] as const;

/** Each page of a reservation names its signatory. */
function writeReservation({ layout, report, t }: ReportContext, signatory: Signatory): void {
  const role = translateTerm(signatory.role, report.language);
  const name = joinParts([role, signatory.name, signatory.company]);
  layout.writeHeading(joinParts([t('signedPdf.record.reservation'), name]));
  layout.writeParagraphs([['secondary', formatSignatureStatus(signatory, t)]]);

  layout.cursorY += GAP;
  for (const line of layout.wrapParagraphs(splitTypedText(signatory.reservation)).lines) {
    const height = line.style.lineHeight;
    if (layout.getFreeHeight() < height) {
      layout.addPage();
      layout.writeHeading(joinParts([t('signedPdf.record.continuedReservation'), name]));
    }
    layout.writeBlock({ lines: [line], height });
  }
}

/** The annex numbers its own pages, so a copy without it would otherwise look complete. */
function writeAnnexSummary({ layout, t }: ReportContext, annex: ReportAnnex): void {
  layout.writeHeading(t('signedPdf.record.annexFollows'));
  for (const group of ANNEX_GROUPS) {
    const defectCount = annex[`${group}Defects`].length;
    if (defectCount > 0) layout.writeRow(t(`signedPdf.annex.${group}Title`), String(defectCount));
  }
}

/** Writes who signed which file and when, and the signatories' reservations in full. */
export function writeSignatureRecord(
  context: ReportContext,
  previewSize: { pageCount: number; byteCount: number },
  annex: ReportAnnex | null,
): void {
  const { layout, tables, report, t } = context;
  const signatories = listSignatories(tables, report.id);
  layout.writeTitle(t('signedPdf.record.title'));

  const sha256 = signatories.find(({ signatureSvg }) => signatureSvg)?.signedPdfSha256;
  if (sha256) {
    layout.writeParagraphs([['body', t('signedPdf.record.statement')]]);
    layout.cursorY += GAP;
    layout.writeParagraphs([
      ['secondary', t('signedPdf.record.hash', previewSize)],
      ['emphasis', sha256],
    ]);
  }

  layout.writeHeading(t('signedPdf.record.signatories'));
  for (const signatory of signatories) {
    const name = joinParts([signatory.name, signatory.company]);
    const status = joinParts([
      formatSignatureStatus(signatory, t),
      hasReservation(signatory) && t('signedPdf.record.withReservation'),
    ]);
    layout.writeRow(translateTerm(signatory.role, report.language), `${name}\n${status}`.trim());
  }
  if (annex) writeAnnexSummary(context, annex);

  for (const signatory of signatories.filter(hasReservation)) writeReservation(context, signatory);
  layout.drawFooters((numbers) => t('signedPdf.record.pageNumber', numbers));
}
