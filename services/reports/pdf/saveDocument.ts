import type { PDFDocument, PDFObject } from 'pdf-lib/cjs';

import {
  createProgressReporter,
  narrowProgress,
  type ProgressReporter,
} from '@/services/plans/progress';

import type { BaseRevision } from './baseRevision';
import type { Fonts } from './fonts';
import { PageContent } from './pageContent';
import { serializeDocument } from './serializeDocument';

// Compressing takes a second per megabyte without a JIT, so it happens only above these sizes.
const MAX_UNCOMPRESSED_PAGE_BYTES = 3_000_000;
const MAX_UNCOMPRESSED_DOCUMENT_BYTES = 24_300_000;
const COMPRESSED_FRACTION = 0.7;

function measureObjects(objects: PDFObject[]): number {
  return objects.reduce((sum, object) => sum + object.sizeInBytes(), 0);
}

function listPagesToCompress({ context }: PDFDocument): PageContent[] {
  const objects = context.enumerateIndirectObjects().map(([, object]) => object);
  const pages = objects.filter((object) => object instanceof PageContent);
  const isLarge =
    measureObjects(pages) > MAX_UNCOMPRESSED_PAGE_BYTES ||
    measureObjects(objects) > MAX_UNCOMPRESSED_DOCUMENT_BYTES;
  return isLarge ? pages : [];
}

/** Returns the reporter for the progress that remains. */
async function flushDocument(
  document: PDFDocument,
  fonts: Fonts,
  reportProgress: ProgressReporter,
): Promise<ProgressReporter> {
  await fonts.fallback.embedIfUsed();
  await document.flush();
  await reportProgress(0);

  const pages = listPagesToCompress(document);
  for (const [index, page] of pages.entries()) {
    page.compress();
    await reportProgress((COMPRESSED_FRACTION * index) / pages.length);
  }
  return narrowProgress(reportProgress, pages.length > 0 ? COMPRESSED_FRACTION : 0, 1);
}

/** Call this once, after the last drawing. */
export async function saveDocument(
  document: PDFDocument,
  fonts: Fonts,
  reportProgress: ProgressReporter,
): Promise<Uint8Array> {
  const reportSerializing = await flushDocument(document, fonts, reportProgress);
  return serializeDocument(document.context, reportSerializing);
}

/** Like `saveDocument`, but the result starts with the bytes of `baseRevision`. */
export async function saveIncrementalUpdate(
  document: PDFDocument,
  fonts: Fonts,
  baseRevision: BaseRevision,
): Promise<Uint8Array> {
  document.setModificationDate(new Date());
  const reportSerializing = await flushDocument(document, fonts, createProgressReporter({}));
  return serializeDocument(document.context, reportSerializing, baseRevision);
}
