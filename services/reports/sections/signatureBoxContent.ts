import type { TFunction } from 'i18next';

import type { Rectangle } from '@/domain/planGeometry';
import { getSignaturePath, SIGNATURE_SIZE, SIGNATURE_STROKE_WIDTH } from '@/domain/signatures';
import type { Signatory } from '@/types/records';
import { formatDate, formatTime, formatUtcOffset } from '@/utils/dates';

import { LABEL_GAP } from './signatures';
import type { PdfCanvas } from '../pdf/canvas';
import { TEXT_STYLES } from '../pdf/styles';

// Low enough for a preview that reserves a single line below its boxes.
const MENTION_STYLE = { ...TEXT_STYLES.warning, size: 8.5, lineHeight: 11 };

export function hasReservation({ reservation }: Signatory): boolean {
  return reservation.trim() !== '';
}

export function formatSignatureStatus(
  { signatureStatus, signedAt }: Signatory,
  t: TFunction,
): string {
  return signatureStatus === 'signed' && signedAt
    ? t('signedPdf.signedOn', {
        date: formatDate(signedAt),
        time: formatTime(signedAt),
        utcOffset: formatUtcOffset(signedAt),
      })
    : t(`signing.statuses.${signatureStatus}`);
}

/** Draws the signature and its time, or says why there is none, and mentions a reservation. */
export function fillSignatureBox(
  canvas: PdfCanvas,
  box: Rectangle,
  signatory: Signatory,
  t: TFunction,
): void {
  const style = TEXT_STYLES.secondary;
  const status = formatSignatureStatus(signatory, t);
  let lineY = box.y + box.height + LABEL_GAP;

  if (signatory.signatureSvg) {
    const path = getSignaturePath(signatory.signatureSvg);
    const scale = box.width / SIGNATURE_SIZE.width;
    canvas.drawClipped(box, () => canvas.strokeSvgPath(path, box, scale, SIGNATURE_STROKE_WIDTH));
    canvas.drawText(status, style, { x: box.x, y: lineY });
    lineY += style.lineHeight;
  } else {
    const position = { x: box.x + box.width / 2, y: box.y + (box.height - style.lineHeight) / 2 };
    canvas.drawText(status, style, position, 0.5);
  }

  if (hasReservation(signatory)) {
    canvas.drawText(t('signedPdf.reservationMention'), MENTION_STYLE, { x: box.x, y: lineY });
  }
}
