import readXlsxFile from 'read-excel-file/universal';

import { isAmbiguousCfcNumber } from '@/domain/contractorCodes';

import { SpreadsheetRefusalError } from './errors';
import type { Sheet } from './sheet';
import { inflateWorkbook } from './xlsxArchive';

const ONE_DECIMAL_FORMAT = '0.0';

/**
 * Turns the number 281 into "281.0" where Excel displays it so. The library exposes no number
 * formats, but it returns a Date for each cell whose format is `dateFormat`.
 */
async function restoreTrailingZeros(sheets: Sheet[], workbook: Uint8Array): Promise<Sheet[]> {
  const markedSheets = await readXlsxFile(workbook, { dateFormat: ONE_DECIMAL_FORMAT });
  return sheets.map(({ name, rows }, sheetIndex) => ({
    name,
    rows: rows.map((row, rowIndex) => {
      const markedRow = markedSheets[sheetIndex]?.data[rowIndex] ?? [];
      return row.map((cell, columnIndex) =>
        isAmbiguousCfcNumber(cell) && markedRow[columnIndex] instanceof Date ? `${cell}.0` : cell,
      );
    }),
  }));
}

async function readWorkbook(workbook: Uint8Array): Promise<Sheet[]> {
  const results = await readXlsxFile(workbook);
  // A chart sheet has no `data`, despite its type.
  const sheets = results.map(({ sheet, data = [] }) => ({
    name: results.length > 1 ? sheet : null,
    rows: data,
  }));
  const hasAmbiguousNumber = sheets.some(({ rows }) =>
    rows.some((row) => row.some(isAmbiguousCfcNumber)),
  );
  return hasAmbiguousNumber ? restoreTrailingZeros(sheets, workbook) : sheets;
}

export async function readXlsxSheets(bytes: Uint8Array): Promise<Sheet[]> {
  try {
    return await readWorkbook(inflateWorkbook(bytes));
  } catch (error) {
    if (error instanceof SpreadsheetRefusalError) throw error;
    throw new SpreadsheetRefusalError('damaged', 'Cannot parse the workbook', { cause: error });
  }
}
