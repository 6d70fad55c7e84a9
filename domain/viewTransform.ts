import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';

// Shared by the plan, photo and report viewers, whose gestures call these worklets on the UI
// thread. A worklet is not hoisted, so each one is declared before its callers.

/** Puts the content's top left corner at `x`, `y` of a view, at `scale` view units per its unit. */
export interface ViewTransform extends Point {
  scale: number;
}

export type Range = [min: number, max: number];

/** The values that a transform's `x` and `y` may take at one scale. */
export type PanRanges = Record<keyof Point, Range>;

export function clampValue(value: number, [min, max]: Range): number {
  'worklet';
  return Math.min(max, Math.max(min, value));
}

export function isSameTransform(left: ViewTransform, right: ViewTransform): boolean {
  'worklet';
  return left.scale === right.scale && left.x === right.x && left.y === right.y;
}

export function clampTransform({ scale, x, y }: ViewTransform, ranges: PanRanges): ViewTransform {
  'worklet';
  return { scale, x: clampValue(x, ranges.x), y: clampValue(y, ranges.y) };
}

/** Returns `transform` at `scale`, with the same point under `focalPoint`. */
export function scaleAroundPoint(
  transform: ViewTransform,
  focalPoint: Point,
  scale: number,
): ViewTransform {
  'worklet';
  const factor = scale / transform.scale;
  return {
    scale,
    x: focalPoint.x - (focalPoint.x - transform.x) * factor,
    y: focalPoint.y - (focalPoint.y - transform.y) * factor,
  };
}

/**
 * Returns the translation and scale that align a layer drawn for `region` with `transform`.
 * The scale applies about the layer's centre, as in React Native.
 */
export function getLayerTransform(
  region: ViewTransform & Size,
  transform: ViewTransform,
): ViewTransform {
  'worklet';
  const scale = transform.scale / region.scale;
  return {
    scale,
    x: transform.x - region.x * scale + ((scale - 1) * region.width) / 2,
    y: transform.y - region.y * scale + ((scale - 1) * region.height) / 2,
  };
}
