import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listSignatories } from '@/domain/reports';
import { SIGNATURE_SIZE } from '@/domain/signatures';
import type { Report, Signatory } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { HEADING_HEIGHT } from '../pdf/layout';
import { CONTENT_WIDTH, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { TextBlock } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';

const COLUMN_COUNT = 2;
const GAP = 16;
export const LABEL_GAP = 4;
const BOX_WIDTH = (CONTENT_WIDTH - GAP) / COLUMN_COUNT;
const BOX_HEIGHT = (BOX_WIDTH * SIGNATURE_SIZE.height) / SIGNATURE_SIZE.width;
// A box and two lines below it, for the time of signing and the mention of a reservation.
const RESERVED_HEIGHT = BOX_HEIGHT + 2 * LABEL_GAP + 2 * TEXT_STYLES.secondary.lineHeight;
const ROW_GAP = 12;

interface BoxRow {
  columns: { signatoryId: string; x: number; label: TextBlock }[];
  labelHeight: number;
  height: number;
}

function measureBoxRow({ layout, report }: ReportContext, signatories: Signatory[]): BoxRow {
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
  return { columns, labelHeight, height: labelHeight + RESERVED_HEIGHT };
}

function writeBoxRow(
  { layout }: ReportContext,
  { columns, labelHeight, height }: BoxRow,
): Report['signatureBoxes'] {
  layout.ensureSpace(height);
  const top = layout.cursorY;
  layout.cursorY += height + ROW_GAP;

  return columns.map(({ signatoryId, x, label }) => {
    const box = { x, y: top + labelHeight + LABEL_GAP, width: BOX_WIDTH, height: BOX_HEIGHT };
    layout.drawBlock(label, { x, y: top });
    layout.canvas.strokeRectangle(box, 'secondaryText');
    return { signatoryId, pageIndex: layout.getPageIndex(), ...box };
  });
}

/**
 * Writes an empty box per signatory, all on one page if one page holds them. Returns the boxes, in
 * points from their page's top left.
 */
export function writeSignatureBoxes(context: ReportContext): Report['signatureBoxes'] {
  const { layout, tables, report, t } = context;
  const rows = splitIntoChunks(listSignatories(tables, report.id), COLUMN_COUNT).map(
    (signatories) => measureBoxRow(context, signatories),
  );
  const totalHeight = rows.reduce((sum, { height }) => sum + height + ROW_GAP, 0);
  const emptyPageHeight = layout.getFreeHeight() + layout.cursorY - PAGE_MARGIN;
  const fitsOnOnePage = HEADING_HEIGHT + totalHeight <= emptyPageHeight;
  layout.writeHeading(t('signedPdf.signatures'), fitsOnOnePage ? totalHeight : rows[0]?.height);
  return rows.flatMap((row) => writeBoxRow(context, row));
}
