import type { Size } from '@/utils/size';

import {
  type AffineTransform,
  composeTransforms,
  invertTransform,
  type Point,
  transformPoint,
} from './planGeometry';
import {
  clampOffset,
  getCenteredTransform,
  getFitTransform,
  getScaleRange,
  type PlanView,
} from './planViewport';
import { clampValue, type ViewTransform } from './viewTransform';

/** Below this fraction of the page's diagonal, a tap's error grows over tenfold across the page. */
const MIN_DISTANCE_FRACTION = 0.1;

/** Two page positions. */
export type ReferencePoints = [Point, Point];

/** The same two points of the drawing, marked on two revisions. */
export interface Alignment {
  previousPoints: ReferencePoints;
  nextPoints: ReferencePoints;
}

/** `transform` maps a position on `sourcePage` to the same point of the drawing on `targetPage`. */
export interface PageMapping {
  sourcePage: Size;
  targetPage: Size;
  transform: AffineTransform;
}

export function arePointsTooClose({ width, height }: Size, [start, end]: ReferencePoints): boolean {
  const distance = Math.hypot((end.x - start.x) * width, (end.y - start.y) * height);
  return distance < MIN_DISTANCE_FRACTION * Math.hypot(width, height);
}

/** Maps `0, 0` to `start` and `1, 0` to `end`. Its axes are perpendicular and equal in PDF points. */
function getReferenceBasis(
  { width, height }: Size,
  [start, end]: ReferencePoints,
): AffineTransform {
  const deltaX = end.x - start.x;
  const deltaY = end.y - start.y;
  return [deltaX, deltaY, (-deltaY * height) / width, (deltaX * width) / height, start.x, start.y];
}

/** Returns the shift, rotation and uniform scale that take `previousPoints` to `nextPoints`. */
export function getSimilarityTransform(
  previousPage: Size,
  nextPage: Size,
  { previousPoints, nextPoints }: Alignment,
): AffineTransform {
  return composeTransforms(
    invertTransform(getReferenceBasis(previousPage, previousPoints)),
    getReferenceBasis(nextPage, nextPoints),
  );
}

export function invertMapping({ sourcePage, targetPage, transform }: PageMapping): PageMapping {
  return { sourcePage: targetPage, targetPage: sourcePage, transform: invertTransform(transform) };
}

/** Returns the PDF points on `targetPage` per PDF point on `sourcePage`. */
export function getMagnification({ sourcePage, targetPage, transform }: PageMapping): number {
  const [a, b, c, d] = transform;
  const areaRatio = (targetPage.width * targetPage.height) / (sourcePage.width * sourcePage.height);
  return Math.sqrt((a * d - b * c) * areaRatio);
}

/** Returns the view of `targetPage` that shows the part of the drawing that `view` shows. */
export function mapView({ page, region }: PlanView, mapping: PageMapping): ViewTransform {
  const layout = { page: mapping.targetPage, viewport: region };
  const isFitted = region.scale <= getFitTransform({ page, viewport: region }).scale;
  if (isFitted) return getFitTransform(layout);

  const sourceCenter = {
    x: (region.width / 2 - region.x) / (page.width * region.scale),
    y: (region.height / 2 - region.y) / (page.height * region.scale),
  };
  const center = transformPoint(sourceCenter, mapping.transform);
  const scale = clampValue(region.scale / getMagnification(mapping), getScaleRange(layout));
  return clampOffset(layout, getCenteredTransform(layout, center, scale));
}
