import type { Size } from '@/utils/size';

import { CellFlag, LabelGrid } from './labelGrid';
import type { Leader } from './leaderLines';
import type { Point, Rectangle } from './planGeometry';

const CELLS_PER_LABEL_HEIGHT = 3;
// A penalty is the extra leader length, in label heights, that costs as much as its case.
const HIDDEN_LEADER_PENALTY = 1.5;
const COVERED_ANCHOR_PENALTY = 100;

/** Tracks the labels, anchors and leaders in a frame, and finds room for one more label. */
export class LabelSpace {
  /** Two labels overlap if the centre of one is in this stadium around the other. */
  readonly overlapZone: Size;
  /** A label is too near to an anchor in this stadium around its centre. */
  readonly anchorZone: Size;
  /** Where the centre of a label inside the frame can be. */
  private readonly area: Rectangle;
  private readonly grid: LabelGrid;

  constructor(
    frame: Rectangle,
    readonly labelSize: Size,
    anchorClearance: number,
  ) {
    const { width, height } = labelSize;
    this.overlapZone = { width: 2 * width, height: 2 * height };
    this.anchorZone = { width: width + 2 * anchorClearance, height: height + 2 * anchorClearance };
    this.area = {
      x: frame.x + width / 2,
      y: frame.y + height / 2,
      width: frame.width - width,
      height: frame.height - height,
    };
    // The surplus keeps rounding errors from blocking the cell that is one label away.
    this.grid = new LabelGrid(this.area, (1.001 * height) / CELLS_PER_LABEL_HEIGHT);
  }

  isInFrame({ x, y }: Point): boolean {
    const { area } = this;
    return x >= area.x && x <= area.x + area.width && y >= area.y && y <= area.y + area.height;
  }

  addAnchor(anchor: Point): void {
    this.grid.markStadium(anchor, this.anchorZone, CellFlag.coversAnchor);
  }

  addLabel(center: Point): void {
    this.grid.markStadium(center, this.overlapZone, CellFlag.overlapsLabel);
    this.grid.markStadium(center, this.labelSize, CellFlag.isUnderLabel);
  }

  addLeader({ anchor, center }: Leader): void {
    const [dx, dy] = [center.x - anchor.x, center.y - anchor.y];
    const step = this.labelSize.height / 2 / Math.hypot(dx, dy);
    for (let fraction = step; fraction < 1; fraction += step) {
      const point = { x: anchor.x + fraction * dx, y: anchor.y + fraction * dy };
      this.grid.markStadium(point, this.labelSize, CellFlag.coversLeader);
    }
  }

  /** Returns the free centre whose leader is nearest to `leaderLength`, after penalties. */
  findCenter(anchor: Point, leaderLength: number): Point {
    const { height } = this.labelSize;
    const maxRadius = Math.hypot(this.area.width, this.area.height) + 2 * height;
    const stepLength = height / CELLS_PER_LABEL_HEIGHT;
    let bestCenter: Point | undefined;
    let bestCost = Infinity;

    const evaluateCell = (x: number, y: number, flags: number): void => {
      const length = Math.hypot(x - anchor.x, y - anchor.y);
      let cost = Math.abs(length - leaderLength) / height;
      if (flags & CellFlag.coversAnchor) cost += COVERED_ANCHOR_PENALTY;
      if (flags & CellFlag.coversLeader) cost += HIDDEN_LEADER_PENALTY;
      if (cost >= bestCost) return;
      const center = { x, y };
      if (this.grid.hasFlagBetween(anchor, center, stepLength, CellFlag.isUnderLabel))
        cost += HIDDEN_LEADER_PENALTY;
      if (cost >= bestCost) return;
      bestCenter = center;
      bestCost = cost;
    };

    for (let searchMargin = 1.5; ; searchMargin *= 2) {
      const radius = leaderLength + searchMargin * height;
      this.grid.visitFreeCells(anchor, { width: 2 * radius, height: 2 * radius }, evaluateCell);
      // A cell beyond `radius` costs more than `searchMargin`.
      if (bestCost <= searchMargin || radius > maxRadius) break;
    }
    if (!bestCenter) throw new RangeError('frame has no room for another label of labelSize');
    return bestCenter;
  }
}
