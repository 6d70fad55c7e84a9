import { getBounds, type Point, type Rectangle } from '@/domain/planGeometry';
import { clampValue, type PlanView, type Range } from '@/domain/planViewport';
import { listInteriorRanges } from '@/domain/polygons';
import {
  clipSegment,
  getDirection,
  getSegmentLength,
  interpolatePoint,
  type Segment,
} from '@/domain/segments';
import type { Size } from '@/utils/size';

/** Between a label and the shape beside it. It clears a handle's crosshair. */
const LABEL_GAP = 14;

function centerRectangle({ x, y }: Point, { width, height }: Size): Rectangle {
  return { x: x - width / 2, y: y - height / 2, width, height };
}

/** Above `anchor`, and within the page's side edges. */
export function placeNoteLabel(anchor: Point, size: Size, { page, region }: PlanView): Rectangle {
  const pageRight = region.x + page.width * region.scale;
  const x = clampValue(anchor.x, [
    Math.min(region.x, anchor.x - LABEL_GAP) + size.width / 2,
    Math.max(pageRight, anchor.x + LABEL_GAP) - size.width / 2,
  ]);
  return centerRectangle({ x, y: anchor.y - LABEL_GAP - size.height / 2 }, size);
}

/** On the middle of the line's visible part, or beside it if the label would cover its ends. */
export function placeLineLabel(line: Segment, size: Size, { region }: PlanView): Rectangle {
  const visibleLine = clipSegment(line, { ...region, x: 0, y: 0 }) ?? line;
  const middle = interpolatePoint(visibleLine, 0.5);
  if (getSegmentLength(line) > size.width + 3 * LABEL_GAP) return centerRectangle(middle, size);

  const direction = getDirection(line);
  // The upper side, since the grips are below.
  const normal = { x: direction.x < 0 ? -direction.y : direction.y, y: -Math.abs(direction.x) };
  const offset = LABEL_GAP + (Math.abs(normal.x) * size.width - normal.y * size.height) / 2;
  return centerRectangle(
    { x: middle.x + normal.x * offset, y: middle.y + normal.y * offset },
    size,
  );
}

function clampRange([min, max]: Range, limit: number): Range {
  return [clampValue(min, [0, limit]), clampValue(max, [0, limit])];
}

/** Inside the polygon's visible part, or above a polygon that the label would cover. */
export function placePolygonLabel(corners: Point[], size: Size, { region }: PlanView): Rectangle {
  const bounds = getBounds(corners);
  const [top, bottom] = clampRange([bounds.y, bounds.y + bounds.height], region.height);
  const y = (top + bottom) / 2;
  // The centroid of an L-shaped room can lie outside it.
  const [widestRange] = listInteriorRanges(corners, y)
    .map((range) => clampRange(range, region.width))
    .filter(([left, right]) => right > left)
    .sort((first, second) => second[1] - second[0] - (first[1] - first[0]));
  const isLargerThanLabel =
    bounds.width > size.width + LABEL_GAP || bounds.height > size.height + 3 * LABEL_GAP;

  const center =
    widestRange && isLargerThanLabel
      ? { x: (widestRange[0] + widestRange[1]) / 2, y }
      : { x: bounds.x + bounds.width / 2, y: bounds.y - LABEL_GAP - size.height / 2 };
  return centerRectangle(center, size);
}
