import { type PDFArray, PDFName, PDFNumber, type PDFPageLeaf } from 'pdf-lib/cjs';

import type { AffineTransform, Point } from '@/domain/planGeometry';
import type { Size } from '@/utils/size';

export type Box = [left: number, bottom: number, right: number, top: number];

/** `width` and `height` are those of the page as displayed, in points. */
interface PageGeometry extends Size {
  /** The visible area, in the page's user space. */
  box: Box;
  /** Maps `box` onto `[0, 0, width, height]`, upright. */
  matrix: AffineTransform;
}

export function readNumbers(array: PDFArray): number[] {
  return array.asArray().map((_, index) => array.lookup(index, PDFNumber).asNumber());
}

export function getBoundingBox(points: Point[]): Box {
  const xValues = points.map(({ x }) => x);
  const yValues = points.map(({ y }) => y);
  return [Math.min(...xValues), Math.min(...yValues), Math.max(...xValues), Math.max(...yValues)];
}

export function readCorners(rectangle: PDFArray): Point[] {
  const { x, y, width, height } = rectangle.asRectangle();
  return [
    { x, y },
    { x: x + width, y },
    { x, y: y + height },
    { x: x + width, y: y + height },
  ];
}

/** A PDF rectangle may name any two opposite corners. */
export function readBox(rectangle: PDFArray): Box {
  return getBoundingBox(readCorners(rectangle));
}

export function hasArea([left, bottom, right, top]: Box): boolean {
  return right > left && top > bottom;
}

function readVisibleBox(page: PDFPageLeaf): Box {
  const mediaBox = readBox(page.MediaBox());
  const cropBox = readBox(page.CropBox() ?? page.MediaBox());
  if (!hasArea(cropBox) && hasArea(mediaBox)) return mediaBox;
  const box: Box = [
    Math.max(mediaBox[0], cropBox[0]),
    Math.max(mediaBox[1], cropBox[1]),
    Math.min(mediaBox[2], cropBox[2]),
    Math.min(mediaBox[3], cropBox[3]),
  ];
  if (!hasArea(box)) throw new Error(`CropBox [${cropBox}] is outside MediaBox [${mediaBox}]`);
  return box;
}

export function readPageGeometry(page: PDFPageLeaf): PageGeometry {
  const box = readVisibleBox(page);
  const unit = page.lookupMaybe(PDFName.of('UserUnit'), PDFNumber)?.asNumber() ?? 1;
  if (unit <= 0) throw new Error(`UserUnit ${unit} is not positive`);
  const rotation = page.Rotate()?.asNumber() ?? 0;
  const [left, bottom, right, top] = box.map((coordinate) => coordinate * unit) as Box;
  const width = right - left;
  const height = top - bottom;

  switch (((rotation % 360) + 360) % 360) {
    case 0:
      return { box, width, height, matrix: [unit, 0, 0, unit, -left, -bottom] };
    case 90:
      return { box, width: height, height: width, matrix: [0, -unit, unit, 0, -bottom, right] };
    case 180:
      return { box, width, height, matrix: [-unit, 0, 0, -unit, right, top] };
    case 270:
      return { box, width: height, height: width, matrix: [0, unit, -unit, 0, top, -left] };
    default:
      throw new Error(`Rotate ${rotation} is not a multiple of 90`);
  }
}
