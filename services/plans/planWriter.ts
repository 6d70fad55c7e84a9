import { type PDFContext, PDFRawStream, PDFStream, PDFWriter, typedArrayFor } from 'pdf-lib/cjs';

const OBJECTS_PER_TICK = 100;
const STREAM_START = typedArrayFor('\nstream\n');
const STREAM_END = typedArrayFor('\nendstream');

/** The base class copies its contents byte by byte, which blocks the thread without a JIT. */
class BulkCopyStream extends PDFStream {
  constructor(private readonly stream: PDFRawStream) {
    super(stream.dict);
  }

  override getContentsSize(): number {
    return this.stream.getContentsSize();
  }

  override copyBytesInto(buffer: Uint8Array, offset: number): number {
    this.updateDict();
    let byteCount = this.dict.copyBytesInto(buffer, offset);
    for (const bytes of [STREAM_START, this.stream.contents, STREAM_END]) {
      buffer.set(bytes, offset + byteCount);
      byteCount += bytes.length;
    }
    return byteCount;
  }
}

/** Writes the classic cross-reference table that a region update extends. */
export function serializePlan(context: PDFContext): Promise<Uint8Array> {
  for (const [ref, object] of context.enumerateIndirectObjects()) {
    if (object instanceof PDFRawStream) context.assign(ref, new BulkCopyStream(object));
  }
  return PDFWriter.forContext(context, OBJECTS_PER_TICK).serializeToBuffer();
}
