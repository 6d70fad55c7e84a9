import { type PDFContext, PDFHeader, type PDFObject, type PDFRef, PDFStream } from 'pdf-lib/cjs';

import { CopiedObject } from '@/services/plans/copiedObject';
import type { ProgressReporter } from '@/services/plans/progress';
import { splitIntoChunks } from '@/utils/collections';
import { encodeLatin1 } from '@/utils/latin1';

import type { BaseRevision } from './baseRevision';

const OBJECTS_PER_STEP = 100;

/** Collects the parts of a file. Consecutive texts are encoded together. */
class FileBuilder {
  byteCount = 0;
  private readonly chunks: Uint8Array[] = [];
  private pendingText = '';

  appendText(text: string): void {
    this.pendingText += text;
    this.byteCount += text.length;
  }

  appendBytes(bytes: Uint8Array): void {
    if (bytes.length === 0) return;
    this.chunks.push(encodeLatin1(this.pendingText), bytes);
    this.pendingText = '';
    this.byteCount += bytes.length;
  }

  build(): Uint8Array {
    const bytes = new Uint8Array(this.byteCount);
    let offset = 0;
    for (const chunk of [...this.chunks, encodeLatin1(this.pendingText)]) {
      bytes.set(chunk, offset);
      offset += chunk.length;
    }
    return bytes;
  }
}

function appendObject(file: FileBuilder, ref: PDFRef, object: PDFObject): void {
  file.appendText(`${ref.objectNumber} 0 obj\n`);
  if (object instanceof CopiedObject) {
    file.appendText(object.text);
    file.appendBytes(object.streamBytes);
  } else if (object instanceof PDFStream) {
    object.updateDict();
    file.appendText(`${object.dict.toString()}\nstream\n`);
    file.appendBytes(object.getContents());
    file.appendText('\nendstream');
  } else {
    file.appendText(object.toString());
  }
  file.appendText('\nendobj\n');
}

/** `offsetsByNumber` is in ascending order. Each run of consecutive numbers is a subsection. */
function formatCrossReferences(offsetsByNumber: Map<number, number>): string {
  let subsection = { firstNumber: 0, entries: ['0000000000 65535 f \n'] };
  const subsections = [subsection];
  offsetsByNumber.forEach((offset, objectNumber) => {
    if (objectNumber !== subsection.firstNumber + subsection.entries.length) {
      subsection = { firstNumber: objectNumber, entries: [] };
      subsections.push(subsection);
    }
    subsection.entries.push(`${String(offset).padStart(10, '0')} 00000 n \n`);
  });
  return subsections
    .map(({ firstNumber, entries }) => `${firstNumber} ${entries.length}\n${entries.join('')}`)
    .join('');
}

/**
 * Replaces `document.save`, which reports no progress and copies each object byte by byte: seconds
 * for a report's photos and plans without a JIT. With `baseRevision`, appends the new and the
 * modified objects to its bytes, as an incremental update (ISO 32000-1, 7.5.6).
 */
export async function serializeDocument(
  context: PDFContext,
  reportProgress: ProgressReporter,
  baseRevision?: BaseRevision,
): Promise<Uint8Array> {
  const file = new FileBuilder();
  if (baseRevision) file.appendBytes(baseRevision.bytes);
  else file.appendText(PDFHeader.forVersion(1, 7).toString());
  file.appendText('\n');

  const offsetsByNumber = new Map<number, number>();
  const steps = splitIntoChunks(context.enumerateIndirectObjects(), OBJECTS_PER_STEP);
  for (const [index, objects] of steps.entries()) {
    for (const [ref, object] of objects) {
      if (baseRevision?.containsObject(ref, object)) continue;
      offsetsByNumber.set(ref.objectNumber, file.byteCount);
      appendObject(file, ref, object);
    }
    await reportProgress(index / steps.length);
  }

  const { Root, Info, ID } = context.trailerInfo;
  const trailer = context.obj({
    Size: context.largestObjectNumber + 1,
    Prev: baseRevision?.xrefOffset,
    Root,
    Info,
    ID,
  });
  const xrefOffset = file.byteCount;
  file.appendText(`xref\n${formatCrossReferences(offsetsByNumber)}\n`);
  file.appendText(`trailer\n${trailer.toString()}\nstartxref\n${xrefOffset}\n%%EOF\n`);
  await reportProgress(1);
  return file.build();
}
