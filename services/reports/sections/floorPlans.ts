import type { DefectDetails } from '@/domain/defectDetails';
import { getFloorLabel } from '@/domain/labels';
import { frameSheet } from '@/domain/planFraming';
import { getPageSize } from '@/domain/plans';
import { listReportPlans, type MarkedPlan } from '@/domain/reportPlans';
import { listCompliantDefectsInScope } from '@/domain/reportScope';
import { narrowProgress, type ProgressReporter } from '@/services/plans/progress';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { listFloorNotes } from './floorNotes';
import { writePlanExtracts } from './planExtracts';
import {
  FIGURE_FOOTER_HEIGHT,
  getFreeFrameHeight,
  writeMissingPlanNotice,
  writePlanFigure,
} from './planFigure';
import { getMarkerArea, MAX_MARKERS_PER_FIGURE, SMALL_MARKER_RADIUS } from './planMarkers';

// Longer notes continue on the next page instead of shrinking the plan further.
const MAX_NOTES_HEIGHT = 84;
const MIN_PLAN_HEIGHT = 570;
// A plan with few markers stays clear at a height that fits below the totals.
const MIN_SPARSE_PLAN_HEIGHT = 380;
const MAX_SPARSE_MARKER_COUNT = 40;

/** Writes the whole sheet, then extracts with the numbers if the sheet cannot hold them all. */
async function writeFloorPlan(
  context: ReportContext,
  markedPlan: MarkedPlan,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, t } = context;
  const { plan, placedDefects } = markedPlan;
  const isCrowded = placedDefects.length > MAX_MARKERS_PER_FIGURE;
  const numberedDefects = isCrowded ? [] : placedDefects.map(({ defect }) => defect);
  const notes = layout.wrapParagraphs(listFloorNotes(context, markedPlan, defects));

  const freeHeight = getFreeFrameHeight(context);
  const framing = frameSheet(getPageSize(plan), {
    width: CONTENT_WIDTH,
    minHeight: Math.min(
      getMarkerArea(numberedDefects, SMALL_MARKER_RADIUS) / CONTENT_WIDTH,
      freeHeight,
    ),
    maxHeight: freeHeight - Math.min(notes.height, MAX_NOTES_HEIGHT),
  });
  await writePlanFigure(context, markedPlan, {
    framing,
    markerRadius: isCrowded ? null : SMALL_MARKER_RADIUS,
    caption: joinParts([
      t('reportPlans.planCaption', { revision: plan.revision }),
      isCrowded && t('reportPlans.numbersInExtracts'),
    ]),
  });
  layout.writeBlock(notes);
  if (isCrowded) await writePlanExtracts(context, markedPlan, reportProgress);
}

/** Writes each floor's plan. `listedDefects` are those of the report. */
export async function writeFloorPlans(
  context: ReportContext,
  listedDefects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, tables, report, t } = context;
  // A handover report lists no closed defects, but its plans show them.
  const closedDefects =
    report.kind === 'handover' ? listCompliantDefectsInScope(tables, report) : [];
  const markedPlans = listReportPlans(tables, report, [...listedDefects, ...closedDefects]);

  for (const [index, markedPlan] of markedPlans.entries()) {
    const { length } = markedPlans;
    const reportFloorProgress = narrowProgress(
      reportProgress,
      index / length,
      (index + 1) / length,
    );
    const floorLabel = getFloorLabel(markedPlan.floor, report.language);
    // The first plan can share its page with totals that did not fit on the cover.
    if (index > 0 || layout.getPageIndex() === 0) layout.addPage();
    const isSparse = markedPlan.placedDefects.length <= MAX_SPARSE_MARKER_COUNT;
    layout.writeHeading(
      joinParts([floorLabel, t('reportPlans.floorPlan')]),
      (isSparse ? MIN_SPARSE_PLAN_HEIGHT : MIN_PLAN_HEIGHT) + FIGURE_FOOTER_HEIGHT,
    );
    const isMissing = await writeMissingPlanNotice(context, markedPlan);
    if (!isMissing) await writeFloorPlan(context, markedPlan, listedDefects, reportFloorProgress);
    await reportFloorProgress(1);
  }
}
