import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import { getBounds } from './planGeometry';
import { buildStrokePath, MIN_POINT_DISTANCE, type Stroke, type StrokeLimits } from './strokes';

/** The view box of every stored signature. A signature box has the same aspect ratio. */
export const SIGNATURE_SIZE: Size = { width: 300, height: 100 };
export const SIGNATURE_STROKE_WIDTH = 1.8;
export const SIGNATURE_LIMITS: StrokeLimits = {
  // At up to 23 characters per point, the SVG stays within the length limit of `signatureSvg`.
  maxPointCount: 8000,
  minPointDistance: MIN_POINT_DISTANCE,
};

const PADDING = 10;
export const MIN_SIGNATURE_EXTENT = 24;

/** Whether `strokes` are more than an accidental touch. */
export function isSignature(strokes: Stroke[]): boolean {
  return strokes.some((stroke) => {
    const { width, height } = getBounds(stroke);
    return Math.hypot(width, height) >= MIN_SIGNATURE_EXTENT;
  });
}

/** Returns an SVG document of `strokes`, centred in `SIGNATURE_SIZE` and scaled down to fit. */
export function buildSignatureSvg(strokes: Stroke[]): string {
  const { width, height } = SIGNATURE_SIZE;
  const bounds = getBounds(strokes.flat());
  const scale = Math.min(
    1,
    (width - 2 * PADDING) / bounds.width,
    (height - 2 * PADDING) / bounds.height,
  );
  const fitPoint = ({ x, y }: Point): Point => ({
    x: width / 2 + (x - bounds.x - bounds.width / 2) * scale,
    y: height / 2 + (y - bounds.y - bounds.height / 2) * scale,
  });
  const path = strokes.map((stroke) => buildStrokePath(stroke.map(fitPoint))).join('');
  return (
    `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${width} ${height}">` +
    `<path d="${path}" fill="none" stroke="currentColor" stroke-width="${SIGNATURE_STROKE_WIDTH}"` +
    ' stroke-linecap="round" stroke-linejoin="round"/></svg>'
  );
}

/** Returns the path data of an SVG document from `buildSignatureSvg`. */
export function getSignaturePath(signatureSvg: string): string {
  const path = / d="([^"]+)"/.exec(signatureSvg)?.[1];
  if (!path) throw new Error('signatureSvg has no "d" attribute');
  return path;
}
