import { type ClearanceEvidence, listEvidencePhotos } from '@/domain/clearanceEvidence';
import type { Rectangle } from '@/domain/planGeometry';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_RIGHT, CORNER_RADIUS, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { listNoteParagraphs, listClearanceSummary } from './clearanceText';
import { ENTRY_GAP, getEntryColumn, writeEntryFrame } from './entryFrame';
import { drawPhoto, type EmbeddedPhoto, embedPhotos } from './photos';

const CAPTION_GAP = 3;
const PHOTO_SIZE = { width: 132, height: 99 };
const COLUMN_WIDTH = PHOTO_SIZE.width + ENTRY_GAP;
const FIGURE_HEIGHT = PHOTO_SIZE.height + CAPTION_GAP + TEXT_STYLES.footer.lineHeight;
const PHOTO_COUNT_PER_ROW = 3;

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
  const column = getEntryColumn(evidence.defect);
  const summary = layout.wrapParagraphs(
    listClearanceSummary(context, evidence),
    hasPhotos ? column.width - 2 * COLUMN_WIDTH : column.width,
  );
  const notes = layout.wrapParagraphs(
    [...listNoteParagraphs(evidence, t), ...notices],
    column.width,
  );
  const summaryHeight = Math.max(summary.height, hasPhotos ? FIGURE_HEIGHT : 0);
  const notesGap = notes.height > 0 ? CAPTION_GAP : 0;
  const height =
    summaryHeight + notesGap + notes.height + photoRows.length * (ENTRY_GAP + FIGURE_HEIGHT);

  writeEntryFrame(context, evidence.defect, height, () => {
    if (before) drawFigure(context, before, 1);
    if (after) drawFigure(context, after, 0);
    if (before && evidence.afterPhotos.length === 0) drawAfterPlaceholder(context);
    layout.writeBlock(summary, column.x);
    layout.cursorY += summaryHeight - summary.height + notesGap;
    layout.writeBlock(notes, column.x);

    for (const photos of photoRows) {
      layout.cursorY += ENTRY_GAP;
      layout.ensureSpace(FIGURE_HEIGHT);
      photos.forEach((photo, index) => drawFigure(context, photo, photos.length - 1 - index));
      layout.cursorY += FIGURE_HEIGHT;
    }
  });
}
