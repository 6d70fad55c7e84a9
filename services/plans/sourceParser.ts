import {
  arrayAsString,
  CharCodes,
  decodePDFRawStream,
  PDFContext,
  type PDFDict,
  PDFInvalidObject,
  PDFName,
  PDFNumber,
  type PDFObject,
  PDFParser,
  PDFRawStream,
  PDFRef,
} from 'pdf-lib/cjs';

import {
  createProgressReporter,
  createStepReporter,
  PROGRESS_INTERVAL_MS,
  type ProgressOptions,
  type ProgressReporter,
  throwIfCancelled,
} from './progress';

const EXPONENT_START_PATTERN = /^e[-+\d]/i;
const SCAN_PROGRESS_SHARE = 0.5;
/** Object streams follow one another, and indexing one takes milliseconds without a JIT. */
const OBJECTS_PER_TICK = 10;

/** An object in an object stream. Until it is parsed, `ref` refers to the stream's `dictionary`. */
interface CompressedObject {
  ref: PDFRef;
  dictionary: PDFDict;
  parser: SourceParser;
  offset: number;
}

/** pdf-lib's parser, adapted to large files and to those that CAD programs write. */
export class SourceParser extends PDFParser {
  private readonly compressedObjects: CompressedObject[] = [];
  private readonly xrefDictionaries: PDFDict[] = [];

  constructor(
    private readonly fileBytes: Uint8Array,
    protected override readonly context: PDFContext = PDFContext.create(),
  ) {
    super(fileBytes, OBJECTS_PER_TICK);
  }

  async parseFile(options: ProgressOptions = {}): Promise<PDFContext> {
    await this.scanFile(options);
    await this.parseCompressedObjects(
      createStepReporter(createProgressReporter(options), SCAN_PROGRESS_SHARE, 1),
    );

    // pdf-lib keeps only the last cross-reference stream's entries, which a linearised file omits.
    const { trailerInfo } = this.context;
    for (const dictionary of this.xrefDictionaries) {
      trailerInfo.Root = dictionary.get(PDFName.of('Root')) ?? trailerInfo.Root;
      trailerInfo.Encrypt ??= dictionary.get(PDFName.of('Encrypt'));
    }
    return this.context;
  }

  /**
   * Also accepts numbers with an exponent, such as `-1.1e-05`. PDF forbids them and pdf-lib drops the
   * object that holds one, but ArchiCAD writes them into page dictionaries.
   */
  protected override parseRawNumber(): number {
    const mantissa = super.parseRawNumber();
    const nextByte = this.bytes.peek();
    if (nextByte !== CharCodes.e && nextByte !== CharCodes.E) return mantissa;
    const followingText = String.fromCharCode(nextByte, this.bytes.peekAhead(1));
    if (!EXPONENT_START_PATTERN.test(followingText)) return mantissa;
    this.bytes.next();
    return mantissa * 10 ** super.parseRawNumber();
  }

  /** Defers the content of an object stream, which the base class would parse strictly. */
  override parseObject(): PDFObject {
    const object = super.parseObject();
    if (!(object instanceof PDFRawStream)) return object;
    const type = object.dict.lookup(PDFName.Type);
    if (type === PDFName.of('XRef')) this.xrefDictionaries.push(object.dict);
    if (type !== PDFName.of('ObjStm')) return object;

    try {
      this.indexObjectStream(object);
      return object.dict;
    } catch {
      // Expected in an encrypted file. The base class would log it and scan the stream again.
      return PDFInvalidObject.of(object.contents);
    }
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

  /** `parseDocument` yields to timers, but takes neither a listener nor a signal. */
  private async scanFile({ onProgress, signal }: ProgressOptions): Promise<void> {
    const timer = setInterval(() => {
      if (signal?.aborted) this.bytes.moveTo(this.fileBytes.length);
      else onProgress?.((SCAN_PROGRESS_SHARE * this.bytes.offset()) / this.fileBytes.length);
    }, PROGRESS_INTERVAL_MS);
    await this.parseDocument().finally(() => clearInterval(timer));
    throwIfCancelled(signal);
  }

  private indexObjectStream(stream: PDFRawStream): void {
    const dictionary = stream.dict;
    const parser = new SourceParser(decodePDFRawStream(stream).decode(), this.context);
    const objectCount = dictionary.lookup(PDFName.of('N'), PDFNumber).asNumber();
    const firstOffset = dictionary.lookup(PDFName.of('First'), PDFNumber).asNumber();
    for (let index = 0; index < objectCount; index++) {
      const ref = PDFRef.of(parser.parseNextInteger());
      const offset = firstOffset + parser.parseNextInteger();
      this.context.assign(ref, dictionary);
      this.compressedObjects.push({ ref, dictionary, parser, offset });
    }
  }

  private async parseCompressedObjects(reportProgress: ProgressReporter): Promise<void> {
    for (const [index, { ref, dictionary, parser, offset }] of this.compressedObjects.entries()) {
      const isReplacedByUpdate = this.context.lookup(ref) !== dictionary;
      if (!isReplacedByUpdate) this.context.assign(ref, parser.parseObjectAt(offset));
      await reportProgress(index / this.compressedObjects.length);
    }
  }

  private parseObjectAt(offset: number): PDFObject {
    try {
      this.bytes.moveTo(offset);
      return this.parseObject();
    } catch {
      // Only a page that needs the object is refused.
      return PDFInvalidObject.of(new Uint8Array());
    }
  }

  private parseNextInteger(): number {
    this.skipWhitespaceAndComments();
    return this.parseRawInt();
  }
}
