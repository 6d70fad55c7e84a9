import { SIZES } from '@/constants/theme';
import type { Size } from '@/utils/size';

import { findNearestIndex, type Point } from './planGeometry';
import { getViewPoint } from './planViewport';
import { clampValue, type ViewTransform } from './viewTransform';

/** A handle's grip lies this far below its target, so that the finger does not cover the target. */
export const GRIP_OFFSET = 56;

const GRIP_TOUCH_RADIUS = SIZES.touchTarget / 2 + 4;

/** Returns the index in `positions` of the grip nearest to the view's `point`, or -1 for none. */
export function findGripIndex(
  page: Size,
  transform: ViewTransform,
  positions: Point[],
  point: Point,
): number {
  'worklet';
  const distances = positions.map((position) => {
    const { x, y } = getViewPoint(page, transform, position);
    return Math.hypot(x - point.x, y + GRIP_OFFSET - point.y);
  });
  return findNearestIndex(distances, GRIP_TOUCH_RADIUS);
}

/** Moves `position` by `offset`, in view units, and keeps it on the page. */
export function movePosition(page: Size, scale: number, position: Point, offset: Point): Point {
  'worklet';
  return {
    x: clampValue(position.x + offset.x / (page.width * scale), [0, 1]),
    y: clampValue(position.y + offset.y / (page.height * scale), [0, 1]),
  };
}
