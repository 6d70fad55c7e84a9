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
  /** Names each photo that could not be loaded, and counts the omitted ones. */
  notices: Paragraph[];
}

/** Embeds one defect's `photos`, except those of `context.omittedPhotoIds`. */
export async function embedPhotos(
  { files, omittedPhotoIds, t }: ReportContext,
  photos: Photo[],
): Promise<PrintedPhotos> {
  const embeddedPhotos: EmbeddedPhoto[] = [];
  const notices: Paragraph[] = [];
  const printedPhotos = photos.filter(({ id }) => !omittedPhotoIds.has(id));
  for (const photo of printedPhotos) {
    const image = await files.embedPhoto(photo.thumbnailKey);
    if (image) {
      embeddedPhotos.push({ photo, image });
    } else {
      const timestamp = { date: formatDate(photo.takenAt), time: formatTime(photo.takenAt) };
      notices.push(['warning', t('reportPdf.unavailable.photo', timestamp)]);
    }
  }
  if (photos.length > printedPhotos.length) {
    notices.push([
      'secondary',
      t('reportPdf.omittedPhotos', { count: photos.length - printedPhotos.length }),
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
