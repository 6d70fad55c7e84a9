const REGIONAL_INDICATOR = '[\\u{1F1E6}-\\u{1F1FF}]';
// Combining accents, keycap, variation selectors, skin tones and the tags of a flag.
const EXTENDER = '[\\u0300-\\u036F\\u20E3\\uFE0E\\uFE0F\\u{1F3FB}-\\u{1F3FF}\\u{E0020}-\\u{E007F}]';
const JOINED_EMOJI = '\\u200D[\\u2190-\\u2BFF\\u{1F000}-\\u{1FAFF}]';
const GRAPHEME = new RegExp(`${REGIONAL_INDICATOR}{2}|[^](?:${EXTENDER}|${JOINED_EMOJI})*`, 'gu');

/** Keeps accents and emoji sequences whole. Hermes has no `Intl.Segmenter`. */
export function splitGraphemes(text: string): string[] {
  return text.match(GRAPHEME) ?? [];
}
