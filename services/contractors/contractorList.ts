import type { Language } from '@/types/records';

import { SpreadsheetRefusalError } from './errors';
import { findHeader, listIgnoredTitles } from './header';
import { IMPORT_LIMITS } from './limits';
import { type MergedRows, mergeRows } from './rowMerging';
import { getCellText, hasContent } from './sheet';
import { listSourceRows } from './sourceRows';
import { readSheets, type SpreadsheetFile } from './spreadsheetReader';

export interface ContractorList extends MergedRows {
  /** The titles of the columns that are not imported. */
  ignoredTitles: string[];
  /** The code cells of the rows that are read as CFC group headings. */
  headingCodes: string[];
}

/**
 * Reads every sheet of `file` that has a header. `defaultLanguage` is for contractors that have
 * none. Rejects with a SpreadsheetRefusalError when the file as a whole cannot be read.
 */
export async function readContractorList(
  file: SpreadsheetFile,
  defaultLanguage: Language,
): Promise<ContractorList> {
  const sheets = await readSheets(file);
  if (!sheets.some(({ rows }) => rows.some((row) => row.some(hasContent)))) {
    throw new SpreadsheetRefusalError('empty', `File "${file.name}" has no content`);
  }

  const tables = sheets.flatMap((sheet) => {
    const header = findHeader(sheet.rows);
    return header ? [{ sheet, header }] : [];
  });
  if (tables.length === 0) {
    throw new SpreadsheetRefusalError('noHeader', `File "${file.name}" has no header row`);
  }

  const rows = tables.flatMap(({ sheet, header }) => listSourceRows(sheet, header));
  const contractorRows = rows.filter(({ isHeading }) => !isHeading);
  if (contractorRows.length === 0) {
    throw new SpreadsheetRefusalError('noRows', `File "${file.name}" has no contractor rows`);
  }
  if (rows.length > IMPORT_LIMITS.maxRowCount) {
    const message = `Row count ${rows.length} exceeds ${IMPORT_LIMITS.maxRowCount}`;
    throw new SpreadsheetRefusalError('tooManyRows', message);
  }

  return {
    ...mergeRows(contractorRows, defaultLanguage),
    ignoredTitles: [...new Set(tables.flatMap(({ header }) => listIgnoredTitles(header)))],
    headingCodes: rows
      .filter(({ isHeading }) => isHeading)
      .map(({ cells }) => getCellText(cells.cfcCode)),
  };
}
