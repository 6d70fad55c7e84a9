import type { Plan } from '@/types/records';
import type { Size } from '@/utils/size';

export interface Point {
  x: number;
  y: number;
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

/** `[a, b, c, d, e, f]`, as in PDF: maps `x`, `y` to `ax + cy + e`, `bx + dy + f`. */
export type AffineTransform = Plan['alignmentTransform'];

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
