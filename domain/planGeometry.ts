import type { Plan } from '@/types/records';
import type { Size } from '@/utils/size';

export interface Point {
  x: number;
  y: number;
}

/** Whether a position, which runs from 0 to 1 on the page, is inside it or on its edge. */
export function isOnPage({ x, y }: Point): boolean {
  return x >= 0 && x <= 1 && y >= 0 && y <= 1;
}

/** Returns the index of the smallest distance, or -1 if it exceeds `maxDistance`. */
export function findNearestIndex(distances: number[], maxDistance: number): number {
  'worklet';
  const minDistance = Math.min(...distances);
  return minDistance <= maxDistance ? distances.lastIndexOf(minDistance) : -1;
}

/** `x` and `y` are the top left corner. */
export type Rectangle = Point & Size;

/** Returns the smallest rectangle that holds `points`, of which there must be at least one. */
export function getBounds(points: Point[]): Rectangle {
  const xValues = points.map(({ x }) => x);
  const yValues = points.map(({ y }) => y);
  const x = Math.min(...xValues);
  const y = Math.min(...yValues);
  return { x, y, width: Math.max(...xValues) - x, height: Math.max(...yValues) - y };
}

export function getCenter({ x, y, width, height }: Rectangle): Point {
  return { x: x + width / 2, y: y + height / 2 };
}

/** `[a, b, c, d, e, f]`, as in PDF: maps `x`, `y` to `ax + cy + e`, `bx + dy + f`. */
export type AffineTransform = Plan['alignmentTransform'];

export const IDENTITY_TRANSFORM: AffineTransform = [1, 0, 0, 1, 0, 0];

export function transformPoint({ x, y }: Point, [a, b, c, d, e, f]: AffineTransform): Point {
  return { x: a * x + c * y + e, y: b * x + d * y + f };
}

export function invertTransform([a, b, c, d, e, f]: AffineTransform): AffineTransform {
  const determinant = a * d - b * c;
  return [
    d / determinant,
    -b / determinant,
    -c / determinant,
    a / determinant,
    (c * f - d * e) / determinant,
    (b * e - a * f) / determinant,
  ];
}

/** Returns the transform that applies `first`, then `second`. */
export function composeTransforms(
  first: AffineTransform,
  second: AffineTransform,
): AffineTransform {
  const [a1, b1, c1, d1, e1, f1] = first;
  const [a2, b2, c2, d2, e2, f2] = second;
  return [
    a2 * a1 + c2 * b1,
    b2 * a1 + d2 * b1,
    a2 * c1 + c2 * d1,
    b2 * c1 + d2 * d1,
    a2 * e1 + c2 * f1 + e2,
    b2 * e1 + d2 * f1 + f2,
  ];
}
