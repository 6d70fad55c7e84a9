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
    this.visitCells(center, size, (x, y, flags, index) => {
      if (isInStadium(x - center.x, y - center.y, size)) this.cellFlags[index] = flags | flag;
    });
  }

  /** Whether the cell nearest to `x`, `y` has `flag`. */
  hasFlag(x: number, y: number, flag: CellFlagValue): boolean {
    const column = Math.round((x - this.area.x) / this.cellSize);
    const row = Math.round((y - this.area.y) / this.cellSize);
    if (column < 0 || column >= this.columnCount) return false;
    return ((this.cellFlags[row * this.columnCount + column] ?? 0) & flag) !== 0;
  }

  /** Calls `visitCell` for each cell in the rectangle of `size` around `center`. */
  visitCells(
    center: Point,
    size: Size,
    visitCell: (x: number, y: number, flags: number, index: number) => void,
  ): void {
    const { area, cellSize, cellFlags, columnCount, rowCount } = this;
    const [firstColumn, lastColumn] = this.getCellRange(center.x - area.x, size.width, columnCount);
    const [firstRow, lastRow] = this.getCellRange(center.y - area.y, size.height, rowCount);
    for (let row = firstRow; row <= lastRow; row++) {
      for (let column = firstColumn; column <= lastColumn; column++) {
        const index = row * columnCount + column;
        visitCell(
          area.x + column * cellSize,
          area.y + row * cellSize,
          cellFlags[index] ?? 0,
          index,
        );
      }
    }
  }

  private getCellRange(center: number, length: number, cellCount: number): [number, number] {
    return [
      Math.max(0, Math.ceil((center - length / 2) / this.cellSize)),
      Math.min(cellCount - 1, Math.floor((center + length / 2) / this.cellSize)),
    ];
  }
}
