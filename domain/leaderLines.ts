import type { Point } from './planGeometry';

/** The line from a position to the centre of its label. */
export interface Leader {
  anchor: Point;
  center: Point;
}

// Each swap shortens the leaders, so the passes end by themselves. The limit bounds their time.
const MAX_PASS_COUNT = 30;

/** Its sign tells on which side of `leader` the `point` lies. */
function getCrossProduct({ anchor, center }: Leader, { x, y }: Point): number {
  return (center.x - anchor.x) * (y - anchor.y) - (center.y - anchor.y) * (x - anchor.x);
}

/** Leaders that only touch, as those of one anchor do, do not cross. */
export function areCrossing(first: Leader, second: Leader): boolean {
  return (
    getCrossProduct(first, second.anchor) * getCrossProduct(first, second.center) < 0 &&
    getCrossProduct(second, first.anchor) * getCrossProduct(second, first.center) < 0
  );
}

/** Swaps, in place, the centres of every two `leaders` that cross. */
export function uncrossLeaders(leaders: Leader[]): void {
  let hasSwapped = true;
  for (let passIndex = 0; hasSwapped && passIndex < MAX_PASS_COUNT; passIndex++) {
    hasSwapped = false;
    for (const [index, first] of leaders.entries()) {
      for (let otherIndex = index + 1; otherIndex < leaders.length; otherIndex++) {
        const second = leaders[otherIndex]!;
        if (!areCrossing(first, second)) continue;
        [first.center, second.center] = [second.center, first.center];
        hasSwapped = true;
      }
    }
  }
}
