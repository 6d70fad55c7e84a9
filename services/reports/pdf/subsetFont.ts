import type { Font, Glyph, Subset } from '@pdf-lib/fontkit';
import { mergeUint8Arrays, type PDFContext, type PDFRef } from 'pdf-lib/cjs';

import { assignCompositeFont, embedFontFile, formatGlyphCode } from './compositeFont';
import { parseFont } from './parseFont';

function encodeSubset(subset: Subset): Promise<Uint8Array> {
  const chunks: Uint8Array[] = [];
  return new Promise((resolve) =>
    subset
      .encodeStream()
      .on('data', (chunk) => chunks.push(chunk))
      .on('end', () => resolve(mergeUint8Arrays(chunks))),
  );
}

/**
 * Embeds the used glyphs of a TrueType font. pdf-lib's embedder decodes the shaping tables even for
 * single characters, and compresses the subset at the slowest level.
 */
export class SubsetFont {
  readonly ref: PDFRef;
  private readonly font: Font;
  private readonly subset: Subset;
  /** The glyph of code `index + 1`. */
  private readonly glyphs: Glyph[] = [];

  constructor(
    private readonly context: PDFContext,
    fontBytes: Uint8Array,
  ) {
    this.ref = context.nextRef();
    this.font = parseFont(fontBytes);
    this.subset = this.font.createSubset();
  }

  hasCharacter(character: string): boolean {
    return this.font.hasGlyphForCodePoint(character.codePointAt(0) ?? 0);
  }

  /** `grapheme` is empty, or one character and its combining marks. `width` is at font size 1. */
  encodeGrapheme(grapheme: string): { codes: string; width: number } {
    const { font } = this;
    const glyphs =
      grapheme.length > 1 ? font.layout(grapheme).glyphs : font.glyphsForString(grapheme);
    let codes = '';
    let width = 0;
    for (const glyph of glyphs) {
      const code = this.subset.includeGlyph(glyph);
      this.glyphs[code - 1] = glyph;
      codes += formatGlyphCode(code);
      width += glyph.advanceWidth / font.unitsPerEm;
    }
    return { codes, width };
  }

  /** Call this after the last text is drawn. */
  async embedGlyphs(): Promise<void> {
    const { context, font, glyphs } = this;
    const scaleLength = (length: number): number => (1000 * length) / font.unitsPerEm;
    const { minX, minY, maxX, maxY } = font.bbox;
    assignCompositeFont(context, this.ref, {
      // Viewers can share fonts by name, and an update adds other subsets of the same font.
      name: `${font.postscriptName}-${this.ref.objectNumber}`,
      fileRef: embedFontFile(context, await encodeSubset(this.subset)),
      metrics: {
        FontBBox: [minX, minY, maxX, maxY].map(scaleLength),
        Ascent: scaleLength(font.ascent),
        Descent: scaleLength(font.descent),
        CapHeight: scaleLength(font.capHeight),
      },
      glyphEntries: {
        CIDToGIDMap: 'Identity',
        W: [1, glyphs.map(({ advanceWidth }) => scaleLength(advanceWidth))],
      },
      texts: glyphs.map(({ codePoints }) => String.fromCodePoint(...codePoints)),
    });
  }
}
