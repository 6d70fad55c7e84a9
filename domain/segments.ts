import type { Point, Rectangle } from './planGeometry';
import { clampValue, type Range } from './viewTransform';

export type Segment = [start: Point, end: Point];

export function getSegmentLength([start, end]: Segment): number {
  return Math.hypot(end.x - start.x, end.y - start.y);
}

/** `fraction` is 0 at the segment's start and 1 at its end. */
export function interpolatePoint([start, end]: Segment, fraction: number): Point {
  return { x: start.x + (end.x - start.x) * fraction, y: start.y + (end.y - start.y) * fraction };
}

/** Returns a unit vector. That of a zero-length segment points to the right. */
export function getDirection([start, end]: Segment): Point {
  const angle = Math.atan2(end.y - start.y, end.x - start.x);
  return { x: Math.cos(angle), y: Math.sin(angle) };
}

/** Moves `point` along the unit vector `direction`, and perpendicular to it. */
export function offsetPoint(point: Point, direction: Point, along: number, across: number): Point {
  return {
    x: point.x + direction.x * along - direction.y * across,
    y: point.y + direction.y * along + direction.x * across,
  };
}

export function getDistanceToSegment(point: Point, segment: Segment): number {
  const [start, end] = segment;
  const deltaX = end.x - start.x;
  const deltaY = end.y - start.y;
  const squaredLength = deltaX * deltaX + deltaY * deltaY;
  const dotProduct = (point.x - start.x) * deltaX + (point.y - start.y) * deltaY;
  const fraction = squaredLength === 0 ? 0 : clampValue(dotProduct / squaredLength, [0, 1]);
  return getSegmentLength([point, interpolatePoint(segment, fraction)]);
}

/** Returns the fractions between which a coordinate from `start` to `end` lies in the range. */
function getFractionRange(start: number, end: number, [min, max]: Range): Range {
  if (start === end) return start >= min && start <= max ? [0, 1] : [1, 0];
  const fractions = [(min - start) / (end - start), (max - start) / (end - start)];
  return [Math.min(...fractions), Math.max(...fractions)];
}

/** Returns the part of `segment` inside the rectangle, or `null` if there is none. */
export function clipSegment(segment: Segment, { x, y, width, height }: Rectangle): Segment | null {
  const [start, end] = segment;
  const xRange = getFractionRange(start.x, end.x, [x, x + width]);
  const yRange = getFractionRange(start.y, end.y, [y, y + height]);
  const startFraction = Math.max(0, xRange[0], yRange[0]);
  const endFraction = Math.min(1, xRange[1], yRange[1]);
  if (startFraction > endFraction) return null;
  return [interpolatePoint(segment, startFraction), interpolatePoint(segment, endFraction)];
}
