import type { PDFImage } from 'pdf-lib/cjs';

import { getMarkupStrokeWidth, MARKUP_COLOR, sanitizeMarkup } from '@/domain/photoMarkup';
import type { Rectangle } from '@/domain/planGeometry';
import type { Photo } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';

import type { PdfCanvas } from '../pdf/canvas';
import { CORNER_RADIUS } from '../pdf/styles';
import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';

export interface EmbeddedPhoto {
  photo: Photo;
  image: PDFImage;
}

interface PrintedPhotos {
  embeddedPhotos: EmbeddedPhoto[];
  /** Names each photo that could not be loaded, and counts those beyond the limit. */
  notices: Paragraph[];
}

/** Embeds the first `context.photoLimit` of one defect's `photos`. */
export async function embedPhotos(
  { files, photoLimit, t }: ReportContext,
  photos: Photo[],
): Promise<PrintedPhotos> {
  const embeddedPhotos: EmbeddedPhoto[] = [];
  const notices: Paragraph[] = [];
  for (const photo of photos.slice(0, photoLimit)) {
    const image = await files.embedPhoto(photo.thumbnailKey);
    if (image) {
      embeddedPhotos.push({ photo, image });
    } else {
      const timestamp = { date: formatDate(photo.takenAt), time: formatTime(photo.takenAt) };
      notices.push(['warning', t('reportPdf.unavailable.photo', timestamp)]);
    }
  }
  if (photos.length > photoLimit) {
    notices.push([
      'secondary',
      t('reportPdf.omittedPhotos', { count: photos.length - photoLimit }),
    ]);
  }
  return { embeddedPhotos, notices };
}

/** Draws the photo and its markup, uncropped, from the top left of `frame`. */
export function drawPhoto(
  canvas: PdfCanvas,
  { photo, image }: EmbeddedPhoto,
  frame: Rectangle,
): void {
  const imageFrame = { ...frame, ...image.scaleToFit(frame.width, frame.height) };
  const markup = sanitizeMarkup(photo.markupSvgPath);
  const scale = imageFrame.width / photo.width;
  canvas.drawClipped(
    imageFrame,
    () => {
      canvas.drawImage(image, imageFrame);
      if (!markup) return;
      canvas.strokeSvgPath(markup, imageFrame, scale, getMarkupStrokeWidth(photo), MARKUP_COLOR);
    },
    CORNER_RADIUS,
  );
}
