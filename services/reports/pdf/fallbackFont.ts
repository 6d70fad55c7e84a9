import fontkit, { type Font } from '@pdf-lib/fontkit';
import { type PDFContext, PDFHexString, type PDFRef, PDFString } from 'pdf-lib/cjs';

import type { Device } from '@/services/adapters/device';
import { splitIntoChunks } from '@/utils/collections';

import { addNamedResource, findNamedResource } from './namedResources';

/** Every glyph of Noto Emoji has this width at font size 1. */
export const FALLBACK_GLYPH_WIDTH = 1.27;

const FONT_NAME = 'NotoEmoji-Regular';
const SYMBOLIC_FONT_FLAG = 4;
const MAX_CMAP_BLOCK_LENGTH = 100;
const MISSING_GLYPH_SUBSTITUTE = '◻';
const KEYCAP_SUFFIX = '\uFE0F\u20E3';
const SUBSTITUTES: Partial<Record<string, string>> = {
  '→': '➡',
  '←': '⬅',
  '↑': '⬆',
  '↓': '⬇',
  '⇒': '➡',
  '⇐': '⬅',
  '★': '⭐',
  '✓': '✔',
  '✗': '✖',
  ...Object.fromEntries(
    Array.from('①②③④⑤⑥⑦⑧⑨', (digit, index) => [digit, `${index + 1}${KEYCAP_SUFFIX}`]),
  ),
};

function formatCode(code: number): string {
  return code.toString(16).padStart(4, '0');
}

function findGlyphId(font: Font, grapheme: string): number {
  const hasGlyph = font.hasGlyphForCodePoint(grapheme.codePointAt(0) ?? 0);
  const text = hasGlyph ? grapheme : (SUBSTITUTES[grapheme] ?? MISSING_GLYPH_SUBSTITUTE);
  return font.layout(text).glyphs[0]?.id ?? 0;
}

/** Returns the CMap from which a viewer copies text. Code `index + 1` is `graphemes[index]`. */
function buildUnicodeMap(graphemes: string[]): string {
  const entries = graphemes.map((grapheme, index) => {
    const utf16 = PDFHexString.fromText(grapheme).asString().replace(/^FEFF/, '');
    return `<${formatCode(index + 1)}> <${utf16}>`;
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

/** Embeds the whole file, because fontkit's subsets of this font draw nothing. */
function embedFontFile(context: PDFContext, fontBytes: Uint8Array): PDFRef {
  const ref = context.register(context.stream(fontBytes, { Length1: fontBytes.length }));
  return addNamedResource(context, FONT_NAME, ref);
}

/**
 * Prints what Roboto lacks with Noto Emoji. Its glyphs have one width, so text is laid out without
 * the file, which is read only if a grapheme was encoded. pdf-lib's embedder needs the file first,
 * and would copy all skin tones of an emoji as the same text.
 */
export class FallbackFont {
  private readonly codesByGrapheme = new Map<string, number>();
  private ref: PDFRef | undefined;

  constructor(
    private readonly context: PDFContext,
    private readonly readFont: Device['readFont'],
  ) {}

  getRef(): PDFRef {
    return (this.ref ??= this.context.nextRef());
  }

  encodeGrapheme(grapheme: string): string {
    const code = this.codesByGrapheme.get(grapheme) ?? this.codesByGrapheme.size + 1;
    this.codesByGrapheme.set(grapheme, code);
    return formatCode(code);
  }

  /** Call this after the last text is drawn. */
  async embedIfUsed(): Promise<void> {
    if (!this.ref) return;
    const { context } = this;
    const graphemes = [...this.codesByGrapheme.keys()];
    const fontBytes = await this.readFont('emoji');
    const font = fontkit.create(fontBytes);
    const glyphIds = graphemes.map((grapheme) => findGlyphId(font, grapheme));
    const glyphIdBytes = new Uint8Array([0, ...glyphIds].flatMap((id) => [id >> 8, id & 0xff]));

    const descriptor = context.obj({
      Type: 'FontDescriptor',
      FontName: FONT_NAME,
      Flags: SYMBOLIC_FONT_FLAG,
      FontBBox: [0, -250, 1270, 930],
      ItalicAngle: 0,
      Ascent: 930,
      Descent: -250,
      CapHeight: 930,
      StemV: 0,
      FontFile2: findNamedResource(context, FONT_NAME) ?? embedFontFile(context, fontBytes),
    });
    const cidFont = context.obj({
      Type: 'Font',
      Subtype: 'CIDFontType2',
      BaseFont: FONT_NAME,
      CIDSystemInfo: {
        Registry: PDFString.of('Adobe'),
        Ordering: PDFString.of('Identity'),
        Supplement: 0,
      },
      FontDescriptor: context.register(descriptor),
      DW: 1000 * FALLBACK_GLYPH_WIDTH,
      CIDToGIDMap: context.register(context.stream(glyphIdBytes)),
    });
    const compositeFont = context.obj({
      Type: 'Font',
      Subtype: 'Type0',
      BaseFont: FONT_NAME,
      Encoding: 'Identity-H',
      DescendantFonts: [context.register(cidFont)],
      ToUnicode: context.register(context.stream(buildUnicodeMap(graphemes))),
    });
    context.assign(this.ref, compositeFont);
  }
}
