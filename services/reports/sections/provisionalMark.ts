import type { TFunction } from 'i18next';

import { formatDate, formatTime } from '@/utils/dates';

import type { PdfCanvas } from '../pdf/canvas';
import { CONTENT_WIDTH, CORNER_RADIUS, PAGE_MARGIN, PAGE_SIZE, TEXT_STYLES } from '../pdf/styles';

// In the top margin, above the running header.
const BANNER_FRAME = { x: PAGE_MARGIN, y: 8, width: CONTENT_WIDTH, height: 15 };
const BANNER_STYLE = { ...TEXT_STYLES.error, lineHeight: BANNER_FRAME.height };

/** Returns the function that marks a page. All pages get the same time. */
export function createProvisionalMarker(t: TFunction): (canvas: PdfCanvas) => void {
  const now = new Date().toISOString();
  const banner = t('signedPdf.provisional.banner', {
    date: formatDate(now),
    time: formatTime(now),
  });
  const watermark = t('signedPdf.provisional.watermark');
  return (canvas) => {
    canvas.fillRectangle(BANNER_FRAME, 'errorTint', CORNER_RADIUS);
    canvas.drawText(banner, BANNER_STYLE, { x: PAGE_SIZE.width / 2, y: BANNER_FRAME.y }, 0.5);
    canvas.drawWatermark(watermark);
  };
}
