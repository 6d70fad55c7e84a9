import {
  grayscale,
  type PDFFont,
  type PDFPage,
  type PDFPageDrawSVGOptions,
  PageSizes,
  popGraphicsState,
  pushGraphicsState,
  rgb,
  rotateDegrees,
  scale,
  translate,
} from 'pdf-lib/cjs';

import type { Point } from '@/domain/planGeometry';

import type { PlacedSymbol, ShapeStyle } from './layout';

export const SCALE_DENOMINATOR = 50;
export const [PAGE_WIDTH, PAGE_HEIGHT] = PageSizes.A2;

export const POINTS_PER_METRE = 72 / 0.0254 / SCALE_DENOMINATOR;
/** The building's origin, in metres from the top left of the page. */
const ORIGIN: Point = { x: 4.9, y: 2.6 };

const INK = rgb(0.13, 0.15, 0.18);
const PAPER = grayscale(1);

const SHAPE_STYLES: Record<ShapeStyle, PDFPageDrawSVGOptions> = {
  wall: { color: rgb(0.29, 0.32, 0.36) },
  insulation: { color: rgb(0.96, 0.92, 0.78), borderColor: INK, borderWidth: 0.016 },
  floor: { color: PAPER },
  tiles: { color: rgb(0.95, 0.96, 0.975), borderColor: rgb(0.85, 0.88, 0.91), borderWidth: 0.008 },
  fixture: { color: PAPER, borderColor: INK, borderWidth: 0.014 },
  furniture: { color: PAPER, borderColor: grayscale(0.62), borderWidth: 0.012 },
  line: { borderColor: INK, borderWidth: 0.01 },
};

interface TextOptions extends Point {
  /** In metres, like the drawing. */
  size?: number;
  rotation?: number;
  isBold?: boolean;
  align?: 'left' | 'center';
}

/** Converts `point`, in metres, to a position from 0 to 1 on the page. */
export function getPagePosition({ x, y }: Point): Point {
  return {
    x: ((ORIGIN.x + x) * POINTS_PER_METRE) / PAGE_WIDTH,
    y: ((ORIGIN.y + y) * POINTS_PER_METRE) / PAGE_HEIGHT,
  };
}

/** Draws on a PDF page in the building's coordinates. */
export class PlanSheet {
  constructor(
    private readonly page: PDFPage,
    private readonly fonts: { regular: PDFFont; bold: PDFFont },
  ) {}

  drawPath(style: ShapeStyle, path: string): void {
    this.drawSymbol({ symbol: [[style, path]], x: 0, y: 0 });
  }

  drawSymbol({ symbol, x, y, rotation = 0, isMirrored }: PlacedSymbol): void {
    this.drawTransformed({ x, y }, rotation, () => {
      if (isMirrored) this.page.pushOperators(scale(1, -1));
      for (const [style, path] of symbol) this.page.drawSvgPath(path, SHAPE_STYLES[style]);
    });
  }

  /** `y` is the baseline. */
  drawText(text: string, options: TextOptions): void {
    const { size = 0.22, rotation = 0, isBold, align = 'center' } = options;
    const font = isBold ? this.fonts.bold : this.fonts.regular;
    const x = align === 'center' ? -font.widthOfTextAtSize(text, size) / 2 : 0;
    this.drawTransformed(options, rotation, () =>
      this.page.drawText(text, { x, size, font, color: INK }),
    );
  }

  private drawTransformed(origin: Point, rotation: number, draw: () => void): void {
    const { x, y } = getPagePosition(origin);
    this.page.pushOperators(
      pushGraphicsState(),
      translate(x * PAGE_WIDTH, (1 - y) * PAGE_HEIGHT),
      scale(POINTS_PER_METRE, POINTS_PER_METRE),
      rotateDegrees(-rotation),
    );
    draw();
    this.page.pushOperators(popGraphicsState());
  }
}
