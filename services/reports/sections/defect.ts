import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { getPosition, hasOpenDispute } from '@/domain/defects';
import { findDispute } from '@/domain/disputes';
import { getAssigneeLabel, getDefectTitle, getRoomName } from '@/domain/labels';
import { findClearanceDate } from '@/domain/reportEntries';
import { isOffCurrentPlan } from '@/domain/reportPlans';
import type { Defect } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import type { PdfLayout } from '../pdf/layout';
import { CONTENT_RIGHT } from '../pdf/styles';
import { type Paragraph, splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatDeadline } from './deadlineText';
import { ENTRY_GAP, ENTRY_PADDING, getEntryColumn, writeEntryFrame } from './entryFrame';
import { drawPhoto, type EmbeddedPhoto, embedPhotos } from './photos';

const PHOTO_WIDTH = 120;
const PHOTO_HEIGHT = 90;
const PHOTO_COUNT_BESIDE_TEXT = 2;
const PHOTO_COUNT_PER_ROW = 4;
// A longer description goes below the photos, at full width.
const MAX_SIDE_TEXT_HEIGHT = 150;
export const TYPICAL_DEFECT_HEIGHT = PHOTO_HEIGHT + 2 * ENTRY_PADDING;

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

function listStatusLabels({ t }: ReportContext, defect: Defect): string[] {
  return [
    defect.status === 'noncompliant' ? t('reportPdf.noncompliant') : '',
    defect.status === 'fix_reported' ? t('clearancePdf.statuses.fix_reported') : '',
    hasOpenDispute(defect) ? t('clearancePdf.statuses.disputed') : '',
  ];
}

/** The note is addressed to the site management, so only the contractor's own report prints it. */
function formatDisputeNote({ disputeIndex, report, t }: ReportContext, defect: Defect): string {
  if (report.scopeContractorId === null || !hasOpenDispute(defect)) return '';
  const dispute = findDispute(disputeIndex, defect);
  return dispute ? t('clearancePdf.disputeNote', { text: dispute.event.note }) : '';
}

export function listHandoverSummary(context: ReportContext, details: DefectDetails): Paragraph[] {
  const { report, t } = context;
  const { defect, contractor } = details;
  const classification = joinParts([
    t(`reportPdf.severities.${defect.severity}`),
    t(`reportPdf.priorities.${defect.priority}`),
  ]);
  return [
    ['label', getDefectTitle(defect, report.language)],
    ['body', formatLocation(context, details)],
    ['body', getAssigneeLabel(contractor, report.language)],
    [defect.severity === 'major' ? 'error' : 'secondary', classification],
    ['warning', joinParts(listStatusLabels(context, defect))],
    ['emphasis', formatDeadline(context, defect.dueDate ?? findClearanceDate(report))],
  ];
}

/** Draws `photos` at the cursor, aligned to the right margin. */
function drawPhotoRow(layout: PdfLayout, photos: EmbeddedPhoto[]): void {
  let right = CONTENT_RIGHT;
  for (const photo of [...photos].reverse()) {
    const size = photo.image.scaleToFit(PHOTO_WIDTH, PHOTO_HEIGHT);
    drawPhoto(layout.canvas, photo, { x: right - size.width, y: layout.cursorY, ...size });
    right -= size.width + ENTRY_GAP;
  }
}

/** Writes a defect's marker, text and the thumbnails of its original photos. */
export async function writeDefect(context: ReportContext, details: DefectDetails): Promise<void> {
  const { layout } = context;
  const { defect } = details;
  const { embeddedPhotos, notices } = await embedPhotos(context, listPhotos(details, 'initial'));
  const sidePhotos = embeddedPhotos.slice(0, PHOTO_COUNT_BESIDE_TEXT);
  const photoRows = splitIntoChunks(embeddedPhotos.slice(sidePhotos.length), PHOTO_COUNT_PER_ROW);

  const column = getEntryColumn(defect);
  const sideWidth = column.width - sidePhotos.length * (PHOTO_WIDTH + ENTRY_GAP);
  const summary = layout.wrapParagraphs(listHandoverSummary(context, details), sideWidth);
  const bodyParagraphs = [
    ...splitTypedText(defect.description),
    ...splitTypedText(formatDisputeNote(context, defect)),
    ...notices,
  ];
  const sideBody = layout.wrapParagraphs(bodyParagraphs, sideWidth);
  const isBodyBelowPhotos =
    sidePhotos.length > 0 && summary.height + sideBody.height > MAX_SIDE_TEXT_HEIGHT;
  const body = isBodyBelowPhotos ? layout.wrapParagraphs(bodyParagraphs, column.width) : sideBody;

  const photoHeight = sidePhotos.length > 0 ? PHOTO_HEIGHT : 0;
  const bodyGap = isBodyBelowPhotos ? Math.max(0, photoHeight + ENTRY_GAP - summary.height) : 0;
  const textHeight = summary.height + bodyGap + body.height;
  const height = Math.max(photoHeight, textHeight) + photoRows.length * (ENTRY_GAP + PHOTO_HEIGHT);

  writeEntryFrame(context, defect, height, () => {
    drawPhotoRow(layout, sidePhotos);
    layout.writeBlock(summary, column.x);
    layout.cursorY += bodyGap;
    layout.writeBlock(body, column.x);
    layout.cursorY += Math.max(0, photoHeight - textHeight);

    for (const rowPhotos of photoRows) {
      layout.cursorY += ENTRY_GAP;
      layout.ensureSpace(PHOTO_HEIGHT);
      drawPhotoRow(layout, rowPhotos);
      layout.cursorY += PHOTO_HEIGHT;
    }
  });
}
