import { arrayAsString, PDFCatalog, PDFPageLeaf } from 'pdf-lib/cjs';

import type { PickedDocument } from '@/services/adapters/pickers';

import { PdfRefusalError, refuseAsDamaged } from './errors';
import { SourceParser } from './sourceParser';

const MAX_PDF_BYTES = 50 * 1024 * 1024;
const MAX_HEADER_OFFSET = 1024;

/** A parsed PDF from which pages are imported. */
export interface SourceDocument {
  bytes: Uint8Array;
  catalog: PDFCatalog;
  pageCount: number;
}

export function checkPdfSize(byteCount: number): void {
  if (byteCount > MAX_PDF_BYTES) {
    throw new PdfRefusalError('tooLarge', `byteCount ${byteCount} exceeds ${MAX_PDF_BYTES}`);
  }
}

export function listPages(catalog: PDFCatalog): PDFPageLeaf[] {
  const pages: PDFPageLeaf[] = [];
  catalog.Pages().traverse((node) => {
    if (node instanceof PDFPageLeaf) pages.push(node);
  });
  return pages;
}

async function parseDocument(bytes: Uint8Array): Promise<SourceDocument> {
  const context = await new SourceParser(bytes).parseDocument();
  if (context.lookup(context.trailerInfo.Encrypt)) {
    throw new PdfRefusalError('encrypted', 'The trailer has an Encrypt dictionary');
  }
  const catalog = context.lookup(context.trailerInfo.Root);
  if (!(catalog instanceof PDFCatalog)) throw new Error('Root is not a catalog');

  // An unreadable page would shift the index of later pages away from that of their thumbnails.
  const pageCount = listPages(catalog).length;
  const declaredCount = catalog.Pages().Count().asNumber();
  if (pageCount === 0 || pageCount !== declaredCount) {
    throw new Error(`Found ${pageCount} readable pages; Count is ${declaredCount}`);
  }
  return { bytes, catalog, pageCount };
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
  return parseDocument(bytes).catch((cause: unknown) =>
    refuseAsDamaged('Cannot parse the PDF', cause),
  );
}
