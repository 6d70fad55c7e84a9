import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listSignatories } from '@/domain/reports';
import { SIGNATURE_SIZE } from '@/domain/signatures';
import type { Report, Signatory } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';

const COLUMN_COUNT = 2;
const GAP = 16;
export const LABEL_GAP = 4;
const BOX_WIDTH = (CONTENT_WIDTH - GAP) / COLUMN_COUNT;
const BOX_HEIGHT = (BOX_WIDTH * SIGNATURE_SIZE.height) / SIGNATURE_SIZE.width;
// A box and two lines below it, for the time of signing and the mention of a reservation.
const RESERVED_HEIGHT = BOX_HEIGHT + 2 * LABEL_GAP + 2 * TEXT_STYLES.secondary.lineHeight;
const ROW_GAP = 12;
const USUAL_LABEL_HEIGHT = 3 * TEXT_STYLES.body.lineHeight;

function writeBoxRow(
  { layout, report }: ReportContext,
  signatories: Signatory[],
): Report['signatureBoxes'] {
  const columns = signatories.map(({ id, role, name, company }, index) => ({
    signatoryId: id,
    x: PAGE_MARGIN + index * (BOX_WIDTH + GAP),
    label: layout.wrapParagraphs(
      [
        ['emphasis', translateTerm(role, report.language)],
        ['body', joinParts([name, company])],
      ],
      BOX_WIDTH,
    ),
  }));
  const labelHeight = Math.max(...columns.map(({ label }) => label.height));
  layout.ensureSpace(labelHeight + RESERVED_HEIGHT);
  const top = layout.cursorY;
  layout.cursorY += labelHeight + RESERVED_HEIGHT + ROW_GAP;

  return columns.map(({ signatoryId, x, label }) => {
    const box = { x, y: top + labelHeight + LABEL_GAP, width: BOX_WIDTH, height: BOX_HEIGHT };
    layout.drawBlock(label, { x, y: top });
    layout.canvas.strokeRectangle(box, 'secondaryText');
    return { signatoryId, pageIndex: layout.getPageIndex(), ...box };
  });
}

/** Writes an empty box per signatory. Returns the boxes, in points from their page's top left. */
export function writeSignatureBoxes(context: ReportContext): Report['signatureBoxes'] {
  const { layout, tables, report, t } = context;
  layout.writeHeading(t('signedPdf.signatures'), USUAL_LABEL_HEIGHT + RESERVED_HEIGHT);
  const rows = splitIntoChunks(listSignatories(tables, report.id), COLUMN_COUNT);
  return rows.flatMap((signatories) => writeBoxRow(context, signatories));
}
