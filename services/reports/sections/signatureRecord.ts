import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listSignatories } from '@/domain/reports';
import type { Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatSignatureStatus, hasReservation } from './signatureBoxContent';

const GAP = 8;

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

/** Writes who signed which file and when, and the signatories' reservations in full. */
export function writeSignatureRecord(context: ReportContext, signedPageCount: number): void {
  const { layout, tables, report, t } = context;
  const signatories = listSignatories(tables, report.id);
  layout.writeParagraphs([['title', t('signedPdf.record.title')]]);

  const sha256 = signatories.find(({ signatureSvg }) => signatureSvg)?.signedPdfSha256;
  if (sha256) {
    layout.writeParagraphs([['body', t('signedPdf.record.statement')]]);
    layout.cursorY += GAP;
    layout.writeParagraphs([
      ['secondary', t('signedPdf.record.hash', { pageCount: signedPageCount })],
      ['emphasis', sha256],
    ]);
  }

  layout.writeHeading(t('signedPdf.record.signatories'));
  for (const signatory of signatories) {
    layout.writeRow(
      translateTerm(signatory.role, report.language),
      joinParts([
        signatory.name,
        signatory.company,
        formatSignatureStatus(signatory, t),
        hasReservation(signatory) && t('signedPdf.record.withReservation'),
      ]),
    );
  }

  for (const signatory of signatories.filter(hasReservation)) writeReservation(context, signatory);
  layout.drawFooters((numbers) => t('signedPdf.record.pageNumber', numbers));
}
