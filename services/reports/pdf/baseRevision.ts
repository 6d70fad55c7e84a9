import { PDFDocument, type PDFObject, type PDFRef, PDFStream } from 'pdf-lib/cjs';

const TRAILER_BYTE_COUNT = 64;
const XREF_OFFSET_PATTERN = /startxref\s+(\d+)\s+%%EOF\s*$/;

/** The saved file that an incremental update extends. */
export interface BaseRevision {
  bytes: Uint8Array;
  xrefOffset: number;
  /** Whether `bytes` holds `object` in its current state. */
  containsObject: (ref: PDFRef, object: PDFObject) => boolean;
}

function readXrefOffset(bytes: Uint8Array): number {
  const trailer = String.fromCharCode(...bytes.subarray(-TRAILER_BYTE_COUNT));
  const offset = XREF_OFFSET_PATTERN.exec(trailer)?.[1];
  if (!offset) throw new Error('bytes does not end with a startxref offset');
  return Number(offset);
}

/** pdf-lib mutates dictionaries and arrays, but not a parsed stream, which is compared by identity. */
function createSnapshot(object: PDFObject): PDFStream | string {
  return object instanceof PDFStream ? object : object.toString();
}

/** Parses `bytes`, and records its objects for `saveIncrementalUpdate`. */
export async function loadForIncrementalUpdate(
  bytes: Uint8Array,
): Promise<{ document: PDFDocument; baseRevision: BaseRevision }> {
  const document = await PDFDocument.load(bytes, { updateMetadata: false });
  const objects = document.context.enumerateIndirectObjects();
  const snapshotsByRef = new Map(objects.map(([ref, object]) => [ref, createSnapshot(object)]));
  const baseRevision: BaseRevision = {
    bytes,
    xrefOffset: readXrefOffset(bytes),
    containsObject: (ref, object) => snapshotsByRef.get(ref) === createSnapshot(object),
  };
  return { document, baseRevision };
}
