import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { getRequiredArea, positionLabels } from '@/domain/labelPlacement';
import type { Leader } from '@/domain/leaderLines';
import type { Point, Rectangle } from '@/domain/planGeometry';
import type { Defect } from '@/types/records';

import { drawDefectMarker, getMarkerSize } from './defectMarker';
import type { PdfCanvas } from '../pdf/canvas';

/** Gives its numbers a font size of 7.2 pt. */
export const SMALL_MARKER_RADIUS = 7.5;
/** A full-page frame has the area that `positionLabels` requires for as many five-character numbers. */
export const MAX_MARKERS_PER_FIGURE = 150;

const ANCHOR_RADIUS = 1.9;
const ANCHOR_CLEARANCE = 3.5;
const LEADER_WIDTH = 0.7;
const HALO_WIDTH = 0.8;

interface PlanMarker {
  defect: Defect;
  /** The defect's position on the report's page. */
  anchor: Point;
}

export function getMarkerArea(defects: Defect[], radius: number): number {
  return getRequiredArea(defects.length, getMarkerSize(defects, radius));
}

/** Draws a small dot without a number at the position of each marker. */
export function drawAnchors(canvas: PdfCanvas, markers: PlanMarker[]): void {
  for (const { anchor } of markers)
    canvas.fillDiscs(anchor, [{ radius: ANCHOR_RADIUS + HALO_WIDTH, color: 'surface' }]);
  for (const { anchor, defect } of markers) {
    const color = DEFECT_STATUS_STYLES[defect.status].markerColor;
    canvas.fillDiscs(anchor, [{ radius: ANCHOR_RADIUS, color }]);
  }
}

/** All halos come first, so that none hides a neighbouring line. */
function drawLeaders(canvas: PdfCanvas, leaders: (PlanMarker & Leader)[]): void {
  for (const { anchor, center } of leaders) {
    canvas.strokeLine(anchor, center, 'surface', LEADER_WIDTH + 2 * HALO_WIDTH);
  }
  drawAnchors(canvas, leaders);
  for (const { anchor, center, defect } of leaders) {
    const { markerColor } = DEFECT_STATUS_STYLES[defect.status];
    canvas.strokeLine(anchor, center, markerColor, LEADER_WIDTH);
  }
}

/** Draws numbered markers inside `frame`, and moves colliding ones aside on leader lines. */
export function drawPlanMarkers(
  canvas: PdfCanvas,
  markers: PlanMarker[],
  frame: Rectangle,
  radius: number,
): { hasLeaders: boolean } {
  const defects = markers.map(({ defect }) => defect);
  const labelSize = getMarkerSize(defects, radius);
  const labels = positionLabels(markers, { frame, labelSize, anchorClearance: ANCHOR_CLEARANCE });
  const movedLabels = labels.filter(({ isMoved }) => isMoved);

  drawLeaders(canvas, movedLabels);
  for (const { defect, center } of labels) drawDefectMarker(canvas, defect, center, radius);
  return { hasLeaders: movedLabels.length > 0 };
}
