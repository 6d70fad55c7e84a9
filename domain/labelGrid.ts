import type { Size } from '@/utils/size';

import type { Point, Rectangle } from './planGeometry';

/** What a label would collide with if it were centred on a cell. */
export const CellFlag = {
  overlapsLabel: 1,
  coversAnchor: 2,
  coversLeader: 4,
  /** The cell itself lies under a label. */
  isUnderLabel: 8,
} as const;

type CellFlagValue = (typeof CellFlag)[keyof typeof CellFlag];

interface CellRange {
  first: number;
  last: number;
}

/** Whether the offset `dx`, `dy` from its centre lies in a stadium: a rectangle with round ends. */
export function isInStadium(dx: number, dy: number, { width, height }: Size): boolean {
  const capDistance = Math.max(0, Math.abs(dx) - (width - height) / 2);
  return capDistance * capDistance + dy * dy < (height * height) / 4;
}

/** The candidate centres of labels: a square lattice in `area`, with flags for each cell. */
export class LabelGrid {
  private readonly columnCount: number;
  private readonly rowCount: number;
  private readonly cellFlags: Uint8Array;

  constructor(
    private readonly area: Rectangle,
    private readonly cellSize: number,
  ) {
    this.columnCount = Math.max(0, Math.floor(area.width / cellSize) + 1);
    this.rowCount = Math.max(0, Math.floor(area.height / cellSize) + 1);
    this.cellFlags = new Uint8Array(this.columnCount * this.rowCount);
  }

  markStadium(center: Point, size: Size, flag: CellFlagValue): void {
    const { area, cellSize, cellFlags, columnCount, rowCount } = this;
    const radius = size.height / 2;
    const rows = this.getCellRange(center.y - area.y, size.height, rowCount);
    for (let row = rows.first; row <= rows.last; row++) {
      const dy = area.y + row * cellSize - center.y;
      if (dy * dy >= radius * radius) continue;
      const chordLength = size.width - size.height + 2 * Math.sqrt(radius * radius - dy * dy);
      const columns = this.getCellRange(center.x - area.x, chordLength, columnCount);
      for (let column = columns.first; column <= columns.last; column++) {
        cellFlags[row * columnCount + column]! |= flag;
      }
    }
  }

  /** Samples the line from `from` to `to`, without its ends, for a cell that has `flag`. */
  hasFlagBetween(from: Point, to: Point, stepLength: number, flag: CellFlagValue): boolean {
    const { area, cellSize, cellFlags, columnCount } = this;
    const dx = to.x - from.x;
    const dy = to.y - from.y;
    const step = stepLength / Math.hypot(dx, dy);
    for (let fraction = 1 - step; fraction > step; fraction -= step) {
      const column = Math.round((from.x + fraction * dx - area.x) / cellSize);
      const row = Math.round((from.y + fraction * dy - area.y) / cellSize);
      const isInGrid = column >= 0 && column < columnCount;
      if (isInGrid && (cellFlags[row * columnCount + column] ?? 0) & flag) return true;
    }
    return false;
  }

  /** Calls `visitCell` for each cell without a label in the rectangle of `size` around `center`. */
  visitFreeCells(
    center: Point,
    size: Size,
    visitCell: (x: number, y: number, flags: number) => void,
  ): void {
    const { area, cellSize, cellFlags, columnCount, rowCount } = this;
    const columns = this.getCellRange(center.x - area.x, size.width, columnCount);
    const rows = this.getCellRange(center.y - area.y, size.height, rowCount);
    for (let row = rows.first; row <= rows.last; row++) {
      for (let column = columns.first; column <= columns.last; column++) {
        const flags = cellFlags[row * columnCount + column] ?? 0;
        if (flags & CellFlag.overlapsLabel) continue;
        visitCell(area.x + column * cellSize, area.y + row * cellSize, flags);
      }
    }
  }

  private getCellRange(center: number, length: number, cellCount: number): CellRange {
    return {
      first: Math.max(0, Math.ceil((center - length / 2) / this.cellSize)),
      last: Math.min(cellCount - 1, Math.floor((center + length / 2) / this.cellSize)),
    };
  }
}
