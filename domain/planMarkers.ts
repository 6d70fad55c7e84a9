import { SIZES } from '@/constants/theme';
import type { ProjectTables } from '@/types/records';

import { clusterDefects, type Marker } from './markerClustering';
import { getCapsuleGap } from './markerGeometry';
import type { Point } from './planGeometry';
import type { PlacedDefect } from './plans';
import {
  clampOffset,
  getFrameTransform,
  getScaleRange,
  getViewPoint,
  type PlanRegion,
  type PlanView,
} from './planViewport';
import type { ViewTransform } from './viewTransform';

const TOUCH_SLOP = (SIZES.touchTarget - SIZES.marker) / 2;
const EXPANSION_ZOOM_STEP = 2;
const REVEAL_ZOOM_STEP = 1.1;
/** Leaves room for a selected marker around a revealed position. */
const REVEAL_MARGIN = 32;

export function listVisibleMarkers(markers: Marker[], region: PlanRegion): Marker[] {
  return markers.filter(
    ({ capsule: { x, y, halfLength, radius } }) =>
      Math.abs(region.x + x - region.width / 2) < region.width / 2 + halfLength + radius &&
      Math.abs(region.y + y - region.height / 2) < region.height / 2 + radius,
  );
}

/** Returns the marker whose outline is nearest to the view's `point`, within `maxDistance`. */
export function findMarkerAtPoint(
  markers: Marker[],
  transform: ViewTransform,
  point: Point,
  maxDistance = TOUCH_SLOP,
): Marker | undefined {
  const touch = { x: point.x - transform.x, y: point.y - transform.y, halfLength: 0, radius: 0 };
  const getDistance = ({ capsule }: Marker): number => getCapsuleGap(capsule, touch);
  return markers
    .filter((marker) => getDistance(marker) <= maxDistance)
    .sort((left, right) => getDistance(left) - getDistance(right))[0];
}

/** Returns what the viewer frames when it opens: the defect's marker, or else those of the unit. */
export function listInitialPositions(
  tables: ProjectTables,
  placedDefects: PlacedDefect[],
  { defectId, unitId }: { defectId?: string; unitId?: string },
): Point[] {
  const placedDefect = placedDefects.find(({ defect }) => defect.id === defectId);
  if (placedDefect) return [placedDefect.position];
  if (!unitId) return [];
  return placedDefects
    .filter(({ defect }) => tables.room[defect.roomId]?.unitId === unitId)
    .map(({ position }) => position);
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
 * Returns a view that shows `position` above the view coordinate `maxY`, or `null` when
 * this view does. It zooms in only as far as the pan ranges require.
 */
export function getRevealTransform(
  { page, region }: PlanView,
  position: Point,
  maxY: number,
): ViewTransform | null {
  const point = getViewPoint(page, region, position);
  const isInView =
    point.x >= 0 && point.x <= region.width && point.y >= 0 && point.y <= region.height;
  if (isInView && point.y <= maxY - REVEAL_MARGIN) return null;

  const layout = { page, viewport: region };
  const [, maxScale] = getScaleRange(layout);
  const target = isInView
    ? { x: point.x, y: maxY - REVEAL_MARGIN }
    : { x: region.width / 2, y: Math.min(maxY, region.height) / 2 };

  function findTransform(scale: number): ViewTransform {
    const x = target.x - position.x * page.width * scale;
    const y = target.y - position.y * page.height * scale;
    const transform = clampOffset(layout, { scale, x, y });
    return transform.y <= y || scale >= maxScale
      ? transform
      : findTransform(Math.min(maxScale, scale * REVEAL_ZOOM_STEP));
  }
  return findTransform(region.scale);
}
