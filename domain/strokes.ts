import type { Point } from './planGeometry';

/** The points that a finger passed between touching the screen and leaving it. */
export type Stroke = Point[];

// At up to 23 characters per point, a signature stays within the length limit of `signatureSvg`.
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
