import { type PDFContext, PDFHexString, type PDFRef, PDFString } from 'pdf-lib/cjs';

import { splitIntoChunks } from '@/utils/collections';

const SYMBOLIC_FONT_FLAG = 4;
const MAX_CMAP_BLOCK_LENGTH = 100;
const MAX_ASCII_CODE = 0x7f;
const ESCAPED_CHARACTERS = '()\\\r\n';

/** A TrueType font whose glyphs have two-byte codes. Its lengths are in 1/1000 of the font size. */
interface CompositeFont {
  name: string;
  fileRef: PDFRef;
  metrics: { FontBBox: number[]; Ascent: number; Descent: number; CapHeight: number };
  /** The entries of the CIDFont that give each code its glyph and its width. */
  glyphEntries: { CIDToGIDMap: PDFRef | 'Identity'; DW?: number; W?: [number, number[]] };
  /** A viewer copies code `index + 1` as `texts[index]`. */
  texts: string[];
}

function formatByte(byte: number): string {
  const character = String.fromCharCode(byte);
  const isEscaped = byte > MAX_ASCII_CODE || ESCAPED_CHARACTERS.includes(character);
  return isEscaped ? `\\${byte.toString(8).padStart(3, '0')}` : character;
}

/** Returns `code` as part of a literal string, which is half as long as a hexadecimal one. */
export function formatGlyphCode(code: number): string {
  return formatByte(code >> 8) + formatByte(code & 0xff);
}

function buildUnicodeMap(texts: string[]): string {
  const entries = texts.map((text, index) => {
    const utf16 = PDFHexString.fromText(text).asString().replace(/^FEFF/, '');
    return `<${(index + 1).toString(16).padStart(4, '0')}> <${utf16}>`;
  });
  return [
    '/CIDInit /ProcSet findresource begin 12 dict begin begincmap',
    '/CIDSystemInfo << /Registry (Adobe) /Ordering (UCS) /Supplement 0 >> def',
    '/CMapName /Adobe-Identity-UCS def /CMapType 2 def',
    '1 begincodespacerange <0000> <ffff> endcodespacerange',
    ...splitIntoChunks(entries, MAX_CMAP_BLOCK_LENGTH).map(
      (block) => `${block.length} beginbfchar\n${block.join('\n')}\nendbfchar`,
    ),
    'endcmap CMapName currentdict /CMap defineresource pop end end',
  ].join('\n');
}

export function embedFontFile(context: PDFContext, fontBytes: Uint8Array): PDFRef {
  return context.register(context.stream(fontBytes, { Length1: fontBytes.length }));
}

export function assignCompositeFont(context: PDFContext, ref: PDFRef, font: CompositeFont): void {
  const descriptor = context.obj({
    Type: 'FontDescriptor',
    FontName: font.name,
    Flags: SYMBOLIC_FONT_FLAG,
    ...font.metrics,
    ItalicAngle: 0,
    StemV: 0,
    FontFile2: font.fileRef,
  });
  const cidFont = context.obj({
    Type: 'Font',
    Subtype: 'CIDFontType2',
    BaseFont: font.name,
    CIDSystemInfo: {
      Registry: PDFString.of('Adobe'),
      Ordering: PDFString.of('Identity'),
      Supplement: 0,
    },
    FontDescriptor: context.register(descriptor),
    ...font.glyphEntries,
  });
  const compositeFont = context.obj({
    Type: 'Font',
    Subtype: 'Type0',
    BaseFont: font.name,
    Encoding: 'Identity-H',
    DescendantFonts: [context.register(cidFont)],
    ToUnicode: context.register(context.stream(buildUnicodeMap(font.texts))),
  });
  context.assign(ref, compositeFont);
}
