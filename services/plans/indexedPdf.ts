import {
  CharCodes,
  type PDFContext,
  PDFDict,
  PDFName,
  PDFNumber,
  type PDFObject,
  PDFObjectParser,
  type PDFRef,
} from 'pdf-lib/cjs';

import { decodeLatin1 } from '@/utils/latin1';

const FILE_END_BYTE_COUNT = 64;
const FILE_END_PATTERN = /startxref\s+(\d+)\s+%%EOF$/;
const XREF_KEYWORD = 'xref\n';
const TRAILER_KEYWORD = 'trailer';
const PREVIOUS_SECTION = PDFName.of('Prev');

function readXrefOffset(bytes: Uint8Array): number {
  // Padding can follow the final "%%EOF".
  const endOffset = bytes.lastIndexOf(CharCodes.F) + 1;
  const fileEnd = bytes.subarray(Math.max(0, endOffset - FILE_END_BYTE_COUNT), endOffset);
  const offset = FILE_END_PATTERN.exec(decodeLatin1(fileEnd))?.[1];
  if (!offset) throw new Error('bytes does not end with a startxref offset');
  return Number(offset);
}

/**
 * Reads single objects of a plan file or a report through its cross-reference tables. pdf-lib
 * parses every object of a file, which takes a second for a report without a JIT. Supports only
 * what this app writes: classic tables, LF line ends, and objects of generation 0.
 */
export class IndexedPdf {
  /** The offset of the latest cross-reference table. */
  readonly xrefOffset: number;
  readonly trailer: PDFDict;
  /** The offset of each object's latest revision. */
  readonly offsetsByNumber = new Map<number, number>();

  /** Parsed objects belong to `context`, but are not assigned in it. */
  constructor(
    readonly bytes: Uint8Array,
    private readonly context: PDFContext,
  ) {
    this.xrefOffset = readXrefOffset(bytes);
    this.trailer = this.readSection(this.xrefOffset);
  }

  getLargestObjectNumber(): number {
    return this.trailer.lookup(PDFName.of('Size'), PDFNumber).asNumber() - 1;
  }

  /** Returns the offset that follows the "N 0 obj" line of an object. */
  getBodyOffset(objectNumber: number): number {
    const offset = this.offsetsByNumber.get(objectNumber);
    const header = `${objectNumber} 0 obj\n`;
    if (offset === undefined || !this.hasText(offset, header)) {
      throw new Error(`bytes has no object ${objectNumber} at offset ${offset}`);
    }
    return offset + header.length;
  }

  parseObject({ objectNumber }: PDFRef, context = this.context): PDFObject {
    const bodyBytes = this.bytes.subarray(this.getBodyOffset(objectNumber));
    return PDFObjectParser.forBytes(bodyBytes, context).parseObject();
  }

  private hasText(offset: number, text: string): boolean {
    return decodeLatin1(this.bytes.subarray(offset, offset + text.length)) === text;
  }

  /** Indexes the table at `offset` over those that precede it, and returns its trailer. */
  private readSection(offset: number): PDFDict {
    // A table has no other "t".
    const trailerOffset = this.bytes.indexOf(CharCodes.t, offset);
    if (!this.hasText(offset, XREF_KEYWORD) || !this.hasText(trailerOffset, TRAILER_KEYWORD)) {
      throw new Error(`bytes has no cross-reference table at offset ${offset}`);
    }
    const trailerBytes = this.bytes.subarray(trailerOffset + TRAILER_KEYWORD.length);
    const trailer = PDFObjectParser.forBytes(trailerBytes, this.context).parseObject();
    if (!(trailer instanceof PDFDict)) throw new Error(`No trailer at offset ${trailerOffset}`);

    const previousOffset = trailer.lookupMaybe(PREVIOUS_SECTION, PDFNumber)?.asNumber();
    if (previousOffset !== undefined && previousOffset < offset) this.readSection(previousOffset);
    this.indexTable(decodeLatin1(this.bytes.subarray(offset + XREF_KEYWORD.length, trailerOffset)));
    return trailer;
  }

  /** A line is a subsection's "FIRST COUNT", or an entry's "OFFSET GENERATION n" or "… f". */
  private indexTable(table: string): void {
    let objectNumber = 0;
    for (const line of table.split('\n')) {
      if (line.endsWith('n ')) this.offsetsByNumber.set(objectNumber++, parseInt(line, 10));
      else if (line.endsWith('f ')) objectNumber++;
      else objectNumber = parseInt(line, 10);
    }
  }
}
