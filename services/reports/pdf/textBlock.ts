import type { Fonts } from './fonts';
import { TEXT_STYLES, type TextStyle } from './styles';

export type Paragraph = [styleName: keyof typeof TEXT_STYLES, text: string];

export interface TextBlock {
  lines: { text: string; style: TextStyle }[];
  height: number;
}

const NO_BREAK_SPACE = '\u00A0';

/** Returns a paragraph per line of typed `text`. A run of blank lines keeps one. */
export function splitTypedText(text: string): Paragraph[] {
  const compactText = text.trim().replace(/\n\s*\n/g, `\n${NO_BREAK_SPACE}\n`);
  return compactText.split('\n').map((line) => ['body', line]);
}

/** An empty paragraph takes no line. */
export function buildTextBlock(fonts: Fonts, paragraphs: Paragraph[], width: number): TextBlock {
  const block: TextBlock = { lines: [], height: 0 };
  for (const [styleName, paragraphText] of paragraphs) {
    const style = TEXT_STYLES[styleName];
    for (const text of fonts[style.weight].wrapText(paragraphText, style.size, width)) {
      block.lines.push({ text, style });
      block.height += style.lineHeight;
    }
  }
  return block;
}
