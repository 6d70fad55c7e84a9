import { getBounds, type Point } from '@/domain/planGeometry';
import type { PlanView } from '@/domain/planViewport';
import { listInteriorRanges } from '@/domain/polygons';
import {
  clipSegment,
  getDirection,
  getSegmentLength,
  interpolatePoint,
  offsetPoint,
  type Segment,
} from '@/domain/segments';
import { clampValue, type Range } from '@/domain/viewTransform';
import type { Size } from '@/utils/size';

// Each function returns the possible centres of a label of `size`, the preferred one first.

/** Between a label and the shape beside it. It clears a handle's crosshair. */
const LABEL_GAP = 14;
const STEM_LENGTHS = [LABEL_GAP, 40, 66, 92];
/** Of a line's visible length, or of a polygon's visible height. */
const LABEL_FRACTIONS = [0.5, 0.2, 0.8];

/** Above `anchor`, and within the page's side edges. */
export function listNoteLabelCenters(
  anchor: Point,
  size: Size,
  { page, region }: PlanView,
): Point[] {
  const pageRight = region.x + page.width * region.scale;
  const x = clampValue(anchor.x, [
    Math.min(region.x, anchor.x - LABEL_GAP) + size.width / 2,
    Math.max(pageRight, anchor.x + LABEL_GAP) - size.width / 2,
  ]);
  return STEM_LENGTHS.map((stemLength) => ({ x, y: anchor.y - stemLength - size.height / 2 }));
}

/** On the line's visible part, or beside a line whose ends the label would cover. */
export function listLineLabelCenters(line: Segment, size: Size, { region }: PlanView): Point[] {
  if (getSegmentLength(line) > size.width + 3 * LABEL_GAP) {
    const visibleLine = clipSegment(line, { ...region, x: 0, y: 0 }) ?? line;
    return LABEL_FRACTIONS.map((fraction) => interpolatePoint(visibleLine, fraction));
  }
  const middle = interpolatePoint(line, 0.5);
  const direction = getDirection(line);
  const distance =
    LABEL_GAP + (Math.abs(direction.y) * size.width + Math.abs(direction.x) * size.height) / 2;
  // The upper side comes first, since the grips are below.
  return [distance, -distance]
    .map((offset) => offsetPoint(middle, direction, 0, offset))
    .sort((first, second) => first.y - second.y);
}

function clampRange([min, max]: Range, limit: number): Range {
  return [clampValue(min, [0, limit]), clampValue(max, [0, limit])];
}

function getRangeLength([min, max]: Range): number {
  return max - min;
}

/** Inside the polygon's visible part, or above a polygon that the label would cover. */
export function listPolygonLabelCenters(
  corners: Point[],
  size: Size,
  { region }: PlanView,
): Point[] {
  const { x, y, width, height } = getBounds(corners);
  if (width < size.width + LABEL_GAP && height < size.height + 3 * LABEL_GAP) {
    return [{ x: x + width / 2, y: y - LABEL_GAP - size.height / 2 }];
  }
  const [top, bottom] = clampRange([y, y + height], region.height);
  // Not the centroid, which can lie outside an L-shaped room.
  return LABEL_FRACTIONS.flatMap((fraction) => {
    const centerY = top + (bottom - top) * fraction;
    return listInteriorRanges(corners, centerY)
      .map((range) => clampRange(range, region.width))
      .filter((range) => getRangeLength(range) > 0)
      .sort((first, second) => getRangeLength(second) - getRangeLength(first))
      .map(([left, right]) => ({ x: (left + right) / 2, y: centerY }));
  });
}
