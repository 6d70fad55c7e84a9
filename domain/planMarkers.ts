import { SIZES } from '@/constants/theme';

import { clusterDefects, type Marker } from './markerClustering';
import { getCapsuleGap } from './markerGeometry';
import type { Point } from './planGeometry';
import type { PlacedDefect } from './plans';
import {
  clampOffset,
  clampValue,
  getFrameTransform,
  getScaleRange,
  getViewPoint,
  type PlanRegion,
  type PlanView,
  type ViewTransform,
} from './planViewport';

const TOUCH_SLOP = (SIZES.touchTarget - SIZES.marker) / 2;
const EXPANSION_ZOOM_STEP = 2;
const REVEAL_ZOOM_STEP = 1.1;
/** From a revealed position to the edges of the free area; it holds a selected marker. */
const REVEAL_MARGIN = 32;

export function listVisibleMarkers(markers: Marker[], region: PlanRegion): Marker[] {
  return markers.filter(
    ({ capsule: { x, y, halfLength, radius } }) =>
      Math.abs(region.x + x - region.width / 2) < region.width / 2 + halfLength + radius &&
      Math.abs(region.y + y - region.height / 2) < region.height / 2 + radius,
  );
}

/** Returns the marker whose outline is nearest to the view's `point`, within a touch target. */
export function findMarkerAtPoint(
  markers: Marker[],
  transform: ViewTransform,
  point: Point,
): Marker | undefined {
  const touch = { x: point.x - transform.x, y: point.y - transform.y, halfLength: 0, radius: 0 };
  const getDistance = ({ capsule }: Marker): number => getCapsuleGap(capsule, touch);
  return markers
    .filter((marker) => getDistance(marker) <= TOUCH_SLOP)
    .sort((left, right) => getDistance(left) - getDistance(right))[0];
}

/**
 * Returns a closer view of all of a cluster's `members`, in which they separate as far as they
 * can, or `null` when they are still one cluster at the maximum zoom.
 */
export function getExpansionTransform(
  { page, region }: PlanView,
  members: PlacedDefect[],
): ViewTransform | null {
  const layout = { page, viewport: region };
  const [, maxScale] = getScaleRange(layout);
  const countMarkers = (scale: number): number => clusterDefects(members, page, scale).length;
  const maxMarkerCount = countMarkers(maxScale);
  if (maxMarkerCount === 1) return null;

  let scale = region.scale * EXPANSION_ZOOM_STEP;
  while (scale < maxScale && countMarkers(scale) < maxMarkerCount) scale *= EXPANSION_ZOOM_STEP;
  const positions = members.map(({ position }) => position);
  const transform = getFrameTransform(layout, positions, scale);
  return transform.scale > region.scale ? transform : null;
}

/**
 * Returns the nearest view that shows `position` above the view coordinate `maxY`, or `null` when
 * this view does. It zooms in only as far as the pan ranges require.
 */
export function getRevealTransform(
  { page, region }: PlanView,
  position: Point,
  maxY: number,
): ViewTransform | null {
  const point = getViewPoint(page, region, position);
  const isInView = point.x >= 0 && point.x <= region.width && point.y >= 0;
  if (isInView && point.y <= maxY - REVEAL_MARGIN) return null;

  const layout = { page, viewport: region };
  const [, maxScale] = getScaleRange(layout);
  const targetX = clampValue(point.x, [REVEAL_MARGIN, region.width - REVEAL_MARGIN]);
  const targetY = clampValue(point.y, [REVEAL_MARGIN, maxY - REVEAL_MARGIN]);

  function findTransform(scale: number): ViewTransform {
    const x = targetX - position.x * page.width * scale;
    const y = targetY - position.y * page.height * scale;
    const transform = clampOffset(layout, { scale, x, y });
    return transform.y <= y || scale >= maxScale
      ? transform
      : findTransform(Math.min(maxScale, scale * REVEAL_ZOOM_STEP));
  }
  return findTransform(region.scale);
}
