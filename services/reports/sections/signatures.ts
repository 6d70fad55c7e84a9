import { translateTerm } from '@/domain/catalogues/reportTerms';
import type { Rectangle } from '@/domain/planGeometry';
import { listSignatories } from '@/domain/reports';
import { getSignaturePath, SIGNATURE_SIZE, SIGNATURE_STROKE_WIDTH } from '@/domain/signatures';
import { i18n } from '@/locales';
import type { Language, Report, Signatory } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { PdfCanvas } from '../pdf/canvas';
import { CONTENT_WIDTH, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';

const COLUMN_COUNT = 2;
const GAP = 16;
const LABEL_GAP = 4;
const BOX_WIDTH = (CONTENT_WIDTH - GAP) / COLUMN_COUNT;
const BOX_HEIGHT = (BOX_WIDTH * SIGNATURE_SIZE.height) / SIGNATURE_SIZE.width;
// A box and the line below it, on which Finalise writes the time of signing.
const RESERVED_HEIGHT = BOX_HEIGHT + 2 * LABEL_GAP + TEXT_STYLES.secondary.lineHeight;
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
  layout.cursorY += labelHeight + RESERVED_HEIGHT + GAP;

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

/** Draws the signature and its time, or says why there is none. */
export function fillSignatureBox(
  canvas: PdfCanvas,
  box: Rectangle,
  { signatureStatus, signatureSvg, signedAt }: Signatory,
  language: Language,
): void {
  const t = i18n.getFixedT(language);
  const style = TEXT_STYLES.secondary;
  if (signatureStatus === 'absent' || signatureStatus === 'declined') {
    const position = { x: box.x + box.width / 2, y: box.y + (box.height - style.lineHeight) / 2 };
    canvas.drawText(t(`signedPdf.signatureStatuses.${signatureStatus}`), style, position, 0.5);
  }
  if (signatureSvg) {
    const scale = box.width / SIGNATURE_SIZE.width;
    canvas.strokeSvgPath(getSignaturePath(signatureSvg), box, scale, SIGNATURE_STROKE_WIDTH);
  }
  if (signedAt) {
    const text = t('signedPdf.signedOn', {
      date: formatDate(signedAt),
      time: formatTime(signedAt),
    });
    canvas.drawText(text, style, { x: box.x, y: box.y + box.height + LABEL_GAP });
  }
}
