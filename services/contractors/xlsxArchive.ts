import { strFromU8, type Unzipped, unzipSync, zipSync } from 'fflate';

import { SpreadsheetRefusalError } from './errors';
import { MAX_BYTE_COUNT } from './limits';

const WORKBOOK_PATH = 'xl/workbook.xml';
const DATA_PATH_PATTERN = /^xl\/(_rels\/workbook\.xml\.rels|(worksheets\/)?[^/]+\.xml)$/;
// A cell with content beyond column ZZ or row 9,999.
const DISTANT_CELL_PATTERN = /c r="([A-Z]{3}\d+|[A-Z]+\d{5,})"[^>/]*>/;

/** Skips pictures and drawings, and checks each size before inflating. */
function extractDataEntries(bytes: Uint8Array): Unzipped {
  let byteCount = 0;
  return unzipSync(bytes, {
    filter({ name, originalSize }) {
      if (!DATA_PATH_PATTERN.test(name)) return false;
      byteCount += originalSize;
      if (byteCount > MAX_BYTE_COUNT) {
        const message = `Inflated byteCount ${byteCount} exceeds ${MAX_BYTE_COUNT}`;
        throw new SpreadsheetRefusalError('contentTooLarge', message);
      }
      return true;
    },
  });
}

/** read-excel-file allocates every cell up to the last one, of which there can be 17 billion. */
function checkSheetExtents(entries: Unzipped): void {
  for (const [path, bytes] of Object.entries(entries)) {
    if (!path.startsWith('xl/worksheets/')) continue;
    const location = DISTANT_CELL_PATTERN.exec(strFromU8(bytes))?.[1];
    if (location) {
      const message = `Entry "${path}" has content in cell ${location}`;
      throw new SpreadsheetRefusalError('distantCell', message, { location });
    }
  }
}

/**
 * Checks the workbook's limits and returns it without compression: read-excel-file inflates an
 * entry over 512 KB in a Web Worker, which Hermes lacks.
 */
export function inflateWorkbook(bytes: Uint8Array): Uint8Array {
  const entries = extractDataEntries(bytes);
  if (!entries[WORKBOOK_PATH]) {
    throw new SpreadsheetRefusalError('unsupported', `The archive has no "${WORKBOOK_PATH}"`);
  }
  checkSheetExtents(entries);
  return zipSync(entries, { level: 0 });
}
