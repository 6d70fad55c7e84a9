import './textDecoderPolyfill';

import { ensureString } from 'ensure-string';
import Papa from 'papaparse';

import { SpreadsheetRefusalError } from './errors';
import { hasWrongCodePage } from './garbledText';
import { findHeader, HEADER_SEARCH_ROW_COUNT } from './header';
import type { Sheet } from './sheet';

const DELIMITERS = [';', ',', '\t'];

/** The header decides, since a title or commas in names mislead Papa Parse's own guess. */
function findDelimiter(text: string): string | undefined {
  return DELIMITERS.find((delimiter) =>
    findHeader(Papa.parse<string[]>(text, { delimiter, preview: HEADER_SEARCH_ROW_COUNT }).data),
  );
}

export function readCsvSheet(bytes: Uint8Array): Sheet {
  const text = ensureString(bytes).replace(/\r\n?/g, '\n');
  if (text.includes('\0')) {
    throw new SpreadsheetRefusalError('unsupported', 'The file contains NUL characters');
  }
  if (hasWrongCodePage(text)) {
    throw new SpreadsheetRefusalError('garbledAccents', 'The text is not Unicode or Windows-1252');
  }

  const { data, errors } = Papa.parse<string[]>(text, { delimiter: findDelimiter(text) ?? ';' });
  // An unbalanced quote merges the following rows into one cell.
  const quoteError = errors.find(({ type }) => type === 'Quotes');
  if (quoteError) {
    const location = String((quoteError.row ?? 0) + 1);
    throw new SpreadsheetRefusalError('unbalancedQuote', quoteError.message, { location });
  }
  return { name: null, rows: data };
}
