import { Inflate } from 'pako';
import { decodePDFRawStream, PDFName, type PDFRawStream } from 'pdf-lib/cjs';

import { INITIAL_ADLER32, updateAdler32 } from './adler32';
import type { ProgressReporter } from './progress';

const INPUT_CHUNK_BYTES = 8 * 1024;
const OUTPUT_CHUNK_BYTES = 64 * 1024;
const Z_SYNC_FLUSH = 2;
const HEADER_BYTES = 2;
const CHECKSUM_BYTES = 4;
/** Some writers count the line break before `endstream` as part of the stream. */
const PADDING_BYTE_COUNTS = [0, 1, 2];
/** An empty final block and an arbitrary checksum. */
const STREAM_ENDING = Uint8Array.of(3, 0, 0, 0, 0, 0);
const CHECKSUM_ERROR = 'incorrect data check';

type ChunkListener = (chunk: Uint8Array) => void;

async function pushBytes(
  inflater: Inflate,
  bytes: Uint8Array,
  reportProgress: ProgressReporter,
): Promise<void> {
  for (let offset = 0; offset < bytes.length; offset += INPUT_CHUNK_BYTES) {
    inflater.push(bytes.subarray(offset, offset + INPUT_CHUNK_BYTES), Z_SYNC_FLUSH);
    if (inflater.err) throw new Error(`Cannot inflate after offset ${offset}: ${inflater.msg}`);
    await reportProgress(offset / bytes.length);
  }
}

/** RFC 1950, 2.2: deflate with a window of at most 32 KB, no dictionary, and valid check bits. */
function hasZlibHeader([method = 0, flags = 0]: Uint8Array): boolean {
  return (method & 0x8f) === 8 && (flags & 0x20) === 0 && (method * 256 + flags) % 31 === 0;
}

function endsWithChecksum(bytes: Uint8Array, checksum: number): boolean {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  return PADDING_BYTE_COUNTS.map((count) => bytes.length - count - CHECKSUM_BYTES).some(
    (offset) => offset >= HEADER_BYTES && view.getUint32(offset) === checksum,
  );
}

/** Rejects when `bytes` are damaged, but accepts padding or a missing ending. */
async function checkIrregularStream(
  bytes: Uint8Array,
  reportProgress: ProgressReporter,
): Promise<void> {
  const inflater = new Inflate({ chunkSize: OUTPUT_CHUNK_BYTES });
  inflater.onData = () => undefined;
  await pushBytes(inflater, bytes, reportProgress);

  // Some writers omit the ending. Given one, their stream fails only on its checksum.
  const needsMoreInput = inflater.push(STREAM_ENDING);
  if (needsMoreInput || (inflater.err && inflater.msg !== CHECKSUM_ERROR)) {
    throw new Error(`The stream of ${bytes.length} bytes is truncated`);
  }
}
/** Inflates in raw mode, because pako takes twice as long as `updateAdler32` for the checksum. */
async function inflateBytes(
  bytes: Uint8Array,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  let checksum = INITIAL_ADLER32;
  const inflater = new Inflate({ raw: true, chunkSize: OUTPUT_CHUNK_BYTES });
  inflater.onData = (chunk: Uint8Array) => {
    checksum = updateAdler32(checksum, chunk);
    onChunk(chunk);
  };
  await pushBytes(inflater, bytes.subarray(HEADER_BYTES), reportProgress);

  if (hasZlibHeader(bytes) && endsWithChecksum(bytes, checksum)) return;
  await checkIrregularStream(bytes, () => reportProgress(1));
}

/** Passes the decoded bytes of `stream` to `onChunk`. Rejects when they cannot be decoded. */
export async function decodeStream(
  stream: PDFRawStream,
  onChunk: ChunkListener,
  reportProgress: ProgressReporter,
): Promise<void> {
  // pdf-lib's own inflater ignores the checksum, without which overwritten bytes are undetected.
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
