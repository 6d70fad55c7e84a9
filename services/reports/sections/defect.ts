import type { PDFImage } from 'pdf-lib/cjs';

import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { getPosition } from '@/domain/defects';
import { getContractorLabel, getDefectTitle, getRoomName } from '@/domain/labels';
import { getDisplayedStatus } from '@/domain/reinspection';
import { findClearanceDate } from '@/domain/reportEntries';
import { isOffCurrentPlan } from '@/domain/reportPlans';
import type { Photo } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { Paragraph, PdfLayout } from '../pdf/layout';
import { CONTENT_RIGHT, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { drawDefectMarker, MARKER_RADIUS } from './defectMarker';

const PADDING = 11;
const GAP = 8;
const TEXT_X = PAGE_MARGIN + 2 * MARKER_RADIUS + GAP;
const PHOTO_WIDTH = 120;
const PHOTO_HEIGHT = 90;
const PHOTO_COUNT_BESIDE_TEXT = 2;
const PHOTO_COUNT_PER_ROW = 4;
// A taller defect may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 340;
export const USUAL_DEFECT_HEIGHT = PHOTO_HEIGHT + 2 * PADDING;

function listParagraphs(
  { tables, report, t }: ReportContext,
  { defect, room, contractor }: DefectDetails,
  unavailablePhotos: Photo[],
): Paragraph[] {
  const dueDate = defect.dueDate ?? findClearanceDate(report);
  const location = joinParts([
    room && getRoomName(room, report.language),
    !getPosition(defect) && t('reportPdf.noPosition'),
    isOffCurrentPlan(tables, defect) && t('reportPdf.offPagePosition'),
  ]);
  const classification = joinParts([
    t(`reportPdf.severities.${defect.severity}`),
    t(`reportPdf.priorities.${defect.priority}`),
    defect.status !== 'open' && t(`defects.statuses.${getDisplayedStatus(defect)}`),
  ]);
  return [
    ['label', getDefectTitle(defect, report.language)],
    ['body', location],
    ['body', contractor ? getContractorLabel(contractor) : t('defects.unassigned')],
    ['secondary', classification],
    ['emphasis', dueDate ? t('reportPdf.dueBy', { date: formatDate(dueDate) }) : ''],
    ...defect.description.split('\n').map((text): Paragraph => ['body', text]),
    ...unavailablePhotos.map(({ takenAt }): Paragraph => [
      'warning',
      t('reportPdf.unavailable.photo', { date: formatDate(takenAt), time: formatTime(takenAt) }),
    ]),
  ];
}

/** Draws `images` uncropped at the cursor, aligned to the right margin. */
function drawPhotoRow(layout: PdfLayout, images: PDFImage[]): void {
  let right = CONTENT_RIGHT;
  for (const image of [...images].reverse()) {
    const size = image.scaleToFit(PHOTO_WIDTH, PHOTO_HEIGHT);
    layout.canvas.drawImage(image, { x: right - size.width, y: layout.cursorY, ...size });
    right -= size.width + GAP;
  }
}

/** Writes a defect's marker, text and the thumbnails of its original photos. */
export async function writeDefect(context: ReportContext, details: DefectDetails): Promise<void> {
  const { layout, files } = context;
  const photos = listPhotos(details, 'initial');
  const results = await Promise.all(photos.map((photo) => files.embedPhoto(photo.thumbnailKey)));
  const unavailablePhotos = photos.filter((_, index) => results[index] === null);
  const images = results.filter((image) => image !== null);
  const sideImages = images.slice(0, PHOTO_COUNT_BESIDE_TEXT);
  const sideHeight = sideImages.length > 0 ? PHOTO_HEIGHT : 0;
  const textWidth = CONTENT_RIGHT - TEXT_X - sideImages.length * (PHOTO_WIDTH + GAP);
  const text = layout.wrapParagraphs(
    listParagraphs(context, details, unavailablePhotos),
    textWidth,
  );
  const photoRows = splitIntoChunks(images.slice(sideImages.length), PHOTO_COUNT_PER_ROW);
  const height = Math.max(sideHeight, text.height) + photoRows.length * (GAP + PHOTO_HEIGHT);

  layout.ensureSpace(Math.min(height + 2 * PADDING, MAX_UNBROKEN_HEIGHT));
  layout.cursorY += PADDING;
  drawDefectMarker(layout.canvas, details.defect, {
    x: PAGE_MARGIN + MARKER_RADIUS,
    y: layout.cursorY + TEXT_STYLES.label.lineHeight / 2,
  });
  drawPhotoRow(layout, sideImages);
  layout.writeBlock(text, TEXT_X);
  layout.cursorY += Math.max(0, sideHeight - text.height);

  for (const rowImages of photoRows) {
    layout.cursorY += GAP;
    layout.ensureSpace(PHOTO_HEIGHT);
    drawPhotoRow(layout, rowImages);
    layout.cursorY += PHOTO_HEIGHT;
  }
  layout.cursorY += PADDING;
  layout.drawRule();
}
