import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { getPosition } from '@/domain/defects';
import { getContractorLabel, getDefectTitle, getRoomName } from '@/domain/labels';
import { getDisplayedStatus } from '@/domain/reinspection';
import { findClearanceDate } from '@/domain/reportEntries';
import { isOffCurrentPlan } from '@/domain/reportPlans';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { PdfLayout } from '../pdf/layout';
import { CONTENT_RIGHT, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import { type Paragraph, splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { drawDefectMarker, MARKER_RADIUS } from './defectMarker';
import { drawPhoto, type EmbeddedPhoto, embedPhotos } from './photos';

const PADDING = 11;
const GAP = 8;
const TEXT_X = PAGE_MARGIN + 2 * MARKER_RADIUS + GAP;
const TEXT_WIDTH = CONTENT_RIGHT - TEXT_X;
const PHOTO_WIDTH = 120;
const PHOTO_HEIGHT = 90;
const PHOTO_COUNT_BESIDE_TEXT = 2;
const PHOTO_COUNT_PER_ROW = 4;
// A longer description goes below the photos, at full width.
const MAX_SIDE_TEXT_HEIGHT = 150;
// A taller defect may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 340;
export const USUAL_DEFECT_HEIGHT = PHOTO_HEIGHT + 2 * PADDING;

export function formatLocation(
  { tables, report, t }: ReportContext,
  { defect, room }: DefectDetails,
): string {
  return joinParts([
    room && getRoomName(room, report.language),
    !getPosition(defect) && t('reportPdf.noPosition'),
    isOffCurrentPlan(tables, defect) && t('reportPdf.offPagePosition'),
  ]);
}

function listSummaryParagraphs(context: ReportContext, details: DefectDetails): Paragraph[] {
  const { report, t } = context;
  const { defect, contractor } = details;
  const dueDate = defect.dueDate ?? findClearanceDate(report);
  const classification = joinParts([
    t(`reportPdf.severities.${defect.severity}`),
    t(`reportPdf.priorities.${defect.priority}`),
    defect.status !== 'open' && t(`defects.statuses.${getDisplayedStatus(defect)}`),
  ]);
  return [
    ['label', getDefectTitle(defect, report.language)],
    ['body', formatLocation(context, details)],
    ['body', contractor ? getContractorLabel(contractor) : t('defects.unassigned')],
    [defect.severity === 'major' ? 'error' : 'secondary', classification],
    ['emphasis', dueDate ? t('reportPdf.dueBy', { date: formatDate(dueDate) }) : ''],
  ];
}

/** Draws `photos` at the cursor, aligned to the right margin. */
function drawPhotoRow(layout: PdfLayout, photos: EmbeddedPhoto[]): void {
  let right = CONTENT_RIGHT;
  for (const photo of [...photos].reverse()) {
    const size = photo.image.scaleToFit(PHOTO_WIDTH, PHOTO_HEIGHT);
    drawPhoto(layout.canvas, photo, { x: right - size.width, y: layout.cursorY, ...size });
    right -= size.width + GAP;
  }
}

/** Writes a defect's marker, text and the thumbnails of its original photos. */
export async function writeDefect(context: ReportContext, details: DefectDetails): Promise<void> {
  const { layout } = context;
  const { embeddedPhotos, notices } = await embedPhotos(context, listPhotos(details, 'initial'));
  const sidePhotos = embeddedPhotos.slice(0, PHOTO_COUNT_BESIDE_TEXT);
  const photoRows = splitIntoChunks(embeddedPhotos.slice(sidePhotos.length), PHOTO_COUNT_PER_ROW);

  const sideWidth = TEXT_WIDTH - sidePhotos.length * (PHOTO_WIDTH + GAP);
  const summary = layout.wrapParagraphs(listSummaryParagraphs(context, details), sideWidth);
  const bodyParagraphs = [...splitTypedText(details.defect.description), ...notices];
  const sideBody = layout.wrapParagraphs(bodyParagraphs, sideWidth);
  const isBodyBelowPhotos =
    sidePhotos.length > 0 && summary.height + sideBody.height > MAX_SIDE_TEXT_HEIGHT;
  const body = isBodyBelowPhotos ? layout.wrapParagraphs(bodyParagraphs, TEXT_WIDTH) : sideBody;

  const photoHeight = sidePhotos.length > 0 ? PHOTO_HEIGHT : 0;
  const bodyGap = isBodyBelowPhotos ? Math.max(0, photoHeight + GAP - summary.height) : 0;
  const textHeight = summary.height + bodyGap + body.height;
  const height = Math.max(photoHeight, textHeight) + photoRows.length * (GAP + PHOTO_HEIGHT);

  layout.ensureSpace(Math.min(height + 2 * PADDING, MAX_UNBROKEN_HEIGHT));
  layout.cursorY += PADDING;
  drawDefectMarker(layout.canvas, details.defect, {
    x: PAGE_MARGIN + MARKER_RADIUS,
    y: layout.cursorY + TEXT_STYLES.label.lineHeight / 2,
  });
  drawPhotoRow(layout, sidePhotos);
  layout.writeBlock(summary, TEXT_X);
  layout.cursorY += bodyGap;
  layout.writeBlock(body, TEXT_X);
  layout.cursorY += Math.max(0, photoHeight - textHeight);

  for (const rowPhotos of photoRows) {
    layout.cursorY += GAP;
    layout.ensureSpace(PHOTO_HEIGHT);
    drawPhotoRow(layout, rowPhotos);
    layout.cursorY += PHOTO_HEIGHT;
  }
  layout.cursorY += PADDING;
  layout.drawRule();
}
