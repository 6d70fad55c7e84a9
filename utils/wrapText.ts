import { splitGraphemes } from './graphemes';

// Unlike \s, this leaves out the no-break spaces.
const BREAKING_SPACES = /[ \t\r\n]+/;

/**
 * Splits `text` into lines of at most `maxWidth`: between words, and between the characters of a
 * word that is wider than a line.
 */
export function wrapText(
  text: string,
  maxWidth: number,
  measureText: (text: string) => number,
): string[] {
  const lines: string[] = [];
  let line = '';
  let lineWidth = 0;

  function appendSegment(segment: string, separator: string): void {
    const addition = line ? separator + segment : segment;
    const additionWidth = measureText(addition);
    if (line && lineWidth + additionWidth > maxWidth) {
      lines.push(line);
      line = segment;
      lineWidth = measureText(segment);
    } else {
      line += addition;
      lineWidth += additionWidth;
    }
  }

  for (const word of text.split(BREAKING_SPACES).filter(Boolean)) {
    const segments = measureText(word) > maxWidth ? splitGraphemes(word) : [word];
    segments.forEach((segment, index) => appendSegment(segment, index === 0 ? ' ' : ''));
  }
  return line ? [...lines, line] : lines;
}
