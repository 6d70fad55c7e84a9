import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { formatDefectNumber } from '@/domain/defects';
import type { Point } from '@/domain/planGeometry';
import type { Defect } from '@/types/records';

import type { PdfCanvas } from '../pdf/canvas';

export const MARKER_RADIUS = 9;

export function drawDefectMarker(
  canvas: PdfCanvas,
  defect: Defect,
  center: Point,
  radius = MARKER_RADIUS,
): void {
  const { markerColor, numberColor, hasRing } = DEFECT_STATUS_STYLES[defect.status];
  if (hasRing) canvas.fillCircle(center, 1.28 * radius, markerColor);
  canvas.fillCircle(center, 1.14 * radius, 'surface');
  canvas.fillCircle(center, radius, markerColor);

  const text = formatDefectNumber(defect);
  // More than two characters shrink to stay inside the circle.
  const size = radius * Math.min(1, 2.8 / text.length);
  const style = { weight: 'bold', size, lineHeight: 2 * radius, color: numberColor } as const;
  canvas.drawText(text, style, { x: center.x, y: center.y - radius }, 0.5);
}
