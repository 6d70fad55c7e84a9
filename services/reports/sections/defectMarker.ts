import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { formatDefectNumber } from '@/domain/defects';
import type { Point } from '@/domain/planGeometry';
import type { Defect, DefectStatus } from '@/types/records';
import type { Size } from '@/utils/size';

import type { PdfCanvas } from '../pdf/canvas';
import type { Disc } from '../pdf/discForms';

export const MARKER_RADIUS = 9;

const HALO_WIDTH = 1;
const RING_WIDTH = 0.9;
// The following are in radii. A number that is longer than the circle widens it instead of shrinking.
const FONT_SIZE = 0.96;
const CHARACTER_WIDTH = 0.6;
const CIRCLE_CHARACTER_COUNT = 3;

function getExtraWidth(text: string, radius: number): number {
  return Math.max(0, text.length - CIRCLE_CHARACTER_COUNT) * CHARACTER_WIDTH * radius;
}

/** Returns the size that holds the marker of any of `defects`, with its halo and ring. */
export function getMarkerSize(defects: Defect[], radius: number): Size {
  const height = 2 * (radius + HALO_WIDTH + RING_WIDTH);
  const extraWidths = defects.map((defect) => getExtraWidth(formatDefectNumber(defect), radius));
  return { width: height + Math.max(0, ...extraWidths), height };
}

/** Draws a marker without its number. */
export function drawStatusDot(
  canvas: PdfCanvas,
  status: DefectStatus,
  center: Point,
  radius: number,
  extraWidth = 0,
): void {
  const { markerColor, hasRing } = DEFECT_STATUS_STYLES[status];
  const discs: Disc[] = [
    { radius: radius + HALO_WIDTH, color: 'surface' },
    { radius, color: markerColor },
  ];
  if (hasRing) discs.unshift({ radius: radius + HALO_WIDTH + RING_WIDTH, color: markerColor });
  canvas.fillDiscs(center, discs, extraWidth);
}

export function drawDefectMarker(
  canvas: PdfCanvas,
  defect: Defect,
  center: Point,
  radius = MARKER_RADIUS,
): void {
  const text = formatDefectNumber(defect);
  drawStatusDot(canvas, defect.status, center, radius, getExtraWidth(text, radius));
  const color = DEFECT_STATUS_STYLES[defect.status].numberColor;
  const style = {
    weight: 'bold',
    size: FONT_SIZE * radius,
    lineHeight: 2 * radius,
    color,
  } as const;
  canvas.drawText(text, style, { x: center.x, y: center.y - radius }, 0.5);
}
