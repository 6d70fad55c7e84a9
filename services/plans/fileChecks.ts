import { arrayAsString } from 'pdf-lib/cjs';

import { MAX_FILE_BYTES } from '@/services/files/limits';

import { PdfRefusalError } from './errors';

const SEARCH_WINDOW_BYTES = 1024;
/** Some scanners and mail gateways pad a file after its trailer. */
const MAX_PADDING_BYTES = 1024 * 1024;
const OBJECT_HEADER_PATTERN = /\d\s+\d+\s+obj/;

function readText(bytes: Uint8Array, offset: number, byteCount: number): string {
  return arrayAsString(bytes.subarray(offset, offset + byteCount));
}

/** Returns -1 when `bytes` do not contain `keyword`. */
function findLastOffset(bytes: Uint8Array, keyword: string): number {
  let offset = bytes.length;
  do {
    offset = bytes.subarray(0, offset).lastIndexOf(keyword.charCodeAt(0));
  } while (offset !== -1 && readText(bytes, offset, keyword.length) !== keyword);
  return offset;
}

export function checkPdfSize(byteCount: number): void {
  if (byteCount > MAX_FILE_BYTES.pdf) {
    throw new PdfRefusalError('tooLarge', `byteCount ${byteCount} exceeds ${MAX_FILE_BYTES.pdf}`);
  }
}

export function checkPdfHeader(bytes: Uint8Array): void {
  // An empty file is a failed download rather than another format.
  if (bytes.length === 0) throw new PdfRefusalError('damaged', 'The file is empty');
  if (!readText(bytes, 0, SEARCH_WINDOW_BYTES).includes('%PDF-')) {
    throw new PdfRefusalError('notPdf', `No PDF header in the first ${SEARCH_WINDOW_BYTES} bytes`);
  }
}

/** pdf-lib would accept a file that is cut between two objects, less its last fonts or updates. */
export function checkPdfEnd(bytes: Uint8Array): void {
  const tail = bytes.subarray(-MAX_PADDING_BYTES);
  const offset = findLastOffset(tail, 'startxref');
  if (offset === -1 || OBJECT_HEADER_PATTERN.test(readText(tail, offset, SEARCH_WINDOW_BYTES))) {
    throw new PdfRefusalError('damaged', 'No startxref follows the last object');
  }
}
