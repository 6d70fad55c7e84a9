import type { PickedDocument } from '@/services/adapters/pickers';

import { readCsvSheet } from './csvReader';
import { SpreadsheetRefusalError } from './errors';
import { MAX_BYTE_COUNT } from './limits';
import type { Sheet } from './sheet';
import { readXlsxSheets } from './xlsxReader';

export type SpreadsheetFile = Pick<PickedDocument, 'name' | 'byteCount' | 'readBytes'>;

const ZIP_SIGNATURE = 'PK\x03\x04';
const PDF_SIGNATURE = '%PDF';
// The container of both an .xls file and an encrypted .xlsx file.
const COMPOUND_FILE_SIGNATURE = '\xd0\xcf\x11\xe0';

export async function readSheets(file: SpreadsheetFile): Promise<Sheet[]> {
  if (file.byteCount > MAX_BYTE_COUNT) {
    const message = `byteCount ${file.byteCount} exceeds ${MAX_BYTE_COUNT}`;
    throw new SpreadsheetRefusalError('tooLarge', message);
  }
  const bytes = await file.readBytes();

  switch (String.fromCharCode(...bytes.subarray(0, 4))) {
    case ZIP_SIGNATURE:
      return readXlsxSheets(bytes);
    case PDF_SIGNATURE:
      throw new SpreadsheetRefusalError('pdf', `File "${file.name}" is a PDF`);
    case COMPOUND_FILE_SIGNATURE:
      throw new SpreadsheetRefusalError(
        /\.xls[xm]$/i.test(file.name) ? 'encrypted' : 'legacyExcel',
        `File "${file.name}" is an OLE compound file`,
      );
    default:
      return [readCsvSheet(bytes)];
  }
}
