import type { PDFDocument } from 'pdf-lib/cjs';

import type { ColorName } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';

import { PdfCanvas } from './canvas';
import type { Fonts } from './fonts';
import type { Bookmark } from './outline';
import { appendPage, getPageCount } from './pageTree';
import { CONTENT_RIGHT, CONTENT_WIDTH, PAGE_MARGIN, PAGE_SIZE, TEXT_STYLES } from './styles';
import { buildTextBlock, type Paragraph, splitTypedText, type TextBlock } from './textBlock';

const RUNNING_HEADER_TOP = 24;
const FOOTER_BOTTOM = PAGE_SIZE.height - 24;
const FOOTER_GAP = 16;
const PAGE_NUMBER_WIDTH = 100;
const CONTINUATION_GAP = 4;
const SECTION_GAP = 20;
const HEADING_RULE_GAP = 4;
const HEADING_BOTTOM_GAP = 10;
const ROW_LABEL_WIDTH = 180;
const ROW_VALUE_X = PAGE_MARGIN + ROW_LABEL_WIDTH + 12;
const ROW_PADDING = 5.5;
// A taller value may continue on the next page.
const MAX_UNBROKEN_VALUE_HEIGHT = 200;

/** The height of a heading of one line, with the space around it. */
export const HEADING_HEIGHT =
  SECTION_GAP + TEXT_STYLES.heading.lineHeight + HEADING_RULE_GAP + HEADING_BOTTOM_GAP;

/** Appends pages to a document and fills them from top to bottom. */
export class PdfLayout {
  /** The top of the free space on the current page. */
  cursorY = PAGE_MARGIN;
  /** The current page. */
  canvas: PdfCanvas;
  /** One per title and heading. */
  readonly bookmarks: Bookmark[] = [];
  private currentHeading = '';
  private getContinuationLabel: (() => string) | undefined;
  private readonly canvases: PdfCanvas[] = [];
  private readonly footer: TextBlock;

  constructor(
    private readonly document: PDFDocument,
    private readonly fonts: Fonts,
    footerText: string,
  ) {
    this.footer = this.wrapParagraphs([['footer', footerText]], CONTENT_WIDTH - PAGE_NUMBER_WIDTH);
    this.canvas = this.createCanvas();
  }

  getPageIndex(): number {
    return getPageCount(this.document) - 1;
  }

  getFreeHeight(): number {
    return FOOTER_BOTTOM - this.footer.height - FOOTER_GAP - this.cursorY;
  }

  addPage(): void {
    this.canvas = this.createCanvas();
    this.cursorY = PAGE_MARGIN;
  }

  /** Continues on a new page unless `height` fits on the current one. */
  ensureSpace(height: number): void {
    if (this.cursorY <= PAGE_MARGIN || height <= this.getFreeHeight()) return;
    this.addPage();
    const runningHeader = this.wrapParagraphs([['footer', this.currentHeading]]);
    // The margin has room for one line, and the heading has been printed in full.
    if (runningHeader.lines.length === 1) {
      this.drawBlock(runningHeader, { x: PAGE_MARGIN, y: RUNNING_HEADER_TOP });
    }
    if (this.getContinuationLabel) {
      this.writeParagraphs([['emphasis', this.getContinuationLabel()]]);
      this.cursorY += CONTINUATION_GAP;
    }
  }

  /** Runs `writeContent`, and prints the result of `getLabel` at the top of each page that it adds. */
  writeWithContinuationLabel<Result>(getLabel: () => string, writeContent: () => Result): Result {
    this.getContinuationLabel = getLabel;
    const result = writeContent();
    this.getContinuationLabel = undefined;
    return result;
  }

  wrapParagraphs(paragraphs: Paragraph[], width = CONTENT_WIDTH): TextBlock {
    return buildTextBlock(this.fonts, paragraphs, width);
  }

  /** Draws `block` at a fixed position, without moving the cursor. */
  drawBlock(block: TextBlock, { x, y }: Point, anchor = 0): void {
    let lineY = y;
    for (const { text, style } of block.lines) {
      this.canvas.drawText(text, style, { x, y: lineY }, anchor);
      lineY += style.lineHeight;
    }
  }

