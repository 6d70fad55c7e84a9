import { getBounds, type Point } from '@/domain/planGeometry';

import type { PdfCanvas } from '../pdf/canvas';
import { TEXT_STYLES } from '../pdf/styles';

const LINE_WIDTH = 0.6;
const LABEL_PADDING = 2;
const LABEL_STYLE = { ...TEXT_STYLES.footer, weight: 'medium', color: 'surface' } as const;

/** The part of a floor plan that a unit's extract enlarges. */
export interface ExtractOutline {
  label: string;
  /** Two opposite corners, from 0 to 1 on the sheet. */
  corners: Point[];
}

/** All lines come first, so that none crosses a label. */
export function drawExtractOutlines(
  canvas: PdfCanvas,
  outlines: ExtractOutline[],
  getPagePoint: (position: Point) => Point,
): void {
  const frames = outlines.map(({ label, corners }) => ({
    label,
    frame: getBounds(corners.map(getPagePoint)),
  }));
  for (const { frame } of frames) canvas.strokeRectangle(frame, 'primary', LINE_WIDTH);
  for (const { label, frame } of frames) {
    const width = canvas.measureText(label, LABEL_STYLE) + 2 * LABEL_PADDING;
    if (!label || width > frame.width) continue;
    canvas.fillRectangle({ ...frame, width, height: LABEL_STYLE.lineHeight }, 'primary');
    canvas.drawText(label, LABEL_STYLE, { x: frame.x + LABEL_PADDING, y: frame.y });
  }
}
