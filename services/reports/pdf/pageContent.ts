import { deflate } from 'pako';
import { type PDFDict, PDFName, type PDFPageLeaf, type PDFRef, PDFStream } from 'pdf-lib/cjs';

import { encodeLatin1 } from '@/utils/latin1';

// A page is a few kilobytes, and without a JIT the default tables take longer to clear than to use.
const DEFLATE_OPTIONS = { level: 1, windowBits: 12, memLevel: 4 } as const;

/**
 * A content stream that is appended to a page and takes its operators as text. pdf-lib's own holds
 * an object per operand and prints 17 digits of each, which is slow to write and to compress.
 */
export class PageContent extends PDFStream {
  private readonly lines: string[] = [];
  private readonly namesByRef = new Map<PDFRef, string>();
  private readonly resources: Record<'Font' | 'XObject', PDFDict>;
  private bytes: Uint8Array | undefined;

  constructor(private readonly page: PDFPageLeaf) {
    super(page.context.obj({}));
    page.addContentStream(page.context.register(this));
    this.resources = page.normalizedEntries();
  }

  appendOperators(operators: string): void {
    this.lines.push(operators);
    this.bytes = undefined;
  }

  /** Like the other `add` methods, returns the resource's name as an operand. */
  addFont(fontRef: PDFRef): string {
    return this.namesByRef.get(fontRef) ?? this.addResource(this.resources.Font, fontRef);
  }

  addXObject(objectRef: PDFRef): string {
    return this.namesByRef.get(objectRef) ?? this.addResource(this.resources.XObject, objectRef);
  }

  addFillOpacity(opacity: number): string {
    return this.page.newExtGState('G', this.dict.context.obj({ ca: opacity })).asString();
  }

  /** Call this after the last operator. Returns the number of bytes saved. */
  compress(): number {
    const byteCount = this.getContentsSize();
    this.bytes = deflate(this.getContents(), DEFLATE_OPTIONS);
    this.dict.set(PDFName.of('Filter'), PDFName.of('FlateDecode'));
    return byteCount - this.bytes.length;
  }

  override getContents(): Uint8Array {
    return (this.bytes ??= encodeLatin1(this.lines.join('\n')));
  }

  override getContentsSize(): number {
    return this.getContents().length;
  }

  /** The object number keeps the name apart from those of the page's other content streams. */
  private addResource(dictionary: PDFDict, ref: PDFRef): string {
    const name = PDFName.of(`R${ref.objectNumber}`);
    dictionary.set(name, ref);
    this.namesByRef.set(ref, name.asString());
    return name.asString();
  }
}
