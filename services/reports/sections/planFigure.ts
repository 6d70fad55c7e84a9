import { getFloorLabel } from '@/domain/labels';
import type { Rectangle } from '@/domain/planGeometry';
import type { MarkedPlan } from '@/domain/reportPlans';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, PAGE_MARGIN } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { drawDefectMarker } from './defectMarker';

const CAPTION_GAP = 4;

interface PlanFigure extends MarkedPlan {
  /** The part of the plan to show, in its PDF points from the top left. */
  region: Rectangle;
  /** Points of the report per point of the plan. */
  scale: number;
  markerRadius?: number;
  captionKey: 'reportPlans.planCaption' | 'reportPlans.extractCaption';
}

/** Draws a region of a plan as vectors, with its markers and a caption. */
export async function writePlanFigure(
  { layout, files, report, t }: ReportContext,
  { floor, plan, placedDefects, region, scale, markerRadius, captionKey }: PlanFigure,
): Promise<void> {
  const { revision, pageWidth, pageHeight } = plan;
  const floorLabel = getFloorLabel(floor, report.language);
  const formRef = await files.embedPlan(plan.pdfKey);
  if (!formRef) {
    const notice = t('reportPlans.unavailable', { floor: floorLabel, revision });
    layout.writeParagraphs([['warning', notice]]);
    return;
  }

  const caption = layout.wrapParagraphs([
    ['secondary', joinParts([floorLabel, t(captionKey, { revision })])],
  ]);
  const width = region.width * scale;
  const height = region.height * scale;
  layout.ensureSpace(height + CAPTION_GAP + caption.height);
  const frame = { x: PAGE_MARGIN + (CONTENT_WIDTH - width) / 2, y: layout.cursorY, width, height };
  const left = frame.x - region.x * scale;
  const top = frame.y - region.y * scale;

  layout.canvas.drawForm(formRef, { x: left, y: top + pageHeight * scale }, scale, frame);
  layout.canvas.strokeRectangle(frame, 'outline');
  for (const { defect, position } of placedDefects) {
    const center = {
      x: left + position.x * pageWidth * scale,
      y: top + position.y * pageHeight * scale,
    };
    drawDefectMarker(layout.canvas, defect, center, markerRadius);
  }
  layout.cursorY += height + CAPTION_GAP;
  layout.writeBlock(caption);
}
