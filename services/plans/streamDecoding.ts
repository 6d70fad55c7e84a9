import { Inflate } from 'pako';
import { decodePDFRawStream, PDFName, type PDFRawStream } from 'pdf-lib/cjs';

import type { ProgressReporter } from './progress';

const INPUT_CHUNK_BYTES = 8 * 1024;
const OUTPUT_CHUNK_BYTES = 64 * 1024;
const Z_SYNC_FLUSH = 2;
/** An empty final block and an arbitrary checksum. */
const STREAM_ENDING = Uint8Array.of(3, 0, 0, 0, 0, 0);
const CHECKSUM_ERROR = 'incorrect data check';

type ChunkListener = (chunk: Uint8Array) => void;

async function inflateBytes(
  bytes: Uint8Array,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  const inflater = new Inflate({ chunkSize: OUTPUT_CHUNK_BYTES });
  inflater.onData = onChunk;
  for (let offset = 0; offset < bytes.length; offset += INPUT_CHUNK_BYTES) {
    inflater.push(bytes.subarray(offset, offset + INPUT_CHUNK_BYTES), Z_SYNC_FLUSH);
    if (inflater.err) throw new Error(`Cannot inflate after offset ${offset}: ${inflater.msg}`);
    await reportProgress(offset / bytes.length);
  }

  // Some writers omit the ending. Given one, their stream fails only on its checksum.
  const needsMoreInput = inflater.push(STREAM_ENDING);
  if (needsMoreInput || (inflater.err && inflater.msg !== CHECKSUM_ERROR)) {
    throw new Error(`The stream of ${bytes.length} bytes is truncated`);
  }
}

/** Passes the decoded bytes of `stream` to `onChunk`. Rejects when they cannot be decoded. */
export async function decodeStream(
  stream: PDFRawStream,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  // pdf-lib's own inflater ignores the checksum, without which overwritten bytes go unnoticed.
  if (stream.dict.lookup(PDFName.of('Filter')) === PDFName.FlateDecode) {
    return inflateBytes(stream.contents, onChunk, reportProgress);
  }
  const decoder = decodePDFRawStream(stream);
  let chunk: Uint8Array;
  while ((chunk = new Uint8Array(decoder.getBytes(OUTPUT_CHUNK_BYTES))).length > 0) {
    onChunk(chunk);
    await reportProgress(0);
  }
}
