import { isGroupHeading } from './groupHeading';
import type { Header } from './header';
import { type Cell, getCellText, hasContent, type Sheet } from './sheet';
import type { ColumnName } from './vocabulary';

/** A row below the header. */
export interface SourceRow {
  sheetName: string | null;
  lineNumber: number;
  cells: Partial<Record<ColumnName, Cell>>;
  /** The row titles a CFC group, as in `21;Gros œuvre 1`. */
  isHeading: boolean;
}

/** Leaves out empty rows, and the header where it is repeated for printing. */
export function listSourceRows(sheet: Sheet, header: Header): SourceRow[] {
  const columns = Object.entries(header.columnIndexes);
  const isTitle = (cell: Cell | undefined): boolean =>
    hasContent(cell) && header.titles.includes(getCellText(cell));

  const sourceRows: SourceRow[] = [];
  sheet.rows.forEach((row, rowIndex) => {
    if (rowIndex <= header.rowIndex || !row.some(hasContent)) return;
    const cells: SourceRow['cells'] = Object.fromEntries(
      columns.map(([columnName, columnIndex]) => [columnName, row[columnIndex]]),
    );
    const isRepeatedHeader = isTitle(cells.cfcCode) && isTitle(cells.company);
    if (isRepeatedHeader || !Object.values(cells).some(hasContent)) return;
    sourceRows.push({
      sheetName: sheet.name,
      lineNumber: rowIndex + 1,
      cells,
      isHeading: isGroupHeading(row, cells),
    });
  });
  return sourceRows;
}
