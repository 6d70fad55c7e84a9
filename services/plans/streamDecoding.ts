import { Inflate } from 'pako';
import { decodePDFRawStream, PDFName, type PDFRawStream } from 'pdf-lib/cjs';

import type { ProgressReporter } from './progress';

const INPUT_CHUNK_BYTES = 8 * 1024;
const OUTPUT_CHUNK_BYTES = 64 * 1024;
const ZLIB_HEADER_BYTES = 2;
const EMPTY_FINAL_BLOCK = Uint8Array.of(3, 0);

type ChunkListener = (chunk: Uint8Array) => void;

/** Like a PDF viewer, accepts a wrong checksum and a stream that was flushed but not finished. */
async function inflateBytes(
  bytes: Uint8Array,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  const inflater = new Inflate({ raw: true, chunkSize: OUTPUT_CHUNK_BYTES });
  let endStatus: number | undefined;
  inflater.onData = onChunk;
  inflater.onEnd = (status) => (endStatus = status);

  for (let offset = ZLIB_HEADER_BYTES; offset < bytes.length; offset += INPUT_CHUNK_BYTES) {
    inflater.push(bytes.subarray(offset, offset + INPUT_CHUNK_BYTES));
    await reportProgress(offset / bytes.length);
  }
  inflater.push(EMPTY_FINAL_BLOCK);
  if (endStatus !== 0) throw new Error(`Cannot inflate the stream: endStatus is ${endStatus}`);
}

/** Passes the decoded bytes of `stream` to `onChunk`. Rejects when they cannot be decoded. */
export async function decodeStream(
  stream: PDFRawStream,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  // pdf-lib's own inflater keeps all of its output in memory, and tells nothing of its progress.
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
