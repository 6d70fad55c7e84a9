import fontkit from '@pdf-lib/fontkit';
import { type PDFDocument, type PDFFont, PDFHexString } from 'pdf-lib/cjs';

import type { FontWeight } from '@/constants/theme';
import type { Device } from '@/services/adapters/device';

const REPLACEMENT_CHARACTER = '\uFFFD';
// Soft hyphen, zero-width and direction marks, variation selectors.
const INVISIBLE_CHARACTERS = /[\u00AD\u200B-\u200F\u202A-\u202E\uFE00-\uFE0F]/g;

interface Glyph {
  hexCode: string;
  /** At font size 1. */
  width: number;
}

/**
 * Measures and encodes text with one cached glyph per character. pdf-lib's own methods run
 * fontkit's shaping on each call, which is slow without a JIT.
 */
export class CachedFont {
  private readonly glyphsByCharacter = new Map<string, Glyph>();
  private readonly codePoints: Set<number | undefined>;

  constructor(readonly pdfFont: PDFFont) {
    this.codePoints = new Set(pdfFont.getCharacterSet());
  }

  measureText(text: string, fontSize: number): number {
    return this.listGlyphs(text).reduce((sum, { width }) => sum + width, 0) * fontSize;
  }

  encodeText(text: string): PDFHexString {
    const hexCodes = this.listGlyphs(text).map(({ hexCode }) => hexCode);
    return PDFHexString.of(hexCodes.join(''));
  }

  private listGlyphs(text: string): Glyph[] {
    const characters = text.normalize('NFC').replace(INVISIBLE_CHARACTERS, '');
    return Array.from(
      characters,
      (character) => this.glyphsByCharacter.get(character) ?? this.createGlyph(character),
    );
  }

  private createGlyph(character: string): Glyph {
    const substitute = /\s/.test(character) ? ' ' : REPLACEMENT_CHARACTER;
    const printedCharacter = this.codePoints.has(character.codePointAt(0)) ? character : substitute;
    const glyph = {
      hexCode: this.pdfFont.encodeText(printedCharacter).asString(),
      width: this.pdfFont.widthOfTextAtSize(printedCharacter, 1),
    };
    this.glyphsByCharacter.set(character, glyph);
    return glyph;
  }
}

export type Fonts = Record<FontWeight, CachedFont>;

export async function embedFonts(
  document: PDFDocument,
  readFont: Device['readFont'],
): Promise<Fonts> {
  document.registerFontkit(fontkit);

  async function embedFont(weight: FontWeight): Promise<CachedFont> {
    return new CachedFont(await document.embedFont(await readFont(weight), { subset: true }));
  }

  return {
    regular: await embedFont('regular'),
    medium: await embedFont('medium'),
    bold: await embedFont('bold'),
  };
}
