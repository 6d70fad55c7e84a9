import { SIZES } from '@/constants/theme';
import type { Defect } from '@/types/records';
import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import type { PlacedDefect } from './plans';
import { getViewPoint, type PlanRegion } from './planViewport';

const MARKER_RADIUS = SIZES.touchTarget / 2;

/** A defect with its point in a view. */
interface Marker extends Point {
  defect: Defect;
}

export function listVisibleMarkers(
  placedDefects: PlacedDefect[],
  page: Size,
  region: PlanRegion,
): Marker[] {
  return placedDefects
    .map(({ defect, position }) => ({ defect, ...getViewPoint(page, region, position) }))
    .filter(({ x }) => x > -MARKER_RADIUS && x < region.width + MARKER_RADIUS)
    .filter(({ y }) => y > -MARKER_RADIUS && y < region.height + MARKER_RADIUS);
}

/** Returns the nearest marker whose touch target contains `point`; of equals, the last drawn. */
export function findMarkerAtPoint(markers: Marker[], point: Point): Marker | undefined {
  const getDistance = ({ x, y }: Point): number => Math.hypot(x - point.x, y - point.y);
  return markers
    .filter((marker) => getDistance(marker) <= MARKER_RADIUS)
    .sort((left, right) => getDistance(right) - getDistance(left))
    .at(-1);
}
