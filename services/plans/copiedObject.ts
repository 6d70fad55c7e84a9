import { type PDFContext, PDFObject, PDFObjectParser } from 'pdf-lib/cjs';

import { decodeLatin1, encodeLatin1 } from '@/utils/latin1';

// Holds the dictionary of most streams.
const INITIAL_WINDOW_BYTES = 320;
const STREAM_START = '>>\nstream\n';
// An escape, a bracket of a literal string, a reference, or the start of a stream.
const TOKEN_PATTERN = /\\[\\()]|[()]| \d+ 0 R|>>\nstream\n/g;
const NO_BYTES = new Uint8Array();

/** Adds `shift` to the object number of each reference in `text`, up to the data of a stream. */
function shiftReferences(text: string, shift: number): { text: string; dataOffset?: number } {
  let shiftedText = '';
  let copiedLength = 0;
  let stringDepth = 0;
  TOKEN_PATTERN.lastIndex = 0;
  for (let match = TOKEN_PATTERN.exec(text); match; match = TOKEN_PATTERN.exec(text)) {
    const token = match[0];
    if (token === '(') stringDepth++;
    else if (token === ')') stringDepth--;
    else if (stringDepth > 0 || token.startsWith('\\')) continue;
    else if (token === STREAM_START) {
      const dataOffset = TOKEN_PATTERN.lastIndex;
      return { text: shiftedText + text.slice(copiedLength, dataOffset), dataOffset };
    } else {
      shiftedText += `${text.slice(copiedLength, match.index)} ${parseInt(token, 10) + shift} 0 R`;
      copiedLength = TOKEN_PATTERN.lastIndex;
    }
  }
  return { text: shiftedText + text.slice(copiedLength) };
}

/** An indirect object of another file, which is renumbered without being parsed. */
export class CopiedObject extends PDFObject {
  private constructor(
    /** The whole object, or what precedes the data of a stream. */
    readonly text: string,
    /** The data of a stream and its "endstream". */
    readonly streamBytes: Uint8Array,
  ) {
    super();
  }

  /** `body` lies between "obj" and "endobj", as pdf-lib writes it. */
  static create(body: Uint8Array, shift: number): CopiedObject {
    for (let windowLength = INITIAL_WINDOW_BYTES; ; windowLength *= 8) {
      // The space lets the pattern match an object that is only a reference.
      const window = ` ${decodeLatin1(body.subarray(0, windowLength))}`;
      const { text, dataOffset } = shiftReferences(window, shift);
      if (dataOffset) return new CopiedObject(text, body.subarray(dataOffset - 1));
      if (windowLength >= body.length) return new CopiedObject(text, NO_BYTES);
    }
  }

  /** Only for an object that is not a stream. */
  parse(context: PDFContext): PDFObject {
    return PDFObjectParser.forBytes(encodeLatin1(this.text), context).parseObject();
  }

  override sizeInBytes(): number {
    return this.text.length + this.streamBytes.length;
  }

  override copyBytesInto(buffer: Uint8Array, offset: number): number {
    buffer.set(encodeLatin1(this.text), offset);
    buffer.set(this.streamBytes, offset + this.text.length);
    return this.sizeInBytes();
  }
}
