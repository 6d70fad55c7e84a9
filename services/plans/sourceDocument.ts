import { arrayAsString, ParseSpeeds, PDFDocument } from 'pdf-lib/cjs';

import type { PickedDocument } from '@/services/adapters/pickers';

import { PdfRefusalError } from './errors';

const MAX_PDF_BYTES = 50 * 1024 * 1024;
const MAX_HEADER_OFFSET = 1024;

export interface SourceDocument {
  document: PDFDocument;
  bytes: Uint8Array;
}

export function checkPdfSize(byteCount: number): void {
  if (byteCount > MAX_PDF_BYTES) {
    throw new PdfRefusalError('tooLarge', `byteCount ${byteCount} exceeds ${MAX_PDF_BYTES}`);
  }
}

async function parseDocument(bytes: Uint8Array): Promise<PDFDocument> {
  try {
    const document = await PDFDocument.load(bytes, {
      // pdf-lib's error classes fail `instanceof`, so the caller reads `isEncrypted` instead.
      ignoreEncryption: true,
      parseSpeed: ParseSpeeds.Medium,
      updateMetadata: false,
    });
    if (!document.isEncrypted && document.getPageCount() === 0) throw new Error('Page count is 0');
    return document;
  } catch (cause) {
    throw new PdfRefusalError('damaged', 'Cannot parse the PDF', { cause });
  }
}

/** Reads and parses a file to import. Rejects with `PdfRefusalError` when it is unsuitable. */
export async function openSourceDocument(
  file: Pick<PickedDocument, 'byteCount' | 'readBytes'>,
): Promise<SourceDocument> {
  checkPdfSize(file.byteCount);
  const bytes = await file.readBytes();
  if (!arrayAsString(bytes.subarray(0, MAX_HEADER_OFFSET)).includes('%PDF-')) {
    throw new PdfRefusalError('notPdf', `No PDF header in the first ${MAX_HEADER_OFFSET} bytes`);
  }
  const document = await parseDocument(bytes);
  if (document.isEncrypted) throw new PdfRefusalError('encrypted', 'The PDF is encrypted');
  return { document, bytes };
}
