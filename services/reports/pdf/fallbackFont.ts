import type { Font } from '@pdf-lib/fontkit';
import type { PDFContext, PDFRef } from 'pdf-lib/cjs';

import type { Device } from '@/services/adapters/device';

import { assignCompositeFont, embedFontFile, formatGlyphCode } from './compositeFont';
import { addNamedResource, findNamedResource } from './namedResources';
import { parseFont } from './parseFont';

/** Every glyph of Noto Emoji has this width at font size 1. */
export const FALLBACK_GLYPH_WIDTH = 1.27;

const FONT_NAME = 'NotoEmoji-Regular';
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

function findGlyphId(font: Font, grapheme: string): number {
  const hasGlyph = font.hasGlyphForCodePoint(grapheme.codePointAt(0) ?? 0);
  const text = hasGlyph ? grapheme : (SUBSTITUTES[grapheme] ?? MISSING_GLYPH_SUBSTITUTE);
  return font.layout(text).glyphs[0]?.id ?? 0;
}

/** Embeds the whole file, because fontkit's subsets of this font draw nothing. */
function embedWholeFile(context: PDFContext, fontBytes: Uint8Array): PDFRef {
  return addNamedResource(context, FONT_NAME, embedFontFile(context, fontBytes));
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
    return formatGlyphCode(code);
  }

  /** Call this after the last text is drawn. */
  async embedIfUsed(): Promise<void> {
    if (!this.ref) return;
    const { context } = this;
    const graphemes = [...this.codesByGrapheme.keys()];
    const fontBytes = await this.readFont('emoji');
    const font = parseFont(fontBytes);
    const glyphIds = graphemes.map((grapheme) => findGlyphId(font, grapheme));
    const glyphIdBytes = new Uint8Array([0, ...glyphIds].flatMap((id) => [id >> 8, id & 0xff]));

    assignCompositeFont(context, this.ref, {
      name: FONT_NAME,
      fileRef: findNamedResource(context, FONT_NAME) ?? embedWholeFile(context, fontBytes),
      metrics: { FontBBox: [0, -250, 1270, 930], Ascent: 930, Descent: -250, CapHeight: 930 },
      glyphEntries: {
        DW: 1000 * FALLBACK_GLYPH_WIDTH,
        CIDToGIDMap: context.register(context.stream(glyphIdBytes)),
      },
      texts: graphemes,
    });
  }
}
