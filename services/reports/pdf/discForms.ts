import type { PDFContext, PDFRef } from 'pdf-lib/cjs';

import type { ColorName } from '@/constants/theme';
import { getOrCreate } from '@/utils/cache';

import { formatColor, formatRectanglePath, formatTransform, UNIT_CIRCLE_PATH } from './operands';
import { PAGE_SIZE } from './styles';

export interface Disc {
  radius: number;
  color: ColorName;
}

/** PDF's origin, in the coordinates of `operands.ts`. */
const ORIGIN = { x: 0, y: PAGE_SIZE.height };

const formRefsByContext = new WeakMap<PDFContext, Map<string, PDFRef>>();

function formatDisc({ radius, color }: Disc, extraWidth: number): string {
  const [width, height] = [2 * radius + extraWidth, 2 * radius];
  const path =
    extraWidth === 0
      ? `${formatTransform(ORIGIN, radius)} ${UNIT_CIRCLE_PATH}`
      : formatRectanglePath({ x: -width / 2, y: ORIGIN.y - radius, width, height }, radius);
  return `q ${formatColor(color)} rg ${path} f Q`;
}

function createForm(context: PDFContext, discs: Disc[], extraWidth: number): PDFRef {
  // The margin keeps the clip away from the antialiased edge.
  const extent = 2 * Math.max(...discs.map(({ radius }) => radius)) + extraWidth;
  const form = context.stream(discs.map((disc) => formatDisc(disc, extraWidth)).join('\n'), {
    Type: 'XObject',
    Subtype: 'Form',
    BBox: [-extent, -extent, extent, extent],
    Resources: {},
  });
  return context.register(form);
}

/**
 * Returns the form that fills `discs` around its origin, widened by `extraWidth`. A report has
 * thousands of markers, and a few shapes.
 */
export function getDiscForm(context: PDFContext, discs: Disc[], extraWidth: number): PDFRef {
  const formRefsByShape = getOrCreate(formRefsByContext, context, () => new Map<string, PDFRef>());
  const shape = `${discs.map(({ radius, color }) => color + radius).join()} ${extraWidth}`;
  return getOrCreate(formRefsByShape, shape, () => createForm(context, discs, extraWidth));
}
