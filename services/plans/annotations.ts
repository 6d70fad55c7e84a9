import {
  AnnotationFlags,
  PDFArray,
  PDFDict,
  PDFName,
  PDFNumber,
  type PDFObject,
  type PDFPageLeaf,
  PDFStream,
} from 'pdf-lib/cjs';

import { type AffineTransform, transformPoint } from '@/domain/planGeometry';

import {
  type Box,
  getBoundingBox,
  hasArea,
  readBox,
  readCorners,
  readNumbers,
} from './pageGeometry';

const INVISIBLE_FLAGS = AnnotationFlags.Hidden | AnnotationFlags.NoView;

export interface AnnotationAppearance {
  stream: PDFStream;
  /** Places `stream` in the page's user space. */
  matrix: AffineTransform;
  /** The layer on which the annotation's visibility depends. */
  optionalContent: PDFObject | undefined;
}

function isVisible(annotation: PDFDict): boolean {
  const flags = annotation.lookupMaybe(PDFName.of('F'), PDFNumber)?.asNumber() ?? 0;
  const isPopup = annotation.lookup(PDFName.of('Subtype')) === PDFName.of('Popup');
  return (flags & INVISIBLE_FLAGS) === 0 && !isPopup;
}

function findNormalAppearance(annotation: PDFDict): PDFStream | undefined {
  const normal = annotation.lookupMaybe(PDFName.of('AP'), PDFDict)?.lookup(PDFName.of('N'));
  const state = annotation.lookupMaybe(PDFName.of('AS'), PDFName);
  const appearance = normal instanceof PDFDict && state ? normal.lookup(state) : normal;
  return appearance instanceof PDFStream ? appearance : undefined;
}

function findTransformedBox({ dict }: PDFStream): Box | undefined {
  const boundingBox = dict.lookupMaybe(PDFName.of('BBox'), PDFArray);
  const matrix = dict.lookupMaybe(PDFName.of('Matrix'), PDFArray);
  if (!boundingBox) return undefined;
  if (!matrix) return readBox(boundingBox);
  const transform = readNumbers(matrix) as AffineTransform;
  return getBoundingBox(readCorners(boundingBox).map((point) => transformPoint(point, transform)));
}

/** Fits the appearance's transformed box to the annotation's `Rect`, as a PDF viewer does. */
function findAppearance(annotation: PDFDict): AnnotationAppearance | undefined {
  const stream = findNormalAppearance(annotation);
  const sourceBox = stream && findTransformedBox(stream);
  const rectangle = annotation.lookupMaybe(PDFName.of('Rect'), PDFArray);
  if (!sourceBox || !hasArea(sourceBox) || !rectangle) return undefined;

  const [sourceLeft, sourceBottom, sourceRight, sourceTop] = sourceBox;
  const [left, bottom, right, top] = readBox(rectangle);
  const scaleX = (right - left) / (sourceRight - sourceLeft);
  const scaleY = (top - bottom) / (sourceTop - sourceBottom);
  return {
    stream,
    matrix: [scaleX, 0, 0, scaleY, left - sourceLeft * scaleX, bottom - sourceBottom * scaleY],
    optionalContent: annotation.get(PDFName.of('OC')),
  };
}

/** Returns the appearances of the visible annotations of `page`, in drawing order. */
export function listAnnotationAppearances(page: PDFPageLeaf): AnnotationAppearance[] {
  return (page.Annots()?.asArray() ?? [])
    .map((entry) => page.context.lookup(entry))
    .filter((annotation) => annotation instanceof PDFDict)
    .filter(isVisible)
    .flatMap((annotation) => findAppearance(annotation) ?? []);
}
