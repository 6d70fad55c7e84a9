import type { Annotation } from '@/types/records';

import {
  canAddPoint,
  createEditDraft,
  type Draft,
  insertPoint,
  movePoint,
} from './annotationDrafts';
import { findNearestIndex, type Point } from './planGeometry';
import { findPagePosition, getViewPoint, type PlanView } from './planViewport';
import { listEdges } from './polygons';
import { getDistanceToSegment, getSegmentLength } from './segments';

// In view units. Below half a touch target, so that corners can be placed close to each other.
const CORNER_TAP_RADIUS = 16;
const EDGE_TAP_RADIUS = 10;

function listViewPoints({ positions }: Draft, { page, region }: PlanView): Point[] {
  return positions.map((position) => getViewPoint(page, region, position));
}

function findPointIndex(
  draft: Draft,
  view: PlanView,
  point: Point,
  maxDistance = Infinity,
): number {
  const distances = listViewPoints(draft, view).map((other) => getSegmentLength([other, point]));
  return findNearestIndex(distances, maxDistance);
}

/** Selects the corner under the tap, splits the edge under it, or appends a corner. */
function applyPolygonTap(draft: Draft, view: PlanView, point: Point): Draft | null {
  const cornerIndex = findPointIndex(draft, view, point, CORNER_TAP_RADIUS);
  if (cornerIndex >= 0) return { ...draft, selectedIndex: cornerIndex };
  const position = findPagePosition(view.page, view.region, point);
  if (!position || !canAddPoint(draft)) return null;

  const edges = listEdges(listViewPoints(draft, view));
  const edgeDistances = edges.map((edge) => getDistanceToSegment(point, edge));
  const edgeIndex = findNearestIndex(edgeDistances, EDGE_TAP_RADIUS);
  if (edgeIndex >= 0) return insertPoint(draft, edgeIndex + 1, position);
  return draft.source ? null : insertPoint(draft, draft.positions.length, position);
}

/** Places the next point of a new line or text or, once it has all, moves the nearest one. */
function applyPlacementTap(draft: Draft, view: PlanView, point: Point): Draft | null {
  const position = findPagePosition(view.page, view.region, point);
  // An accidental tap must not reshape a saved annotation.
  if (!position || draft.source) return null;

  if (!canAddPoint(draft)) return movePoint(draft, findPointIndex(draft, view, point), position);
  const nextDraft = insertPoint(draft, draft.positions.length, position);
  return { ...nextDraft, isFormOpen: draft.tool === 'text' };
}

/** Returns `null` if a tap at the view's `point` does not concern `draft`. */
export function applyTap(draft: Draft, view: PlanView, point: Point): Draft | null {
  return draft.tool === 'area'
    ? applyPolygonTap(draft, view, point)
    : applyPlacementTap(draft, view, point);
}

/** A polygon's grip starts on the corner nearest to the tap, since others may be out of view. */
export function selectAnnotation(annotation: Annotation, view: PlanView, point: Point): Draft {
  const draft = createEditDraft(annotation);
  return { ...draft, selectedIndex: findPointIndex(draft, view, point) };
}
