import type { PdfLayout } from './layout';
import { CONTENT_WIDTH, PAGE_MARGIN } from './styles';
import type { Paragraph, TextBlock } from './textBlock';

const CELL_PADDING_X = 6;
const CELL_PADDING_Y = 4;

interface TableColumn {
  title: string;
  width: number;
  isNumeric?: boolean;
}

export interface TableRow {
  /** One per column. Each must fit on a page. */
  cells: Paragraph[];
  isShaded?: boolean;
}

interface WrappedRow {
  cells: { block: TextBlock; x: number; anchor: number }[];
  height: number;
  isShaded?: boolean;
}

export interface Table {
  header: WrappedRow;
  rows: WrappedRow[];
  height: number;
}

function wrapRow(layout: PdfLayout, columns: TableColumn[], row: TableRow): WrappedRow {
  let right = PAGE_MARGIN;
  const cells = columns.map(({ width, isNumeric }, index) => {
    right += width;
    const block = layout.wrapParagraphs(
      row.cells.slice(index, index + 1),
      width - 2 * CELL_PADDING_X,
    );
    return isNumeric
      ? { block, x: right - CELL_PADDING_X, anchor: 1 }
      : { block, x: right - width + CELL_PADDING_X, anchor: 0 };
  });
  const height = Math.max(...cells.map(({ block }) => block.height)) + 2 * CELL_PADDING_Y;
  return { ...row, cells, height };
}

export function wrapTable(layout: PdfLayout, columns: TableColumn[], rows: TableRow[]): Table {
  const header = wrapRow(layout, columns, {
    cells: columns.map(({ title }) => ['secondary', title]),
  });
  const wrappedRows = rows.map((row) => wrapRow(layout, columns, row));
  const height = wrappedRows.reduce((sum, row) => sum + row.height, header.height);
  return { header, rows: wrappedRows, height };
}

function drawRow(layout: PdfLayout, { cells, height, isShaded }: WrappedRow): void {
  const y = layout.cursorY;
  if (isShaded) {
    layout.canvas.fillRectangle({ x: PAGE_MARGIN, y, width: CONTENT_WIDTH, height }, 'background');
  }
  for (const { block, x, anchor } of cells) {
    layout.drawBlock(block, { x, y: y + CELL_PADDING_Y }, anchor);
  }
  layout.cursorY += height;
  layout.drawRule();
}

/** Repeats the header on each page. */
export function writeTable(layout: PdfLayout, { header, rows }: Table): void {
  rows.forEach((row, index) => {
    if (index === 0 || row.height > layout.getFreeHeight()) {
      layout.ensureSpace(header.height + row.height);
      drawRow(layout, header);
    }
    drawRow(layout, row);
  });
}
