import {
  drawSvgPath,
  LineCapStyle,
  type PDFImage,
  type PDFPageLeaf,
  type PDFRef,
  rgb,
} from 'pdf-lib/cjs';

import { type ColorName, COLORS } from '@/constants/theme';
import type { Point, Rectangle } from '@/domain/planGeometry';
import { parseHexColor } from '@/utils/colors';

import { type Disc, getDiscForm } from './discForms';
import type { Fonts } from './fonts';
import {
  formatColor,
  formatPoint,
  formatRectanglePath,
  formatTransform,
  roundLength,
} from './operands';
import { PageContent } from './pageContent';
import { PAGE_SIZE, type TextStyle } from './styles';

// Roboto's cap height at font size 1.
const CAP_HEIGHT = 0.71;
const BORDER_WIDTH = 0.75;
const WATERMARK_WIDTH = 560;
const WATERMARK_OPACITY = 0.12;
const ROTATION_BY_45_DEGREES = '.707 .707 -.707 .707';

/**
 * Draws on one page. Coordinates run from the top left, unlike PDF's own. Each method restores the
 * graphics state, which a plan drawn afterwards would inherit.
 */
export class PdfCanvas {
  private readonly content: PageContent;

  constructor(
    page: PDFPageLeaf,
    private readonly fonts: Fonts,
  ) {
    this.content = new PageContent(page);
  }

  measureText(text: string, { weight, size }: Pick<TextStyle, 'weight' | 'size'>): number {
    return this.fonts[weight].measureText(text, size);
  }

  /** Draws one line whose top is at `y`. `anchor` is the share of its width that is left of `x`. */
  drawText(text: string, style: TextStyle, { x, y }: Point, anchor = 0): void {
    const origin = formatPoint({
      x: anchor === 0 ? x : x - anchor * this.measureText(text, style),
      y: y + (style.lineHeight + CAP_HEIGHT * style.size) / 2,
    });
    this.appendIsolatedOperators(`BT ${origin} Td ${this.formatText(text, style)} ET`);
  }

  /** Draws translucent text diagonally across the page. */
  drawWatermark(text: string): void {
    const size = WATERMARK_WIDTH / this.measureText(text, { weight: 'bold', size: 1 });
    const center = formatPoint({ x: PAGE_SIZE.width / 2, y: PAGE_SIZE.height / 2 });
    const origin = `${-WATERMARK_WIDTH / 2} ${roundLength((-CAP_HEIGHT * size) / 2)}`;
    this.appendIsolatedOperators(
      `${this.content.addFillOpacity(WATERMARK_OPACITY)} gs ${ROTATION_BY_45_DEGREES} ${center} cm ` +
        `BT ${origin} Td ${this.formatText(text, { weight: 'bold', size, color: 'error' })} ET`,
    );
  }

  fillRectangle(rectangle: Rectangle, color: ColorName, cornerRadius = 0): void {
    this.appendIsolatedOperators(
      `${formatColor(color)} rg ${formatRectanglePath(rectangle, cornerRadius)} f`,
    );
  }

  strokeRectangle(rectangle: Rectangle, color: ColorName, width = BORDER_WIDTH): void {
    this.appendIsolatedOperators(
      `${formatColor(color)} RG ${width} w ${formatRectanglePath(rectangle)} S`,
    );
  }

  strokeLine(from: Point, to: Point, color: ColorName, width = BORDER_WIDTH): void {
    this.appendIsolatedOperators(
      `${formatColor(color)} RG ${width} w ${formatPoint(from)} m ${formatPoint(to)} l S`,
    );
  }

  /** Fills concentric `discs` in their order. `extraWidth` stretches them to stadiums. */
  fillDiscs(center: Point, discs: Disc[], extraWidth = 0): void {
    const name = this.content.addXObject(getDiscForm(this.content.dict.context, discs, extraWidth));
    this.appendIsolatedOperators(`1 0 0 1 ${formatPoint(center)} cm ${name} Do`);
  }

  /** `strokeWidth` is in the path's own units. */
  strokeSvgPath(
    path: string,
    { x, y }: Point,
    scale: number,
    strokeWidth: number,
    hexColor: string = COLORS.primary,
  ): void {
    const operators = drawSvgPath(path, {
      x,
      y: PAGE_SIZE.height - y,
      scale,
      color: undefined,
      borderColor: rgb(...parseHexColor(hexColor)),
      borderWidth: strokeWidth,
      borderLineCap: LineCapStyle.Round,
    });
    // "1 j" rounds the joins.
    this.appendIsolatedOperators(`1 j ${operators.join(' ')}`);
  }

  /** Fills `frame` with the centre of `image`. */
  drawImage(image: PDFImage, frame: Rectangle): void {
    const scale = Math.max(frame.width / image.width, frame.height / image.height);
    const [width, height] = [image.width * scale, image.height * scale];
    const bottomLeft = {
      x: frame.x + (frame.width - width) / 2,
      y: frame.y + (frame.height + height) / 2,
    };
    this.drawXObject(image.ref, formatTransform(bottomLeft, width, height), frame);
  }

  /** Draws the part of `formRef` inside `frame`. `isRotated` turns it anticlockwise about `bottomLeft`. */
  drawForm(
    formRef: PDFRef,
    bottomLeft: Point,
    scale: number,
    frame: Rectangle,
    isRotated = false,
  ): void {
    const rotation = isRotated ? ' 0 1 -1 0 0 0 cm' : '';
    this.drawXObject(formRef, formatTransform(bottomLeft, scale) + rotation, frame);
  }

  drawClipped(frame: Rectangle, drawContent: () => void, cornerRadius = 0): void {
    this.content.appendOperators(`q ${formatRectanglePath(frame, cornerRadius)} W n`);
    drawContent();
    this.content.appendOperators('Q');
  }

  /** Excludes the text that `drawContent` draws from copying and searching. */
  drawUnselectable(drawContent: () => void): void {
    this.content.appendOperators('/Span <</ActualText ()>> BDC');
    drawContent();
    this.content.appendOperators('EMC');
  }

  private drawXObject(objectRef: PDFRef, transform: string, frame: Rectangle): void {
    this.drawClipped(frame, () =>
      this.appendIsolatedOperators(`${transform} ${this.content.addXObject(objectRef)} Do`),
    );
  }

  private formatText(text: string, { weight, size, color }: Omit<TextStyle, 'lineHeight'>): string {
    let operators = `${formatColor(color)} rg`;
    for (const { fontRef, codes } of this.fonts[weight].encodeText(text)) {
      operators += ` ${this.content.addFont(fontRef)} ${roundLength(size)} Tf (${codes}) Tj`;
    }
    return operators;
  }

  private appendIsolatedOperators(operators: string): void {
    this.content.appendOperators(`q ${operators} Q`);
  }
}
