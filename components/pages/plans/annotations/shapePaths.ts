import type { Point } from '@/domain/planGeometry';
import { getDirection, getSegmentLength, offsetPoint, type Segment } from '@/domain/segments';

import type { ShapeLayout } from './shapeLayout';

const TICK_HALF_LENGTH = 6;
const ARROWHEAD_LENGTH = 13;
const ARROWHEAD_WIDTH_RATIO = 0.4;
const NOTE_ANCHOR_RADIUS = 2.5;
const CORNER_RADIUS = 4.5;
const MIN_CORNER_SPACING = 16;
/** The radius of a handle's crosshair. */
const TARGET_CLEARANCE = 12;

function buildPolyline(points: Point[]): string {
  return `M${points.map(({ x, y }) => `${x.toFixed(1)} ${y.toFixed(1)}`).join('L')}`;
}

function buildDimensionLine(line: Segment): string {
  const direction = getDirection(line);
  const ticks = line.map((point) =>
    buildPolyline([
      offsetPoint(point, direction, 0, -TICK_HALF_LENGTH),
      offsetPoint(point, direction, 0, TICK_HALF_LENGTH),
    ]),
  );
  return buildPolyline(line) + ticks.join('');
}

function buildArrow(line: Segment): string {
  const [, tip] = line;
  const direction = getDirection(line);
  const length = Math.min(ARROWHEAD_LENGTH, getSegmentLength(line));
  const head = buildPolyline([
    offsetPoint(tip, direction, -length, -length * ARROWHEAD_WIDTH_RATIO),
    tip,
    offsetPoint(tip, direction, -length, length * ARROWHEAD_WIDTH_RATIO),
  ]);
  return `${buildPolyline(line)}${head}Z`;
}

/** One path for all circles, since each SVG element is a native view. */
function buildCircles(centers: Point[], radius: number): string {
  const buildArc = (deltaX: number): string => `a${radius} ${radius} 0 1 0 ${deltaX} 0`;
  const arcs = buildArc(2 * radius) + buildArc(-2 * radius);
  return centers.map(({ x, y }) => buildPolyline([{ x: x - radius, y }]) + arcs).join('');
}

export function buildShapePath({ tool, points, label }: ShapeLayout): string {
  const [start, end] = points;
  if (start && tool === 'text') {
    const stem = label ? buildPolyline([start, { x: start.x, y: label.y + label.height }]) : '';
    return buildCircles([start], NOTE_ANCHOR_RADIUS) + stem;
  }
  if (!start || !end) return '';
  if (tool === 'area') return `${buildPolyline(points)}Z`;
  return tool === 'arrow' ? buildArrow([start, end]) : buildDimensionLine([start, end]);
}

function listOtherCorners(corners: Point[], selectedIndex: number): Point[] {
  return [...corners.slice(selectedIndex + 1), ...corners.slice(0, selectedIndex)];
}

function getClearedPoint(target: Point, neighbor: Point): Point {
  const edge: Segment = [target, neighbor];
  const distance = Math.min(TARGET_CLEARANCE, getSegmentLength(edge) / 2);
  return offsetPoint(target, getDirection(edge), distance, 0);
}

/**
 * Stops short of the points that have a handle, so that the plan shows inside their crosshairs.
 * Of a polygon, that is the corner at `selectedIndex`.
 */
export function buildDraftPath({ tool, points }: ShapeLayout, selectedIndex: number): string {
  const [start, end] = points;
  if (!start || !end) return '';
  if (tool !== 'area') {
    const line: Segment = [getClearedPoint(start, end), getClearedPoint(end, start)];
    return tool === 'arrow' ? buildArrow(line) : buildPolyline(line);
  }
  const corner = points[selectedIndex] ?? start;
  const otherCorners = listOtherCorners(points, selectedIndex);
  return buildPolyline([
    getClearedPoint(corner, otherCorners[0] ?? corner),
    ...otherCorners,
    getClearedPoint(corner, otherCorners.at(-1) ?? corner),
  ]);
}

/** Marks the corners without a handle, except those too dense to tell apart at this zoom. */
export function buildCornerMarks(corners: Point[], selectedIndex: number): string {
  const markedCorners: Point[] = [];
  for (const corner of listOtherCorners(corners, selectedIndex)) {
    const previousCorner = markedCorners.at(-1) ?? corners[selectedIndex] ?? corner;
    const spacing = getSegmentLength([previousCorner, corner]);
    if (spacing >= MIN_CORNER_SPACING) markedCorners.push(corner);
  }
  return buildCircles(markedCorners, CORNER_RADIUS);
}
