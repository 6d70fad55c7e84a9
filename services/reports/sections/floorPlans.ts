import type { DefectDetails } from '@/domain/defectDetails';
import { getFloorLabel } from '@/domain/labels';
import { frameSheet } from '@/domain/planFraming';
import { getPageSize } from '@/domain/plans';
import type { MarkedPlan } from '@/domain/reportPlans';
import { createStepReporter, type ProgressReporter } from '@/services/plans/progress';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { listFloorNotes } from './floorNotes';
import { listExtractOutlines, writePlanExtracts } from './planExtracts';
import { FIGURE_FOOTER_HEIGHT, getFreeFrameHeight, writePlanFigure } from './planFigure';
import { getMarkerArea, MAX_MARKERS_PER_FIGURE, SMALL_MARKER_RADIUS } from './planMarkers';

// Longer notes continue on the next page instead of shrinking the plan further.
const MAX_NOTES_HEIGHT = 84;
const MIN_PLAN_HEIGHT = 570;
// A plan with few markers stays clear at a height that fits below the totals.
const MIN_SPARSE_PLAN_HEIGHT = 380;
const MAX_SPARSE_MARKER_COUNT = 40;

function getMarkerHeight({ placedDefects }: MarkedPlan): number {
  if (placedDefects.length > MAX_MARKERS_PER_FIGURE) return 0;
  const defects = placedDefects.map(({ defect }) => defect);
  return getMarkerArea(defects, SMALL_MARKER_RADIUS) / CONTENT_WIDTH;
}

/** Returns the height below which the plan moves to a new page. */
function getRequiredHeight(markedPlan: MarkedPlan): number {
  const isSparse = markedPlan.placedDefects.length <= MAX_SPARSE_MARKER_COUNT;
  return frameSheet(getPageSize(markedPlan.plan), {
    width: CONTENT_WIDTH,
    minHeight: getMarkerHeight(markedPlan),
    maxHeight: isSparse ? MIN_SPARSE_PLAN_HEIGHT : MIN_PLAN_HEIGHT,
  }).size.height;
}

/** Writes the whole sheet, then extracts with the numbers if the sheet cannot hold them all. */
async function writeFloorPlan(
  context: ReportContext,
  markedPlan: MarkedPlan,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, t } = context;
  const { plan, placedDefects } = markedPlan;
  const exceedsMarkerLimit = placedDefects.length > MAX_MARKERS_PER_FIGURE;
  const notes = layout.wrapParagraphs(listFloorNotes(context, markedPlan, defects));

  const freeHeight = getFreeFrameHeight(context);
  const framing = frameSheet(getPageSize(plan), {
    width: CONTENT_WIDTH,
    minHeight: Math.min(getMarkerHeight(markedPlan), freeHeight),
    maxHeight: freeHeight - Math.min(notes.height, MAX_NOTES_HEIGHT),
  });
  await writePlanFigure(context, markedPlan, {
    framing,
    markerRadius: exceedsMarkerLimit ? null : SMALL_MARKER_RADIUS,
    // Extracts are upright, so they are hard to find on a rotated sheet.
    outlines:
      framing.isRotated && !exceedsMarkerLimit ? listExtractOutlines(markedPlan, defects) : [],
    caption: joinParts([
      t('reportPlans.planCaption', { revision: plan.revision }),
      exceedsMarkerLimit && t('reportPlans.numbersInExtracts'),
    ]),
  });
  layout.writeBlock(notes);
  if (exceedsMarkerLimit) await writePlanExtracts(context, markedPlan, reportProgress);
}

/** Writes each floor's plan. `listedDefects` are those of the report. */
export async function writeFloorPlans(
  context: ReportContext,
  markedPlans: MarkedPlan[],
  listedDefects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, report, t } = context;
  for (const [index, markedPlan] of markedPlans.entries()) {
    const { length } = markedPlans;
    const reportFloorProgress = createStepReporter(
      reportProgress,
      index / length,
      (index + 1) / length,
    );
    const floorLabel = getFloorLabel(markedPlan.floor, report.language);
    // The first plan can share its page with totals that did not fit on the cover.
    if (index > 0 || layout.getPageIndex() === 0) layout.addPage();
    layout.writeHeading(
      joinParts([floorLabel, t('reportPlans.floorPlan')]),
      getRequiredHeight(markedPlan) + FIGURE_FOOTER_HEIGHT,
    );
    await writeFloorPlan(context, markedPlan, listedDefects, reportFloorProgress);
    await reportFloorProgress(1);
  }
}
