import {
  mergeUint8Arrays,
  PDFCrossRefSection,
  type PDFContext,
  PDFHeader,
  type PDFObject,
  PDFStream,
  PDFTrailer,
  PDFTrailerDict,
} from 'pdf-lib/cjs';

import type { ProgressReporter } from '@/services/plans/progress';

import type { BaseRevision } from './baseRevision';

type Part = string | Uint8Array | Pick<PDFObject, 'sizeInBytes' | 'copyBytesInto'>;

function serializePart(part: Part): Uint8Array {
  if (typeof part === 'string') return new TextEncoder().encode(part);
  if (!('sizeInBytes' in part)) return part;
  const bytes = new Uint8Array(part.sizeInBytes());
  part.copyBytesInto(bytes, 0);
  return bytes;
}

/**
 * Replaces `document.save`, which reports no progress and copies each stream byte by byte: seconds
 * for a report's photos and plans without a JIT. With `baseRevision`, appends the new and the
 * modified objects to its bytes, as an incremental update (ISO 32000-1, 7.5.6).
 */
export async function serializeDocument(
  context: PDFContext,
  reportProgress: ProgressReporter,
  baseRevision?: BaseRevision,
): Promise<Uint8Array> {
  const chunks: Uint8Array[] = [];
  let byteCount = 0;

  function appendParts(...parts: Part[]): void {
    for (const bytes of parts.map(serializePart)) {
      chunks.push(bytes);
      byteCount += bytes.length;
    }
  }

  appendParts(baseRevision?.bytes ?? PDFHeader.forVersion(1, 7), '\n');
  const crossReferences = PDFCrossRefSection.create();
  const objects = context
    .enumerateIndirectObjects()
    .filter(([ref, object]) => !baseRevision?.containsObject(ref, object));
  for (const [index, [ref, object]] of objects.entries()) {
    crossReferences.addEntry(ref, byteCount);
    appendParts(`${ref.objectNumber} ${ref.generationNumber} obj\n`);
    if (object instanceof PDFStream) {
      object.updateDict();
      appendParts(object.dict, '\nstream\n', object.getContents(), '\nendstream\nendobj\n');
    } else {
      appendParts(object, '\nendobj\n');
    }
    await reportProgress(index / objects.length);
  }

  const { Root, Info, ID } = context.trailerInfo;
  const trailer = context.obj({
    Size: context.largestObjectNumber + 1,
    Prev: baseRevision?.xrefOffset,
    Root,
    Info,
    ID,
  });
  const fileEnd = PDFTrailer.forLastCrossRefSectionOffset(byteCount);
  appendParts(crossReferences, '\n', PDFTrailerDict.of(trailer), '\n', fileEnd, '\n');
  return mergeUint8Arrays(chunks);
}
