import { Deflate } from 'pako';
import {
  mergeUint8Arrays,
  PDFArray,
  PDFName,
  type PDFPageLeaf,
  PDFRawStream,
  typedArrayFor,
} from 'pdf-lib/cjs';

import { PdfRefusalError } from './errors';
import { preservesGraphicsState } from './graphicsState';
import { createStepReporter, type ProgressReporter } from './progress';
import { decodeStream } from './streamDecoding';

const CHUNK_BYTES = 16 * 1024;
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

function isCompressed(stream: PDFRawStream | undefined): stream is PDFRawStream {
  return stream !== undefined && stream.dict.has(PDFName.of('Filter'));
}

/** Resolves to the content of each of `streams`. */
async function decodeStreams(
  streams: PDFRawStream[],
  reportProgress: ProgressReporter,
): Promise<Uint8Array[]> {
  const encodedByteCount = streams.reduce((sum, { contents }) => sum + contents.length, 0);
  const contents: Uint8Array[] = [];
  let byteCount = 0;
  let progress = 0;

  for (const stream of streams) {
    const chunks: Uint8Array[] = [];
    const nextProgress = progress + stream.contents.length / encodedByteCount;
    const addChunk = (chunk: Uint8Array): void => {
      byteCount += chunk.length;
      if (byteCount > MAX_DECODED_BYTES) {
        throw new PdfRefusalError('tooLarge', `Page content exceeds ${MAX_DECODED_BYTES} bytes`);
      }
      chunks.push(chunk);
    };
    await decodeStream(
      stream,
      addChunk,
      createStepReporter(reportProgress, progress, nextProgress),
    );
    contents.push(mergeUint8Arrays([...chunks, STREAM_SEPARATOR]));
    progress = nextProgress;
  }
  return contents;
}

async function compressContents(
  contents: Uint8Array[],
  reportProgress: ProgressReporter,
): Promise<Uint8Array> {
  const chunks = contents.flatMap((content) =>
    Array.from({ length: Math.ceil(content.length / CHUNK_BYTES) }, (_, index) =>
      content.subarray(index * CHUNK_BYTES, (index + 1) * CHUNK_BYTES),
    ),
  );
  const compressor = new Deflate({ level: COMPRESSION_LEVEL });
  for (const [index, chunk] of chunks.entries()) {
    compressor.push(chunk, false);
    await reportProgress(index / chunks.length);
  }
  compressor.push(new Uint8Array(), true);
  return compressor.result as Uint8Array;
}

/**
 * Resolves to the content of `page` as compressed streams that can each be drawn as a form, in
 * order. Rejects when a stream of the page cannot be decoded.
 */
export async function convertPageContent(
  page: PDFPageLeaf,
  reportProgress: ProgressReporter,
): Promise<PDFRawStream[]> {
  const streams = listContentStreams(page).filter(({ contents }) => contents.length > 0);
  const [firstStream] = streams;
  if (streams.length === 1 && isCompressed(firstStream)) {
    // Only a check: a renderer would draw a corrupt stream up to the damage, without an error.
    await decodeStream(firstStream, () => undefined, reportProgress);
    return [firstStream];
  }

  async function mergeContents(contents: Uint8Array[]): Promise<PDFRawStream> {
    const reportCompression = createStepReporter(reportProgress, DECODING_PROGRESS_SHARE, 1);
    const bytes = await compressContents(contents, reportCompression);
    return page.context.stream(bytes, { Filter: 'FlateDecode' });
  }

  const reportDecoding = createStepReporter(reportProgress, 0, DECODING_PROGRESS_SHARE);
  const contents = await decodeStreams(streams, reportDecoding);
  const [firstContent, ...laterContents] = contents;
  // Editors append stamps as small streams. The drawing before them needs no second compression.
  if (
    isCompressed(firstStream) &&
    firstContent &&
    (await preservesGraphicsState(firstContent, () => reportDecoding(1)))
  ) {
    return [firstStream, await mergeContents(laterContents)];
  }
  // Operands and graphics state carry over between these streams, so they must become one form.
  return [await mergeContents(contents)];
}
