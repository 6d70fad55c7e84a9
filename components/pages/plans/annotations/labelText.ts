import { TYPOGRAPHY } from '@/constants/theme';
import type { Size } from '@/utils/size';
import { wrapText } from '@/utils/wrapText';

export const LABEL_FONT = TYPOGRAPHY.captionMedium;
export const LABEL_PADDING = { x: 7, y: 4 };

const MAX_LINE_WIDTH = 176;
// SVG text cannot be measured before it is drawn. These are Roboto Medium's advances, in em.
const CHARACTER_WIDTHS: [pattern: RegExp, width: number][] = [
  [/[\sijlIîïì.,:;'’!|]/, 0.26],
  [/[frt()[\]"²°/-]/, 0.36],
  [/[mwMW@%œŒæÆ…—]/, 0.88],
  [/[A-ZÀ-Þ&#]/, 0.66],
  [/[a-zß-ÿ]/, 0.55],
  // Combining marks, the zero-width joiner and the emoji variation selector.
  [/[\u0300-\u036f]|\u200d|\ufe0f/, 0],
  [/[!-\u024f]/, 0.58],
  [/[\u0250-\u218f]/, 0.68],
];
const EMOJI_WIDTH = 1.35;

export interface LabelLine {
  text: string;
  width: number;
}

interface LabelText extends Size {
  lines: string[];
}

function getCharacterWidth(character: string): number {
  return CHARACTER_WIDTHS.find(([pattern]) => pattern.test(character))?.[1] ?? EMOJI_WIDTH;
}

function estimateTextWidth(text: string): number {
  const width = Array.from(text).reduce((sum, character) => sum + getCharacterWidth(character), 0);
  return width * LABEL_FONT.fontSize;
}

function measureLabelLine(text: string): LabelLine {
  return { text, width: estimateTextWidth(text) };
}

/** Keeps the typed line breaks and adds others. */
export function wrapLabel(text: string): LabelLine[] {
  if (text.trim() === '') return [];
  return text
    .trim()
    .split('\n')
    .flatMap((paragraph) =>
      paragraph.trim() ? wrapText(paragraph, MAX_LINE_WIDTH, estimateTextWidth) : [''],
    )
    .map(measureLabelLine);
}

/** Returns the first `maxLineCount` lines, with the size of their padded box. */
export function fitLabel(allLines: LabelLine[], maxLineCount: number): LabelText {
  const lines = allLines.slice(0, maxLineCount);
  if (allLines.length > maxLineCount) lines.push(measureLabelLine(`${lines.pop()?.text}…`));
  return {
    lines: lines.map(({ text }) => text),
    width: Math.max(...lines.map(({ width }) => width)) + 2 * LABEL_PADDING.x,
    height: lines.length * LABEL_FONT.lineHeight + 2 * LABEL_PADDING.y,
  };
}
