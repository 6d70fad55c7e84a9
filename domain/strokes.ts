import type { Point } from './planGeometry';

/** The points that a finger passed between touching the screen and leaving it. */
export type Stroke = Point[];

export interface StrokeLimits {
  /** Of all strokes together. */
  maxPointCount: number;
  minPointDistance: number;
}

/** In view units. Closer points are touch jitter. */
export const MIN_POINT_DISTANCE = 2;

export function countPoints(strokes: Stroke[]): number {
  return strokes.reduce((sum, stroke) => sum + stroke.length, 0);
}

/** Whether `limits` allow `point` after `lastPoint`, which is missing for a new stroke. */
export function canAddPoint(
  lastPoint: Point | undefined,
  point: Point,
  pointCount: number,
  limits: StrokeLimits,
): boolean {
  'worklet';
  const distance = lastPoint ? Math.hypot(point.x - lastPoint.x, point.y - lastPoint.y) : Infinity;
  return pointCount < limits.maxPointCount && distance >= limits.minPointDistance;
}

export function startStroke(strokes: Stroke[], point: Point, limits: StrokeLimits): Stroke[] {
  return canAddPoint(undefined, point, countPoints(strokes), limits)
    ? [...strokes, [point]]
    : strokes;
}

export function extendLastStroke(strokes: Stroke[], point: Point, limits: StrokeLimits): Stroke[] {
  const stroke = strokes.at(-1);
  return stroke && canAddPoint(stroke.at(-1), point, countPoints(strokes), limits)
    ? [...strokes.slice(0, -1), [...stroke, point]]
    : strokes;
}

// The signature pad calls the worklets of this module on the UI thread.

export function formatPoint({ x, y }: Point): string {
  'worklet';
  return `${x.toFixed(1)} ${y.toFixed(1)}`;
}

/** Returns the quadratic curve around `point` that ends halfway to `nextPoint`. */
export function buildCurveCommand(point: Point, nextPoint: Point): string {
  'worklet';
  const midpoint = { x: (point.x + nextPoint.x) / 2, y: (point.y + nextPoint.y) / 2 };
  return `Q${formatPoint(point)} ${formatPoint(midpoint)}`;
}

/** Smooths `stroke` with quadratic curves between the midpoints of its segments. */
export function buildStrokePath(stroke: Stroke): string {
  const commands = stroke.map((point, index) => {
    const nextPoint = stroke[index + 1];
    const moveCommand = index === 0 ? `M${formatPoint(point)}` : '';
    // A single point gives a line of length 0, which a round cap draws as a dot.
    if (!nextPoint) return `${moveCommand}L${formatPoint(point)}`;
    return moveCommand || buildCurveCommand(point, nextPoint);
  });
  return commands.join('');
}
