import type { DefectDetails } from '@/domain/defectDetails';
import { frameMarkers, getFramedCorners, type PlanFraming } from '@/domain/planFraming';
import type { Point } from '@/domain/planGeometry';
import { getPageSize } from '@/domain/plans';
import { type MarkedPlan, splitMarkedPlan } from '@/domain/reportPlans';
import type { ProgressReporter } from '@/services/plans/progress';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { MARKER_RADIUS } from './defectMarker';
import { getFreeFrameHeight, writePlanFigure } from './planFigure';
import { getMarkerArea, MAX_MARKERS_PER_FIGURE, SMALL_MARKER_RADIUS } from './planMarkers';

const DEFAULT_HEIGHT = 305;
const MAX_HEIGHT = 630;
// A tall extract shrinks this far to stay on the page of its heading.
const MIN_SHRUNK_HEIGHT = 530;
const MAX_LARGE_MARKER_COUNT = 30;
// Leaves room for the drawing between the markers.
const MARKER_AREA_FACTOR = 2.5;

export function frameExtract(
  markedPlan: MarkedPlan,
  maxHeight = MAX_HEIGHT,
): { framing: PlanFraming; markerRadius: number } {
  const defects = markedPlan.placedDefects.map(({ defect }) => defect);
  const markerRadius =
    defects.length > MAX_LARGE_MARKER_COUNT ? SMALL_MARKER_RADIUS : MARKER_RADIUS;
  const markerHeight = (MARKER_AREA_FACTOR * getMarkerArea(defects, markerRadius)) / CONTENT_WIDTH;
  const minHeight = Math.max(DEFAULT_HEIGHT, markerHeight);
  const framing = frameMarkers(markedPlan, { width: CONTENT_WIDTH, minHeight, maxHeight });
  return { markerRadius, framing };
}

/** Returns the corners of the extract of each unit that has some of `defects` on the plan. */
export function listExtractOutlines(markedPlan: MarkedPlan, defects: DefectDetails[]): Point[][] {
  const markedDefects = new Set(markedPlan.placedDefects.map(({ defect }) => defect));
  const planDefects = defects.filter(({ defect }) => markedDefects.has(defect));
  return [...groupBy(planDefects, ({ unit }) => unit).values()].map((unitDefects) => {
    const defectIds = new Set(unitDefects.map(({ defect }) => defect.id));
    const placedDefects = markedPlan.placedDefects.filter(({ defect }) => defectIds.has(defect.id));
    const { framing } = frameExtract({ ...markedPlan, placedDefects });
    return getFramedCorners(framing, getPageSize(markedPlan.plan));
  });
}

/** Writes one extract around the markers, or several if one cannot number them all. */
export async function writePlanExtracts(
  context: ReportContext,
  markedPlan: MarkedPlan,
  reportProgress?: ProgressReporter,
): Promise<void> {
  const { t } = context;
  const parts = splitMarkedPlan(markedPlan, MAX_MARKERS_PER_FIGURE);
  for (const [index, part] of parts.entries()) {
    const freeHeight = getFreeFrameHeight(context);
    const maxHeight =
      freeHeight < MIN_SHRUNK_HEIGHT ? MAX_HEIGHT : Math.min(freeHeight, MAX_HEIGHT);
    const caption = joinParts([
      t('reportPlans.extractCaption', { revision: part.plan.revision }),
      parts.length > 1 && t('reportPlans.part', { partNumber: index + 1, partCount: parts.length }),
    ]);
    await writePlanFigure(context, part, {
      ...frameExtract(part, maxHeight),
      caption,
      isExtract: true,
    });
    await reportProgress?.((index + 1) / parts.length);
  }
}
