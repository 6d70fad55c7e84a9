import type { PDFDocument, PDFObject } from 'pdf-lib/cjs';

import {
  createProgressReporter,
  createStepReporter,
  type ProgressReporter,
} from '@/services/plans/progress';

import type { BaseRevision } from './baseRevision';
import type { Fonts } from './fonts';
import { PageContent } from './pageContent';
import { serializeDocument } from './serializeDocument';
import { MAX_BYTES, MAX_HANDOVER_BYTES } from './sizeLimits';

const SIZE_LIMITS = [MAX_HANDOVER_BYTES, MAX_BYTES];
// For the signatures and their record.
const RESERVED_BYTES = 700_000;
// An object's header, end and cross-reference entry.
const OBJECT_OVERHEAD_BYTES = 42;
// Above both values, all pages are compressed.
const FULL_COMPRESSION = { minPageBytes: 3_000_000, minFileShare: 0.25 };
const COMPRESSED_FRACTION = 0.7;

function estimateByteCount(objects: PDFObject[]): number {
  return objects.reduce((sum, object) => sum + object.sizeInBytes() + OBJECT_OVERHEAD_BYTES, 0);
}

/**
 * Returns how many bytes compression should save. It takes half a second per megabyte without a
 * JIT, so unless the pages are much of the file, it only meets the lowest size limit within reach.
 */
function getExcessByteCount(byteCount: number, pageByteCount: number): number {
  const { minPageBytes, minFileShare } = FULL_COMPRESSION;
  if (pageByteCount > Math.max(minPageBytes, minFileShare * byteCount)) return pageByteCount;
  const sizeLimit = SIZE_LIMITS.find((limit) => byteCount - pageByteCount < limit) ?? 0;
  return byteCount + RESERVED_BYTES - sizeLimit;
}

async function compressPages(
  { context }: PDFDocument,
  baseByteCount: number,
  reportProgress: ProgressReporter,
): Promise<void> {
  const objects = context.enumerateIndirectObjects().map(([, object]) => object);
  const pages = objects.filter((object) => object instanceof PageContent);
  let pageByteCount = 0;
  for (const page of pages) {
    pageByteCount += page.getContentsSize();
    await reportProgress(0);
  }
  const byteCount = baseByteCount + estimateByteCount(objects);
  const excessByteCount = getExcessByteCount(byteCount, pageByteCount);

  let savedByteCount = 0;
  for (const [index, page] of pages.entries()) {
    if (savedByteCount >= excessByteCount) break;
    savedByteCount += page.compress();
    await reportProgress(
      Math.max(index / pages.length, Math.min(1, savedByteCount / excessByteCount)),
    );
  }
}

async function writeDocument(
  document: PDFDocument,
  fonts: Fonts,
  reportProgress: ProgressReporter,
  baseRevision?: BaseRevision,
): Promise<Uint8Array> {
  for (const font of [fonts.regular, fonts.medium, fonts.bold]) await font.subsetFont.embedGlyphs();
  await fonts.fallback.embedIfUsed();
  await document.flush();
  await reportProgress(0);

  const baseByteCount = baseRevision?.bytes.length ?? 0;
  await compressPages(
    document,
    baseByteCount,
    createStepReporter(reportProgress, 0, COMPRESSED_FRACTION),
  );
  const reportSerializing = createStepReporter(reportProgress, COMPRESSED_FRACTION, 1);
  return serializeDocument(document.context, reportSerializing, baseRevision);
}

/** Call this once, after the last drawing. */
export async function saveDocument(
  document: PDFDocument,
  fonts: Fonts,
  reportProgress: ProgressReporter,
): Promise<Uint8Array> {
  return writeDocument(document, fonts, reportProgress);
}

/** Like `saveDocument`, but the result starts with the bytes of `baseRevision`. */
export async function saveIncrementalUpdate(
  document: PDFDocument,
  fonts: Fonts,
  baseRevision: BaseRevision,
): Promise<Uint8Array> {
  document.setModificationDate(new Date());
  return writeDocument(document, fonts, createProgressReporter({}), baseRevision);
}