  /** Writes `block` at the cursor, across as many pages as it needs. */
  writeBlock(block: TextBlock, x = PAGE_MARGIN): void {
    for (const { text, style } of block.lines) {
      this.ensureSpace(style.lineHeight);
      this.canvas.drawText(text, style, { x, y: this.cursorY });
      this.cursorY += style.lineHeight;
    }
  }

  writeParagraphs(paragraphs: Paragraph[]): void {
    this.writeBlock(this.wrapParagraphs(paragraphs));
  }

  /** Writes the title of a part that numbers its own pages. */
  writeTitle(text: string): void {
    this.bookmarks.push({ title: text, pageIndex: this.getPageIndex(), y: 0 });
    this.writeParagraphs([['title', text]]);
  }

  /** Keeps the heading on one page with the first `contentHeight` of what follows. */
  writeHeading(text: string, contentHeight = 40): void {
    const block = this.wrapParagraphs([['heading', text]]);
    if (this.cursorY > PAGE_MARGIN) this.cursorY += SECTION_GAP;
    this.currentHeading = '';
    this.ensureSpace(block.height + HEADING_RULE_GAP + HEADING_BOTTOM_GAP + contentHeight);
    this.currentHeading = text;
    this.bookmarks.push({ title: text, pageIndex: this.getPageIndex(), y: this.cursorY });
    this.writeBlock(block);
    this.cursorY += HEADING_RULE_GAP;
    this.drawRule('primary', 1);
    this.cursorY += HEADING_BOTTOM_GAP;
  }

  measureRow(label: string, value: string): number {
    const [labelBlock, valueBlock] = this.wrapRow(label, value);
    return Math.max(labelBlock.height, valueBlock.height) + 2 * ROW_PADDING;
  }

  /** Writes one row of a two-column table. `value` keeps its line breaks and can be taller than a page. */
  writeRow(label: string, value: string): void {
    const [labelBlock, valueBlock] = this.wrapRow(label, value);
    const unbrokenHeight = Math.min(valueBlock.height, MAX_UNBROKEN_VALUE_HEIGHT);
    this.ensureSpace(Math.max(labelBlock.height, unbrokenHeight) + 2 * ROW_PADDING);
    this.cursorY += ROW_PADDING;
    this.drawBlock(labelBlock, { x: PAGE_MARGIN, y: this.cursorY });
    this.writeBlock(valueBlock, ROW_VALUE_X);
    this.cursorY += Math.max(0, labelBlock.height - valueBlock.height) + ROW_PADDING;
    this.drawRule();
  }

  drawRule(color: ColorName = 'outline', thickness = 0.5): void {
    this.canvas.fillRectangle(
      { x: PAGE_MARGIN, y: this.cursorY, width: CONTENT_WIDTH, height: thickness },
      color,
    );
  }

  /** Call this last, once the page count is known. */
  drawFooters(
    formatPageNumber: (numbers: { pageNumber: number; pageCount: number }) => string,
  ): void {
    const y = FOOTER_BOTTOM - this.footer.height;
    const pageCount = this.canvases.length;
    this.canvases.forEach((canvas, index) => {
      this.canvas = canvas;
      this.drawBlock(this.footer, { x: PAGE_MARGIN, y });
      const pageNumberText = formatPageNumber({ pageNumber: index + 1, pageCount });
      canvas.drawText(pageNumberText, TEXT_STYLES.footer, { x: CONTENT_RIGHT, y }, 1);
    });
  }

  private wrapRow(label: string, value: string): [TextBlock, TextBlock] {
    return [
      this.wrapParagraphs([['secondary', label]], ROW_LABEL_WIDTH),
      this.wrapParagraphs(splitTypedText(value), CONTENT_RIGHT - ROW_VALUE_X),
    ];
  }

  private createCanvas(): PdfCanvas {
    const canvas = new PdfCanvas(appendPage(this.document), this.fonts);
    this.canvases.push(canvas);
    return canvas;
  }
}
