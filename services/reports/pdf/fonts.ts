import type { PDFDocument, PDFRef } from 'pdf-lib/cjs';

import type { FontWeight } from '@/constants/theme';
import type { Device } from '@/services/adapters/device';
import { getOrCreate } from '@/utils/cache';
import { splitGraphemes } from '@/utils/graphemes';
import { wrapText } from '@/utils/wrapText';

import { FALLBACK_GLYPH_WIDTH, FallbackFont } from './fallbackFont';
import { SubsetFont } from './subsetFont';

// Soft hyphen, zero-width and direction marks, variation selectors.
const INVISIBLE_GRAPHEME = /^[\u00AD\u200B-\u200F\u202A-\u202E\u2060-\u2069\uFEFF\uFE00-\uFE0F]+$/;
const BLANK_GRAPHEME = /^[\s\0-\x1F\x7F-\x9F]$/;
const EMOJI_SEQUENCE_MARK = /\u200D|\uFE0F|\u20E3/;
const DIAMETER_SIGN = '⌀';

/** Consecutive glyphs of one font. */
interface GlyphRun {
  fontRef: PDFRef;
  /** The content of a literal string. */
  codes: string;
  /** At font size 1. */
  width: number;
}

/** Measures and encodes text with cached glyphs, from Roboto or else from the fallback font. */
export class CachedFont {
  private readonly glyphsByGrapheme = new Map<string, GlyphRun>();
  private readonly runsByText = new Map<string, GlyphRun[]>();
  private readonly linesByParagraph = new Map<string, string[]>();

  constructor(
    readonly subsetFont: SubsetFont,
    private readonly fallbackFont: FallbackFont,
  ) {}

  measureText(text: string, fontSize: number): number {
    return this.encodeText(text).reduce((sum, { width }) => sum + width, 0) * fontSize;
  }

  /** Rooms, contractors and deadlines repeat, so their lines are cached too. */
  wrapText(text: string, fontSize: number, maxWidth: number): string[] {
    return getOrCreate(this.linesByParagraph, `${fontSize} ${maxWidth} ${text}`, () =>
      wrapText(text, maxWidth, (segment) => this.measureText(segment, fontSize)),
    );
  }

  encodeText(text: string): GlyphRun[] {
    return this.runsByText.get(text) ?? this.createRuns(text);
  }

  private createRuns(text: string): GlyphRun[] {
    const runs: GlyphRun[] = [];
    let run: GlyphRun | undefined;
    for (const grapheme of splitGraphemes(text.normalize('NFC'))) {
      const glyph = this.glyphsByGrapheme.get(grapheme) ?? this.addGlyph(grapheme);
      if (run?.fontRef === glyph.fontRef) {
        run.codes += glyph.codes;
        run.width += glyph.width;
      } else {
        run = { ...glyph };
        runs.push(run);
      }
    }
    this.runsByText.set(text, runs);
    return runs;
  }

  private addGlyph(grapheme: string): GlyphRun {
    const glyph = this.createGlyph(grapheme);
    this.glyphsByGrapheme.set(grapheme, glyph);
    return glyph;
  }

  private createGlyph(grapheme: string): GlyphRun {
    if (INVISIBLE_GRAPHEME.test(grapheme)) return this.createRobotoGlyph('');
    if (BLANK_GRAPHEME.test(grapheme)) return this.createRobotoGlyph(' ');
    if (grapheme === DIAMETER_SIGN) return this.createRobotoGlyph('Ø');

    const characters = Array.from(grapheme);
    const robotoCharacters = characters.filter((entry) => this.subsetFont.hasCharacter(entry));
    if (robotoCharacters[0] === characters[0] && !EMOJI_SEQUENCE_MARK.test(grapheme)) {
      return this.createRobotoGlyph(robotoCharacters.join(''));
    }
    return {
      fontRef: this.fallbackFont.getRef(),
      codes: this.fallbackFont.encodeGrapheme(grapheme),
      width: FALLBACK_GLYPH_WIDTH,
    };
  }

  private createRobotoGlyph(text: string): GlyphRun {
    return { fontRef: this.subsetFont.ref, ...this.subsetFont.encodeGrapheme(text) };
  }
}

export interface Fonts extends Record<FontWeight, CachedFont> {
  fallback: FallbackFont;
}

export async function embedFonts(
  document: PDFDocument,
  readFont: Device['readFont'],
): Promise<Fonts> {
  const fallback = new FallbackFont(document.context, readFont);

  async function embedFont(weight: FontWeight): Promise<CachedFont> {
    return new CachedFont(new SubsetFont(document.context, await readFont(weight)), fallback);
  }

  return {
    regular: await embedFont('regular'),
    medium: await embedFont('medium'),
    bold: await embedFont('bold'),
    fallback,
  };
}
