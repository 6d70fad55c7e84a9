import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';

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
