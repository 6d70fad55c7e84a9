import type { Point } from './planGeometry';
import { SIGNATURE_LIMITS } from './signatures';
import {
  buildCurveCommand,
  buildStrokePath,
  canAddPoint,
  countPoints,
  formatPoint,
  type Stroke,
} from './strokes';

/** What the signature pad shows. Its path only grows, so that a frame formats one point at most. */
interface Ink {
  /** The finished strokes, and the current one without the line to its last point. */
  path: string;
  /** Empty while no finger is down. */
  stroke: Stroke;
  pointCount: number;
}

export function createInk(strokes: Stroke[]): Ink {
  const path = strokes.map(buildStrokePath).join('');
  return { path, stroke: [], pointCount: countPoints(strokes) };
}

/** Starts or extends the current stroke, within `SIGNATURE_LIMITS`. */
export function addInkPoint(ink: Ink, point: Point): Ink {
  'worklet';
  const { path, stroke, pointCount } = ink;
  const lastPoint = stroke.at(-1);
  if (!canAddPoint(lastPoint, point, pointCount, SIGNATURE_LIMITS)) return ink;
  const command = lastPoint ? buildCurveCommand(lastPoint, point) : `M${formatPoint(point)}`;
  return { path: path + command, stroke: [...stroke, point], pointCount: pointCount + 1 };
}

export function getInkPath({ path, stroke }: Ink): string {
  'worklet';
  const lastPoint = stroke.at(-1);
  return lastPoint ? `${path}L${formatPoint(lastPoint)}` : path;
}

export function endInkStroke(ink: Ink): Ink {
  'worklet';
  return { path: getInkPath(ink), stroke: [], pointCount: ink.pointCount };
}
