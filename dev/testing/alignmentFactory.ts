import type { Alignment, ReferencePoints } from '@/domain/planAlignment';
import type { Point } from '@/domain/planGeometry';

type Coordinates = [x1: number, y1: number, x2: number, y2: number];

function buildReferencePoints([x1, y1, x2, y2]: Coordinates): ReferencePoints {
  return [
    { x: x1, y: y1 },
    { x: x2, y: y2 },
  ];
}

export function buildAlignment(previous: Coordinates, next: Coordinates): Alignment {
  return { previousPoints: buildReferencePoints(previous), nextPoints: buildReferencePoints(next) };
}

/** Returns a matcher for a point that is equal to `digitCount` decimal places. */
export function matchPoint({ x, y }: Point, digitCount = 9) {
  return { x: expect.closeTo(x, digitCount), y: expect.closeTo(y, digitCount) };
}
