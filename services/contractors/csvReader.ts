import './textDecoderPolyfill';

import { ensureString } from 'ensure-string';
import Papa from 'papaparse';

import { SpreadsheetRefusalError } from './errors';
import { hasWrongCodePage } from './garbledText';
import { findHeader, HEADER_SEARCH_ROW_COUNT } from './header';
import type { Sheet } from './sheet';

const DELIMITERS = [';', ',', '\t', '|'];
/** The header spans several lines when its titles have quoted line breaks. */
const MAX_HEADER_LINE_COUNT = 20;

interface TableStart {
  lineIndex: number;
  delimiter: string;
}

/**
 * Finds the header's line and delimiter, since Papa Parse detects the wrong one after a title or
 * with commas in names. Parsing restarts at each line, so that a quote in a title cannot hide the
 * header.
 */
function findTableStart(lines: string[]): TableStart | undefined {
  const rowTexts = lines
    .slice(0, HEADER_SEARCH_ROW_COUNT)
    .map((_, index) => lines.slice(index, index + MAX_HEADER_LINE_COUNT).join('\n'));
  for (const delimiter of DELIMITERS) {
    const lineIndex = rowTexts.findIndex((text) =>
      findHeader(Papa.parse<string[]>(text, { delimiter, newline: '\n', preview: 1 }).data),
    );
    if (lineIndex !== -1) return { lineIndex, delimiter };
  }
  return undefined;
}

/** Empties the rows above `lineIndex` and keeps their count. A quoted line break starts no row. */
function clearTitleRows(lines: string[], lineIndex: number): string {
  const titleText = [...lines.slice(0, lineIndex), ''].join('\n');
  return titleText.replace(/"[^"]*"|[^\n]/g, '') + lines.slice(lineIndex).join('\n');
}

export function readCsvSheet(bytes: Uint8Array): Sheet {
  const text = ensureString(bytes).replace(/\r\n?/g, '\n');
  if (text.includes('\0')) {
    throw new SpreadsheetRefusalError('unsupported', 'The file contains NUL characters');
  }
  if (hasWrongCodePage(text)) {
    throw new SpreadsheetRefusalError('garbledAccents', 'The text is not Unicode or Windows-1252');
  }

  const lines = text.split('\n');
  const { lineIndex, delimiter } = findTableStart(lines) ?? { lineIndex: 0, delimiter: ';' };
  const { data, errors } = Papa.parse<string[]>(clearTitleRows(lines, lineIndex), { delimiter });
  // An unbalanced quote merges the following rows into one cell.
  const quoteError = errors.find(({ type }) => type === 'Quotes');
  if (quoteError) {
    const location = String((quoteError.row ?? 0) + 1);
    throw new SpreadsheetRefusalError('unbalancedQuote', quoteError.message, { location });
  }
  return { name: null, rows: data };
}
