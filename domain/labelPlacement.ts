import type { Size } from '@/utils/size';

import { isInStadium } from './labelGrid';
import { LabelSpace } from './labelSpace';
import { type Leader, uncrossLeaders } from './leaderLines';
import type { Point, Rectangle } from './planGeometry';

interface PlacementOptions {
  frame: Rectangle;
  /** All labels are stadiums of this size, so that any two can swap. `width` is at least `height`. */
  labelSize: Size;
  /** The distance that a label keeps from the anchors of other labels. */
  anchorClearance: number;
}

interface PositionedLabel extends Leader {
  /** Whether `center` differs from `anchor`, so that the label needs a leader line. */
  isMoved: boolean;
}

/** In label heights. */
const MAX_FAN_RADIUS = 5;

function isNear(first: Point, second: Point, stadium: Size): boolean {
  return isInStadium(first.x - second.x, first.y - second.y, stadium);
}

/** Returns the radius of a circle with room for all labels whose anchors are near `anchor`. */
function getFanRadius(anchor: Point, movedLabels: PositionedLabel[], space: LabelSpace): number {
  const { width, height } = space.labelSize;
  const neighbors = movedLabels.filter((label) => isNear(anchor, label.anchor, space.overlapZone));
  return Math.min((neighbors.length * width) / (2 * Math.PI), MAX_FAN_RADIUS * height);
}

/**
 * Centres each label on its anchor, or moves it aside if it would overlap another label, cover
 * another anchor or leave `frame`. Earlier `items` have precedence. The time is quadratic in their
 * count. Throws a `RangeError` if `frame` is full, which it cannot be with the area of
 * `getRequiredArea`.
 */
export function positionLabels<Item extends { anchor: Point }>(
  items: Item[],
  { frame, labelSize, anchorClearance }: PlacementOptions,
): (Item & PositionedLabel)[] {
  const space = new LabelSpace(frame, labelSize, anchorClearance);
  const labels = items.map((item) => ({ ...item, center: item.anchor, isMoved: true }));

  for (const label of labels) {
    const collidesWith = (other: PositionedLabel): boolean =>
      other !== label &&
      isNear(label.anchor, other.anchor, other.isMoved ? space.anchorZone : space.overlapZone);
    label.isMoved = !space.isInFrame(label.anchor) || labels.some(collidesWith);
  }

  const movedLabels = labels.filter(({ isMoved }) => isMoved);
  if (movedLabels.length === 0) return labels;

  for (const { anchor, isMoved } of labels) {
    if (isMoved) space.addAnchor(anchor);
    else space.addLabel(anchor);
  }
  for (const label of movedLabels) {
    label.center = space.findCenter(label.anchor, getFanRadius(label.anchor, movedLabels, space));
    space.addLabel(label.center);
    space.addLeader(label);
  }
  uncrossLeaders(movedLabels);
  return labels;
}

/** A label keeps the centres of others out of less than 4 times its bounding box. */
export function getRequiredArea(labelCount: number, { width, height }: Size): number {
  return 4 * labelCount * width * height;
}
