import type { Point } from './planGeometry';
import type { Segment } from './segments';
import type { Range } from './viewTransform';

/** Absorbs rounding errors, so that a corner computed to lie on an edge touches it. */
const TOLERANCE = 1e-7;

/** The edge at an index starts at the corner of that index; the last one closes the polygon. */
export function listEdges(corners: Point[]): Segment[] {
  return corners.map((corner, index) => [corner, corners[(index + 1) % corners.length] ?? corner]);
}

/** The shoelace formula. Its result has no meaning for a self-crossing polygon. */
export function getPolygonArea(corners: Point[]): number {
  const doubleArea = listEdges(corners).reduce(
    (sum, [start, end]) => sum + start.x * end.y - end.x * start.y,
    0,
  );
  return Math.abs(doubleArea) / 2;
}

/** Returns the ranges of x in which the horizontal line at `y` is inside the polygon. */
export function listInteriorRanges(corners: Point[], y: number): Range[] {
  const crossings = listEdges(corners)
    .filter(([start, end]) => start.y > y !== end.y > y)
    .map(([start, end]) => start.x + ((y - start.y) / (end.y - start.y)) * (end.x - start.x))
    .sort((left, right) => left - right);
  return crossings.flatMap((x, index): Range[] =>
    index % 2 === 0 ? [[x, crossings[index + 1] ?? x]] : [],
  );
}

export function containsPoint(corners: Point[], { x, y }: Point): boolean {
  return listInteriorRanges(corners, y).some(([min, max]) => x >= min && x <= max);
}

interface BoundedEdge {
  index: number;
  start: Point;
  end: Point;
  left: number;
  right: number;
  top: number;
  bottom: number;
}

function addBounds([start, end]: Segment, index: number): BoundedEdge {
  return {
    index,
    start,
    end,
    left: Math.min(start.x, end.x),
    right: Math.max(start.x, end.x) + TOLERANCE,
    top: Math.min(start.y, end.y),
    bottom: Math.max(start.y, end.y) + TOLERANCE,
  };
}

/** Returns 1 or -1 for the two sides of the edge's line, and 0 on it. */
function getSide({ start, end }: BoundedEdge, { x, y }: Point): number {
  const crossProduct = (end.x - start.x) * (y - start.y) - (end.y - start.y) * (x - start.x);
  if (crossProduct > TOLERANCE) return 1;
  return crossProduct < -TOLERANCE ? -1 : 0;
}

function reachesLine(edge: BoundedEdge, line: BoundedEdge): boolean {
  return getSide(line, edge.start) * getSide(line, edge.end) <= 0;
}

/** Whether two edges that are not adjacent cross, touch or overlap. */
export function isSelfCrossing(corners: Point[]): boolean {
  // This runs on each frame of a drag, so it compares only edges whose bounds overlap.
  const edges = listEdges(corners)
    .map(addBounds)
    .sort((first, second) => first.left - second.left);

  return edges.some((edge, sortedIndex) => {
    for (let otherIndex = sortedIndex + 1; otherIndex < edges.length; otherIndex++) {
      const other = edges[otherIndex];
      if (!other || other.left > edge.right) break;
      if (other.top > edge.bottom || other.bottom < edge.top) continue;
      const indexDistance = Math.abs(edge.index - other.index);
      const isAdjacent = indexDistance === 1 || indexDistance === edges.length - 1;
      if (!isAdjacent && reachesLine(edge, other) && reachesLine(other, edge)) return true;
    }
    return false;
  });
}
