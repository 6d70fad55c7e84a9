import { PDFCatalog, PDFPageLeaf } from 'pdf-lib/cjs';

import type { PickedDocument } from '@/services/adapters/pickers';

import { ImportCancelledError, PdfRefusalError } from './errors';
import { checkPdfEnd, checkPdfHeader, checkPdfSize } from './fileChecks';
import { type ProgressOptions, throwIfCancelled } from './progress';
import { SourceParser } from './sourceParser';

/** A parsed PDF from which pages are imported. */
export interface SourceDocument {
  bytes: Uint8Array;
  catalog: PDFCatalog;
  pageCount: number;
}

export function listPages(catalog: PDFCatalog): PDFPageLeaf[] {
  const pages: PDFPageLeaf[] = [];
  catalog.Pages().traverse((node) => {
    if (node instanceof PDFPageLeaf) pages.push(node);
  });
  return pages;
}

async function parseDocument(bytes: Uint8Array, options: ProgressOptions): Promise<SourceDocument> {
  const context = await new SourceParser(bytes).parseFile(options);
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

/** Rejects with `PdfRefusalError`, without reading `file`, when it is too large. */
export async function readSourceFile(
  file: Pick<PickedDocument, 'byteCount' | 'readBytes'>,
): Promise<Uint8Array> {
  checkPdfSize(file.byteCount);
  return file.readBytes();
}

/** Parses a file to import. Rejects with `PdfRefusalError` or `ImportCancelledError`. */
export async function openSourceDocument(
  bytes: Uint8Array,
  options: ProgressOptions = {},
): Promise<SourceDocument> {
  throwIfCancelled(options.signal);
  checkPdfHeader(bytes);
  checkPdfEnd(bytes);
  return parseDocument(bytes, options).catch((cause: unknown) => {
    if (cause instanceof ImportCancelledError || cause instanceof PdfRefusalError) throw cause;
    throw new PdfRefusalError('damaged', 'Cannot parse the PDF', { cause });
  });
}
