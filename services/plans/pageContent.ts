import { Deflate } from 'pako';
import {
  decodePDFRawStream,
  PDFArray,
  PDFName,
  type PDFPageLeaf,
  PDFRawStream,
  typedArrayFor,
} from 'pdf-lib/cjs';

import { PdfRefusalError } from './errors';
import type { ProgressReporter } from './progress';

const CHUNK_BYTES = 64 * 1024;
const MAX_DECODED_BYTES = 256 * 1024 * 1024;
const DECODING_PROGRESS_SHARE = 0.25;
// A low level, because compression dominates the import time without a JIT.
const COMPRESSION_LEVEL = 2;
const STREAM_SEPARATOR = typedArrayFor('\n');

function listContentStreams(page: PDFPageLeaf): PDFRawStream[] {
  if (!page.has(PDFName.Contents)) return [];
  const contents = page.Contents();
  return (contents instanceof PDFArray ? contents.asArray() : [contents]).map((entry) => {
    const stream = page.context.lookup(entry);
    if (!(stream instanceof PDFRawStream)) throw new Error('An entry of Contents is not a stream');
    return stream;
  });
}

async function decodeStreams(
  streams: PDFRawStream[],
  reportProgress: ProgressReporter,
): Promise<Uint8Array[]> {
  const chunks: Uint8Array[] = [];
  let byteCount = 0;
  for (const [index, stream] of streams.entries()) {
    const decoder = decodePDFRawStream(stream);
    let chunk: Uint8Array;
    while ((chunk = new Uint8Array(decoder.getBytes(CHUNK_BYTES))).length > 0) {
      byteCount += chunk.length;
      if (byteCount > MAX_DECODED_BYTES) {
        throw new PdfRefusalError('tooLarge', `Page content exceeds ${MAX_DECODED_BYTES} bytes`);
      }
      chunks.push(chunk);
      await reportProgress(index / streams.length);
    }
    chunks.push(STREAM_SEPARATOR);
  }
  return chunks;
}

async function compressChunks(
  chunks: Uint8Array[],
  reportProgress: ProgressReporter,
): Promise<Uint8Array> {
  const compressor = new Deflate({ level: COMPRESSION_LEVEL });
  for (const [index, chunk] of chunks.entries()) {
    compressor.push(chunk, false);
    await reportProgress(index / chunks.length);
  }
  compressor.push(new Uint8Array(), true);
  return compressor.result as Uint8Array;
}

/** Returns the content of `page` as one compressed stream. */
export async function mergePageContent(
  page: PDFPageLeaf,
  reportProgress: ProgressReporter,
): Promise<PDFRawStream> {
  const streams = listContentStreams(page).filter(({ contents }) => contents.length > 0);
  const [firstStream] = streams;
  if (streams.length === 1 && firstStream?.dict.has(PDFName.of('Filter'))) return firstStream;

  // Operands and graphics state carry over between streams, so they cannot become separate forms.
  const chunks = await decodeStreams(streams, (fraction) =>
    reportProgress(fraction * DECODING_PROGRESS_SHARE),
  );
  const bytes = await compressChunks(chunks, (fraction) =>
    reportProgress(DECODING_PROGRESS_SHARE + fraction * (1 - DECODING_PROGRESS_SHARE)),
  );
  return page.context.stream(bytes, { Filter: 'FlateDecode' });
}
