import { deflate } from 'pako';
import { PDFName, type PDFPage, type PDFRef, PDFStream } from 'pdf-lib/cjs';

// A page is a few kilobytes, and without a JIT the default tables take longer to clear than to use.
const DEFLATE_OPTIONS = { level: 1, windowBits: 12, memLevel: 4 } as const;

/**
 * A content stream that is appended to a page and takes its operators as text. pdf-lib's own holds
 * an object per operand and prints 17 digits of each, which is slow to write and to compress.
 */
export class PageContent extends PDFStream {
  private readonly lines: string[] = [];
  private readonly fontNamesByRef = new Map<PDFRef, PDFName>();
  private bytes: Uint8Array | undefined;

  constructor(private readonly page: PDFPage) {
    super(page.doc.context.obj({}));
    page.node.addContentStream(page.doc.context.register(this));
  }

  appendOperators(operators: string): void {
    this.lines.push(operators);
    this.bytes = undefined;
  }

  /** Like the other `add` methods, returns the resource's name as an operand. */
  addFont(fontRef: PDFRef): string {
    const name = this.fontNamesByRef.get(fontRef) ?? this.page.node.newFontDictionary('F', fontRef);
    this.fontNamesByRef.set(fontRef, name);
    return name.asString();
  }

  addXObject(objectRef: PDFRef): string {
    return this.page.node.newXObject('X', objectRef).asString();
  }

  addFillOpacity(opacity: number): string {
    return this.page.node.newExtGState('G', this.dict.context.obj({ ca: opacity })).asString();
  }

  /** Call this after the last operator. */
  compress(): void {
    this.bytes = deflate(this.getContents(), DEFLATE_OPTIONS);
    this.dict.set(PDFName.of('Filter'), PDFName.of('FlateDecode'));
  }

  override getContents(): Uint8Array {
    return (this.bytes ??= new TextEncoder().encode(this.lines.join('\n')));
  }

  override getContentsSize(): number {
    return this.getContents().length;
  }
}
