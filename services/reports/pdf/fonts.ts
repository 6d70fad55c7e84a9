import fontkit from '@pdf-lib/fontkit';
import type { PDFDocument, PDFFont, PDFRef } from 'pdf-lib/cjs';

import type { FontWeight } from '@/constants/theme';
import type { Device } from '@/services/adapters/device';
import { splitGraphemes } from '@/utils/graphemes';

import { FALLBACK_GLYPH_WIDTH, FallbackFont } from './fallbackFont';

// Soft hyphen, zero-width and direction marks, variation selectors.
const INVISIBLE_GRAPHEME = /^[\u00AD\u200B-\u200F\u202A-\u202E\u2060-\u2069\uFEFF\uFE00-\uFE0F]+$/;
const BLANK_GRAPHEME = /^[\s\0-\x1F\x7F-\x9F]$/;
const EMOJI_SEQUENCE_MARK = /\u200D|\uFE0F|\u20E3/;
const DIAMETER_SIGN = '⌀';

/** Consecutive glyphs of one font. */
interface GlyphRun {
  fontRef: PDFRef;
  hexCodes: string;
  /** At font size 1. */
  width: number;
}

/**
 * Measures and encodes text with cached glyphs. pdf-lib's own methods run fontkit's shaping on each
 * call, which is slow without a JIT.
 */
export class CachedFont {
  private readonly glyphsByGrapheme = new Map<string, GlyphRun>();
  private readonly runsByText = new Map<string, GlyphRun[]>();
  private readonly codePoints: Set<number | undefined>;

  constructor(
    private readonly pdfFont: PDFFont,
    private readonly fallbackFont: FallbackFont,
  ) {
    this.codePoints = new Set(pdfFont.getCharacterSet());
  }

  measureText(text: string, fontSize: number): number {
    return this.encodeText(text).reduce((sum, { width }) => sum + width, 0) * fontSize;
  }

  encodeText(text: string): GlyphRun[] {
    return this.runsByText.get(text) ?? this.createRuns(text);
  }

  private createRuns(text: string): GlyphRun[] {
    const runs: GlyphRun[] = [];
    let run: GlyphRun | undefined;
    for (const grapheme of splitGraphemes(text.normalize('NFC'))) {
      const glyph = this.glyphsByGrapheme.get(grapheme) ?? this.createGlyph(grapheme);
      this.glyphsByGrapheme.set(grapheme, glyph);
      if (run?.fontRef === glyph.fontRef) {
        run.hexCodes += glyph.hexCodes;
        run.width += glyph.width;
      } else {
        run = { ...glyph };
        runs.push(run);
      }
    }
    this.runsByText.set(text, runs);
    return runs;
  }

  private createGlyph(grapheme: string): GlyphRun {
    if (INVISIBLE_GRAPHEME.test(grapheme)) return this.createRobotoGlyph('');
    if (BLANK_GRAPHEME.test(grapheme)) return this.createRobotoGlyph(' ');
    if (grapheme === DIAMETER_SIGN) return this.createRobotoGlyph('Ø');

    const characters = Array.from(grapheme);
    const robotoCharacters = characters.filter((entry) =>
      this.codePoints.has(entry.codePointAt(0)),
    );
    if (robotoCharacters[0] === characters[0] && !EMOJI_SEQUENCE_MARK.test(grapheme)) {
      return this.createRobotoGlyph(robotoCharacters.join(''));
    }
    return {
      fontRef: this.fallbackFont.getRef(),
      hexCodes: this.fallbackFont.encodeGrapheme(grapheme),
      width: FALLBACK_GLYPH_WIDTH,
    };
  }

  private createRobotoGlyph(text: string): GlyphRun {
    return {
      fontRef: this.pdfFont.ref,
      hexCodes: this.pdfFont.encodeText(text).asString(),
      width: this.pdfFont.widthOfTextAtSize(text, 1),
    };
  }
}

export interface Fonts extends Record<FontWeight, CachedFont> {
  fallback: FallbackFont;
}

export async function embedFonts(
  document: PDFDocument,
  readFont: Device['readFont'],
): Promise<Fonts> {
  document.registerFontkit(fontkit);
  const fallback = new FallbackFont(document.context, readFont);

  async function embedFont(weight: FontWeight): Promise<CachedFont> {
    const pdfFont = await document.embedFont(await readFont(weight), { subset: true });
    return new CachedFont(pdfFont, fallback);
  }

  return {
    regular: await embedFont('regular'),
    medium: await embedFont('medium'),
    bold: await embedFont('bold'),
    fallback,
  };
}
