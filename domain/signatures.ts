import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import { getBounds } from './planGeometry';

export type Stroke = Point[];

/** The view box of every stored signature. A signature box has the same aspect ratio. */
export const SIGNATURE_SIZE: Size = { width: 300, height: 100 };
export const SIGNATURE_STROKE_WIDTH = 1.8;

const PADDING = 10;
const MIN_SIGNATURE_EXTENT = 24;
// At up to 23 characters per point, the SVG stays within the length limit of `signatureSvg`.
const MAX_POINT_COUNT = 8000;
// Closer points only record the tremor of the finger.
const MIN_POINT_DISTANCE = 2;

function isFull(strokes: Stroke[]): boolean {
  return strokes.reduce((sum, stroke) => sum + stroke.length, 0) >= MAX_POINT_COUNT;
}

export function startStroke(strokes: Stroke[], point: Point): Stroke[] {
  return isFull(strokes) ? strokes : [...strokes, [point]];
}

export function extendLastStroke(strokes: Stroke[], point: Point): Stroke[] {
  const stroke = strokes.at(-1);
  const lastPoint = stroke?.at(-1);
  if (!stroke || !lastPoint || isFull(strokes)) return strokes;
  if (Math.hypot(point.x - lastPoint.x, point.y - lastPoint.y) < MIN_POINT_DISTANCE) return strokes;
  return [...strokes.slice(0, -1), [...stroke, point]];
}

/** Whether `strokes` are more than an accidental touch. */
export function isSignature(strokes: Stroke[]): boolean {
  return strokes.some((stroke) => {
    const { width, height } = getBounds(stroke);
    return Math.hypot(width, height) >= MIN_SIGNATURE_EXTENT;
  });
}

function formatPoint({ x, y }: Point): string {
  return `${x.toFixed(1)} ${y.toFixed(1)}`;
}

/** Smooths `stroke` with quadratic curves between the midpoints of its segments. */
export function buildStrokePath(stroke: Stroke): string {
  const commands = stroke.map((point, index) => {
    const nextPoint = stroke[index + 1];
    const moveCommand = index === 0 ? `M${formatPoint(point)}` : '';
    // A single point gives a line of length 0, which a round cap draws as a dot.
    if (!nextPoint) return `${moveCommand}L${formatPoint(point)}`;
    const midpoint = { x: (point.x + nextPoint.x) / 2, y: (point.y + nextPoint.y) / 2 };
    return moveCommand || `Q${formatPoint(point)} ${formatPoint(midpoint)}`;
  });
  return commands.join('');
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
