import { type ClearanceEvidence, listEvidencePhotos } from '@/domain/clearanceEvidence';
import type { Rectangle } from '@/domain/planGeometry';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_RIGHT, CORNER_RADIUS, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { listNoteParagraphs, listSummaryParagraphs } from './clearanceText';
import { drawDefectMarker, MARKER_RADIUS } from './defectMarker';
import { drawPhoto, type EmbeddedPhoto, embedPhotos } from './photos';

const PADDING = 11;
const GAP = 8;
const CAPTION_GAP = 3;
const TEXT_X = PAGE_MARGIN + 2 * MARKER_RADIUS + GAP;
const PHOTO_SIZE = { width: 132, height: 99 };
const COLUMN_WIDTH = PHOTO_SIZE.width + GAP;
const FIGURE_HEIGHT = PHOTO_SIZE.height + CAPTION_GAP + TEXT_STYLES.footer.lineHeight;
const PHOTO_COUNT_PER_ROW = 3;
// A taller entry may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 340;

/** Returns a frame at the cursor. Column 0 is at the right margin. */
function getPhotoFrame({ layout }: ReportContext, columnIndex: number): Rectangle {
  const x = CONTENT_RIGHT - PHOTO_SIZE.width - columnIndex * COLUMN_WIDTH;
  return { x, y: layout.cursorY, ...PHOTO_SIZE };
}

function drawFigure(
  context: ReportContext,
  embeddedPhoto: EmbeddedPhoto,
  columnIndex: number,
): void {
  const { layout, t } = context;
  const { role, takenAt } = embeddedPhoto.photo;
  const frame = getPhotoFrame(context, columnIndex);
  const size = embeddedPhoto.image.scaleToFit(frame.width, frame.height);
  const x = frame.x + (frame.width - size.width) / 2;
  const y = frame.y + (frame.height - size.height) / 2;
  // The tile keeps a pair aligned when its photos differ in shape.
  layout.canvas.fillRectangle(frame, 'background', CORNER_RADIUS);
  drawPhoto(layout.canvas, embeddedPhoto, { x, y, ...size });
  layout.canvas.drawText(
    joinParts([t(`clearancePdf.captions.${role}`), formatDate(takenAt)]),
    TEXT_STYLES.footer,
    { x: frame.x, y: frame.y + frame.height + CAPTION_GAP },
  );
}

function drawAfterPlaceholder(context: ReportContext): void {
  const { layout, t } = context;
  const frame = getPhotoFrame(context, 0);
  const style = { ...TEXT_STYLES.footer, lineHeight: frame.height };
  const position = { x: frame.x + frame.width / 2, y: frame.y };
  layout.canvas.fillRectangle(frame, 'background', CORNER_RADIUS);
  layout.canvas.drawText(t('clearancePdf.noAfterPhoto'), style, position, 0.5);
}

/** Writes a defect with its first photos before and after, then its notes and other photos. */
export async function writeClearanceEntry(
  context: ReportContext,
  evidence: ClearanceEvidence,
): Promise<void> {
  const { layout, t } = context;
  const { embeddedPhotos, notices } = await embedPhotos(context, listEvidencePhotos(evidence));
  const [before, ...otherBefore] = embeddedPhotos.filter(({ photo }) => photo.role === 'initial');
  const [after, ...otherAfter] = embeddedPhotos.filter(({ photo }) => photo.role !== 'initial');
  const photoRows = splitIntoChunks([...otherBefore, ...otherAfter], PHOTO_COUNT_PER_ROW);

  const hasPhotos = embeddedPhotos.length > 0;
  const textWidth = CONTENT_RIGHT - TEXT_X;
  const summary = layout.wrapParagraphs(
    listSummaryParagraphs(context, evidence),
    hasPhotos ? textWidth - 2 * COLUMN_WIDTH : textWidth,
  );
  const notes = layout.wrapParagraphs([...listNoteParagraphs(evidence, t), ...notices], textWidth);
  const summaryHeight = Math.max(summary.height, hasPhotos ? FIGURE_HEIGHT : 0);
  const notesGap = notes.height > 0 ? CAPTION_GAP : 0;
  const height = summaryHeight + notesGap + notes.height + photoRows.length * (GAP + FIGURE_HEIGHT);

  layout.ensureSpace(Math.min(height + 2 * PADDING, MAX_UNBROKEN_HEIGHT));
  layout.cursorY += PADDING;
  drawDefectMarker(layout.canvas, evidence.defect, {
    x: PAGE_MARGIN + MARKER_RADIUS,
    y: layout.cursorY + TEXT_STYLES.label.lineHeight / 2,
  });
  if (before) drawFigure(context, before, 1);
  if (after) drawFigure(context, after, 0);
  if (before && evidence.afterPhotos.length === 0) drawAfterPlaceholder(context);
  layout.writeBlock(summary, TEXT_X);
  layout.cursorY += summaryHeight - summary.height + notesGap;
  layout.writeBlock(notes, TEXT_X);

  for (const photos of photoRows) {
    layout.cursorY += GAP;
    layout.ensureSpace(FIGURE_HEIGHT);
    photos.forEach((photo, index) => drawFigure(context, photo, photos.length - 1 - index));
    layout.cursorY += FIGURE_HEIGHT;
  }
  layout.cursorY += PADDING;
  layout.drawRule();
}
