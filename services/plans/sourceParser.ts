import {
  arrayAsString,
  CharCodes,
  decodePDFRawStream,
  ParseSpeeds,
  PDFContext,
  type PDFDict,
  PDFName,
  PDFNumber,
  PDFParser,
  PDFRawStream,
  PDFRef,
  type PDFStream,
} from 'pdf-lib/cjs';

const EXPONENT_START_PATTERN = /^e[-+\d]/i;

/** pdf-lib's parser, adapted to the files that CAD programs write. */
export class SourceParser extends PDFParser {
  constructor(
    private readonly fileBytes: Uint8Array,
    protected override readonly context: PDFContext = PDFContext.create(),
  ) {
    super(fileBytes, ParseSpeeds.Slow);
  }

  /**
   * Also accepts numbers with an exponent, such as `-1.1e-05`. PDF forbids them and pdf-lib drops the
   * object that holds one, but ArchiCAD writes them into page dictionaries.
   */
  protected override parseRawNumber(): number {
    const mantissa = super.parseRawNumber();
    const followingText = String.fromCharCode(this.bytes.peek(), this.bytes.peekAhead(1));
    if (!EXPONENT_START_PATTERN.test(followingText)) return mantissa;
    this.bytes.next();
    return mantissa * 10 ** super.parseRawNumber();
  }

  /** Returns only the dictionary of an object stream, which the base class would parse strictly. */
  protected override parseDictOrStream(): PDFDict | PDFStream {
    const object = super.parseDictOrStream();
    const isObjectStream =
      object instanceof PDFRawStream && object.dict.lookup(PDFName.Type) === PDFName.of('ObjStm');
    if (!isObjectStream) return object;

    const parser = new SourceParser(decodePDFRawStream(object).decode(), this.context);
    parser.parseObjectStream(object.dict);
    return object.dict;
  }

  /**
   * Finds the end of a stream whose Length is indirect or wrong. The base class tries five keywords
   * at every byte, which blocks the thread for seconds without a JIT.
   */
  protected override findEndOfStreamFallback(): number {
    const startOffset = this.bytes.offset();
    let offset = startOffset - 1;
    // An uncompressed attachment can contain streams of its own.
    for (let depth = 1; depth > 0;) {
      offset = this.fileBytes.indexOf(CharCodes.s, offset + 1);
      if (offset === -1) throw new Error(`The stream at offset ${startOffset} has no end`);
      if (this.readText(offset, offset + 'stream'.length) !== 'stream') continue;
      depth += this.readText(offset - 'end'.length, offset) === 'end' ? -1 : 1;
    }
    this.bytes.moveTo(offset + 'stream'.length);

    let endOffset = offset - 'end'.length;
    if (this.fileBytes[endOffset - 1] === CharCodes.Newline) endOffset--;
    if (this.fileBytes[endOffset - 1] === CharCodes.CarriageReturn) endOffset--;
    return endOffset;
  }

  private readText(startOffset: number, endOffset: number): string {
    return arrayAsString(this.fileBytes.subarray(startOffset, endOffset));
  }

  private parseObjectStream(dictionary: PDFDict): void {
    const objectCount = dictionary.lookup(PDFName.of('N'), PDFNumber).asNumber();
    const firstOffset = dictionary.lookup(PDFName.of('First'), PDFNumber).asNumber();
    const entries = Array.from({ length: objectCount }, () => ({
      objectNumber: this.parseNextInteger(),
      offset: this.parseNextInteger(),
    }));
    for (const { objectNumber, offset } of entries) {
      this.bytes.moveTo(firstOffset + offset);
      this.context.assign(PDFRef.of(objectNumber), this.parseObject());
    }
  }

  private parseNextInteger(): number {
    this.skipWhitespaceAndComments();
    return this.parseRawInt();
  }
}
