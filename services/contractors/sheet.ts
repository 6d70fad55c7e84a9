export type Cell = string | number | boolean | Date | null;

export interface Sheet {
  /** Is `null` when the file has only one sheet. */
  name: string | null;
  /** Includes the empty rows, so that an index gives the line number. */
  rows: Cell[][];
}

const SIGNIFICANT_DIGIT_COUNT = 15;

/** Returns the content of `cell` on one line. Numbers are rounded as Excel displays them. */
export function getCellText(cell: Cell | undefined): string {
  if (typeof cell === 'number') return String(Number(cell.toPrecision(SIGNIFICANT_DIGIT_COUNT)));
  return String(cell ?? '')
    .replace(/\s+/g, ' ')
    .trim();
}

export function hasContent(cell: Cell | undefined): boolean {
  return cell !== null && cell !== '' && getCellText(cell) !== '';
}
