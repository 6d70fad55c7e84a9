import { getFloorLabel } from '@/domain/labels';
import { getFramePoint, type PlanFraming } from '@/domain/planFraming';
import { getBounds, type Point } from '@/domain/planGeometry';
import { getPageSize } from '@/domain/plans';
import type { MarkedPlan } from '@/domain/reportPlans';
import { joinParts } from '@/utils/text';

import { PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { MAX_LEGEND_HEIGHT, writePlanLegend } from './planLegend';
import { drawAnchors, drawPlanMarkers } from './planMarkers';

const CAPTION_GAP = 4;
const BOTTOM_GAP = 4;
const OUTLINE_WIDTH = 1.2;
const BOTTOM_LEFT: Point = { x: 0, y: 1 };

/** The room below a frame, for a caption of two lines and the legend. */
export const FIGURE_FOOTER_HEIGHT =
  CAPTION_GAP + 2 * TEXT_STYLES.secondary.lineHeight + MAX_LEGEND_HEIGHT;

interface PlanFigure {
  framing: PlanFraming;
  /** `null` draws small dots without numbers. */
  markerRadius: number | null;
  caption: string;
  isExtract?: boolean;
  /** Two opposite corners, from 0 to 1 on the sheet, of each extract to outline. */
  outlines?: Point[][];
}

/** Returns the height of the tallest frame that the current page still holds. */
export function getFreeFrameHeight({ layout }: ReportContext): number {
  return Math.floor(layout.getFreeHeight() - FIGURE_FOOTER_HEIGHT);
}

/** Draws a plan as vectors, with its markers, a caption and a legend. */
export async function writePlanFigure(
  context: ReportContext,
  { floor, plan, placedDefects }: MarkedPlan,
  { framing, markerRadius, caption, isExtract = false, outlines = [] }: PlanFigure,
): Promise<void> {
  const { layout, files, report, t } = context;
  const formRef = await files.embedPlan(plan.pdfKey);
  if (!formRef) return;

  layout.ensureSpace(framing.size.height + FIGURE_FOOTER_HEIGHT);
  const { canvas } = layout;
  const frame = { x: PAGE_MARGIN, y: layout.cursorY, ...framing.size };
  const getPagePoint = (position: Point): Point => {
    const { x, y } = getFramePoint(framing, getPageSize(plan), position);
    return { x: frame.x + x, y: frame.y + y };
  };
  const drawPlan = (): void =>
    canvas.drawForm(formRef, getPagePoint(BOTTOM_LEFT), framing.scale, frame, framing.isRotated);
  // Clipping hides the rest of the sheet, but its text would be selectable among the entries.
  if (isExtract) canvas.drawUnselectable(drawPlan);
  else drawPlan();
  canvas.strokeRectangle(frame, 'outline');
  for (const corners of outlines) {
    canvas.strokeRectangle(getBounds(corners.map(getPagePoint)), 'primary', OUTLINE_WIDTH);
  }

  const markers = placedDefects.map(({ defect, position }) => ({
    defect,
    anchor: getPagePoint(position),
  }));
  let hasLeaders = false;
  if (markerRadius === null) drawAnchors(canvas, markers);
  else ({ hasLeaders } = drawPlanMarkers(canvas, markers, frame, markerRadius));

  layout.cursorY += frame.height + CAPTION_GAP;
  const captionParts = [
    getFloorLabel(floor, report.language),
    caption,
    framing.isRotated && t('reportPlans.rotated'),
    outlines.length > 0 && t('reportPlans.extractOutlines'),
    hasLeaders && t('reportPlans.leaders'),
  ];
  layout.writeParagraphs([['secondary', joinParts(captionParts)]]);
  writePlanLegend(
    context,
    placedDefects.map(({ defect }) => defect),
  );
  layout.cursorY += BOTTOM_GAP;
}
