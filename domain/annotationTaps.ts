import { canAddPoint, type Draft, insertPoint, movePoint } from './annotationDrafts';
import type { Point } from './planGeometry';
import { findPagePosition, getViewPoint, type PlanView } from './planViewport';
import { listEdges } from './polygons';
import { getDistanceToSegment, getSegmentLength } from './segments';

// In view units. Below half a touch target, so that corners can be placed close to each other.
const CORNER_TAP_RADIUS = 16;
const EDGE_TAP_RADIUS = 10;

/** Returns the index of the smallest distance, or -1 if it exceeds `maxDistance`. */
function findNearestIndex(distances: number[], maxDistance = Infinity): number {
  const minDistance = Math.min(...distances);
  return minDistance <= maxDistance ? distances.lastIndexOf(minDistance) : -1;
}

/**
 * Applies a tap at the view's `point`: it selects a polygon's corner, splits its edge, adds the
 * next point, or moves the nearest point of a complete line. Returns `null` if it does none.
 */
export function applyTap(draft: Draft, { page, region }: PlanView, point: Point): Draft | null {
  const isPolygon = draft.tool === 'area';
  const viewPoints = draft.positions.map((position) => getViewPoint(page, region, position));
  const distances = viewPoints.map((viewPoint) => getSegmentLength([viewPoint, point]));
  const cornerIndex = findNearestIndex(distances, CORNER_TAP_RADIUS);
  if (isPolygon && cornerIndex >= 0) return { ...draft, selectedIndex: cornerIndex };

  const position = findPagePosition(page, region, point);
  if (!position) return null;
  if (isPolygon && canAddPoint(draft)) {
    const edgeDistances = listEdges(viewPoints).map((edge) => getDistanceToSegment(point, edge));
    const edgeIndex = findNearestIndex(edgeDistances, EDGE_TAP_RADIUS);
    if (edgeIndex >= 0) return insertPoint(draft, edgeIndex + 1, position);
  }
  // A stray tap must not reshape a saved annotation.
  if (draft.source) return null;
  if (canAddPoint(draft)) {
    const nextDraft = insertPoint(draft, draft.positions.length, position);
    return { ...nextDraft, isFormOpen: draft.tool === 'text', conflict: undefined };
  }
  return isPolygon ? null : movePoint(draft, findNearestIndex(distances), position);
}
