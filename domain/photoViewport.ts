import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import {
  clampTransform,
  clampValue,
  type PanRanges,
  type Range,
  scaleAroundPoint,
  type ViewTransform,
} from './viewTransform';

// The transforms of this module move a viewport-sized layer in which the photo is fitted and
// centred. Each worklet is declared before its callers.

export const FIT_TRANSFORM: ViewTransform = { scale: 1, x: 0, y: 0 };

const MAX_ZOOM = 6;
const DOUBLE_TAP_ZOOM = 3;
// A pinch rarely ends exactly on the fitted scale.
const MAX_FITTED_ZOOM = 1.02;
/** In viewport widths. */
const MIN_SWIPE_DISTANCE = 0.04;
const MIN_PROJECTED_SWIPE_DISTANCE = 0.3;
const SWIPE_PROJECTION_SECONDS = 0.2;

export interface PhotoLayout {
  photo: Size;
  viewport: Size;
}

/** Returns the view units per pixel at which the whole photo fits the viewport. */
export function getContainScale({ photo, viewport }: PhotoLayout): number {
  'worklet';
  return Math.min(viewport.width / photo.width, viewport.height / photo.height);
}

export function isZoomed(scale: number): boolean {
  'worklet';
  return scale > MAX_FITTED_ZOOM;
}

function getOffsetRange(fitLength: number, scale: number, viewportLength: number): Range {
  'worklet';
  const centeredOffset = (viewportLength * (1 - scale)) / 2;
  const overflow = Math.max(0, (fitLength * scale - viewportLength) / 2);
  return [centeredOffset - overflow, centeredOffset + overflow];
}

/** On each axis, the photo stays centred until it overflows, and then covers the viewport. */
export function getPhotoPanRanges(layout: PhotoLayout, scale: number): PanRanges {
  'worklet';
  const { photo, viewport } = layout;
  const fitScale = getContainScale(layout);
  return {
    x: getOffsetRange(photo.width * fitScale, scale, viewport.width),
    y: getOffsetRange(photo.height * fitScale, scale, viewport.height),
  };
}

export function clampPhotoOffset(layout: PhotoLayout, transform: ViewTransform): ViewTransform {
  'worklet';
  return clampTransform(transform, getPhotoPanRanges(layout, transform.scale));
}

/** Keeps the pixel under `focalPoint` there, as far as the pan ranges allow. */
export function applyPhotoZoom(
  layout: PhotoLayout,
  transform: ViewTransform,
  focalPoint: Point,
  factor: number,
): ViewTransform {
  'worklet';
  const scale = clampValue(transform.scale * factor, [1, MAX_ZOOM]);
  return clampPhotoOffset(layout, scaleAroundPoint(transform, focalPoint, scale));
}

/** Zooms in on `point`, or fits a photo that is zoomed. */
export function togglePhotoZoom(
  layout: PhotoLayout,
  transform: ViewTransform,
  point: Point,
): ViewTransform {
  'worklet';
  return isZoomed(transform.scale)
    ? FIT_TRANSFORM
    : applyPhotoZoom(layout, transform, point, DOUBLE_TAP_ZOOM);
}

/**
 * Returns the change of index after a swipe: -1, 0 or 1. `distance` is in viewport widths and
 * `velocity` in widths per second, both positive towards the next photo.
 */
export function getSwipeStep(distance: number, velocity: number): number {
  'worklet';
  if (Math.abs(distance) < MIN_SWIPE_DISTANCE) return 0;
  const direction = Math.sign(distance);
  const projectedDistance = direction * (distance + velocity * SWIPE_PROJECTION_SECONDS);
  return projectedDistance >= MIN_PROJECTED_SWIPE_DISTANCE ? direction : 0;
}
