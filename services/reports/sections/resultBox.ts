import { type Tone, TONES } from '@/constants/theme';

import type { PdfLayout } from '../pdf/layout';
import { CONTENT_WIDTH, CORNER_RADIUS, PAGE_MARGIN } from '../pdf/styles';
import type { Paragraph, TextBlock } from '../pdf/textBlock';

const PADDING = 12;
const BAR_WIDTH = 3;

interface ResultBox {
  block: TextBlock;
  height: number;
}

export function wrapResultBox(layout: PdfLayout, paragraphs: Paragraph[]): ResultBox {
  const block = layout.wrapParagraphs(paragraphs, CONTENT_WIDTH - BAR_WIDTH - 2 * PADDING);
  return { block, height: block.height + 2 * PADDING };
}

export function writeResultBox(layout: PdfLayout, { block, height }: ResultBox, tone: Tone): void {
  layout.ensureSpace(height);
  const { canvas } = layout;
  const { foreground, background } = TONES[tone];
  const frame = { x: PAGE_MARGIN, y: layout.cursorY, width: CONTENT_WIDTH, height };
  canvas.drawClipped(
    frame,
    () => {
      canvas.fillRectangle(frame, tone === 'primary' ? 'primaryTag' : background);
      canvas.fillRectangle({ ...frame, width: BAR_WIDTH }, foreground);
    },
    CORNER_RADIUS,
  );
  layout.drawBlock(block, { x: frame.x + BAR_WIDTH + PADDING, y: frame.y + PADDING });
  layout.cursorY += height;
}
