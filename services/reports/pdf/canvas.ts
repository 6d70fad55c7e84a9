import {
  beginText,
  clip,
  concatTransformationMatrix,
  drawObject,
  endPath,
  endText,
  LineCapStyle,
  LineJoinStyle,
  moveText,
  type PDFImage,
  type PDFName,
  type PDFPage,
  type PDFRef,
  popGraphicsState,
  pushGraphicsState,
  rectangle as appendRectangle,
  type RGB,
  rgb,
  setFillingColor,
  setFontAndSize,
  setLineJoin,
  showText,
} from 'pdf-lib/cjs';

import { type ColorName, COLORS, type FontWeight } from '@/constants/theme';
import type { Point, Rectangle } from '@/domain/planGeometry';
import { parseHexColor } from '@/utils/colors';

import type { Fonts } from './fonts';
import { PAGE_SIZE, type TextStyle } from './styles';

// Roboto's cap height at font size 1.
const CAP_HEIGHT = 0.71;
const BORDER_WIDTH = 0.75;

function convertColor(name: ColorName): RGB {
  return rgb(...parseHexColor(COLORS[name]));
}

function flipY(y: number): number {
  return PAGE_SIZE.height - y;
}

function flipRectangle({ x, y, width, height }: Rectangle): Rectangle {
  return { x, y: flipY(y + height), width, height };
}

/** Draws on one page. Coordinates run from the top left, unlike PDF's own. */
export class PdfCanvas {
  private readonly fontKeys: Partial<Record<FontWeight, PDFName>> = {};

  constructor(
    private readonly page: PDFPage,
    private readonly fonts: Fonts,
  ) {}

  /** Draws one line whose top is at `y`. `anchor` is the share of its width that is left of `x`. */
  drawText(text: string, style: TextStyle, { x, y }: Point, anchor = 0): void {
    const font = this.fonts[style.weight];
    const fontKey = (this.fontKeys[style.weight] ??= this.page.node.newFontDictionary(
      font.pdfFont.name,
      font.pdfFont.ref,
    ));
    const left = anchor === 0 ? x : x - anchor * font.measureText(text, style.size);
    const baseline = y + (style.lineHeight + CAP_HEIGHT * style.size) / 2;
    this.page.pushOperators(
      // A plan drawn afterwards would inherit the fill colour.
      pushGraphicsState(),
      beginText(),
      setFillingColor(convertColor(style.color)),
      setFontAndSize(fontKey, style.size),
      moveText(left, flipY(baseline)),
      showText(font.encodeText(text)),
      endText(),
      popGraphicsState(),
    );
  }

  fillRectangle(rectangle: Rectangle, color: ColorName): void {
    this.page.drawRectangle({ ...flipRectangle(rectangle), color: convertColor(color) });
  }

  strokeRectangle(rectangle: Rectangle, color: ColorName): void {
    this.page.drawRectangle({
      ...flipRectangle(rectangle),
      borderColor: convertColor(color),
      borderWidth: BORDER_WIDTH,
    });
  }

  fillCircle({ x, y }: Point, radius: number, color: ColorName): void {
    this.page.drawCircle({ x, y: flipY(y), size: radius, color: convertColor(color) });
  }

  /** `strokeWidth` is in the path's own units. */
  strokeSvgPath(path: string, { x, y }: Point, scale: number, strokeWidth: number): void {
    this.page.pushOperators(setLineJoin(LineJoinStyle.Round));
    this.page.drawSvgPath(path, {
      x,
      y: flipY(y),
      scale,
      borderColor: convertColor('primary'),
      borderWidth: strokeWidth,
      borderLineCap: LineCapStyle.Round,
    });
  }

  /** Fills `frame` with the centre of `image`. */
  drawImage(image: PDFImage, frame: Rectangle): void {
    const scale = Math.max(frame.width / image.width, frame.height / image.height);
    const { width, height } = image.scale(scale);
    const x = frame.x + (frame.width - width) / 2;
    const y = frame.y + (frame.height - height) / 2;
    this.drawClipped(frame, () =>
      this.page.drawImage(image, flipRectangle({ x, y, width, height })),
    );
  }

  /** Draws the part of the Form XObject `formRef` that falls inside `frame`. */
  drawForm(formRef: PDFRef, bottomLeft: Point, scale: number, frame: Rectangle): void {
    this.drawClipped(frame, () =>
      this.page.pushOperators(
        concatTransformationMatrix(scale, 0, 0, scale, bottomLeft.x, flipY(bottomLeft.y)),
        drawObject(this.page.node.newXObject('Form', formRef)),
      ),
    );
  }

  private drawClipped(frame: Rectangle, drawContent: () => void): void {
    const { x, y, width, height } = flipRectangle(frame);
    this.page.pushOperators(
      pushGraphicsState(),
      appendRectangle(x, y, width, height),
      clip(),
      endPath(),
    );
    drawContent();
    this.page.pushOperators(popGraphicsState());
  }
}
