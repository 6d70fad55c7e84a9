import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import type { PlanRegion } from './planViewport';
import {
  clampTransform,
  clampValue,
  type PanRanges,
  scaleAroundPoint,
  type ViewTransform,
} from './viewTransform';

// A document is a column of equal pages, which a `ViewTransform` positions as a whole.
// A worklet is not hoisted, so each one is declared before its callers.

const MAX_ZOOM = 4;
const DOUBLE_TAP_ZOOM = 2.2;
/** Below this zoom, a page's fitted bitmap is still sharp. */
const MIN_DETAIL_ZOOM = 1.1;
/** Around each page, in PDF points. */
const PAGE_GAP = 20;
/** In view units. Lets the last page clear the floating zoom button. */
const END_MARGIN = 56;

export interface DocumentLayout {
  page: Size;
  pageCount: number;
  viewport: Size;
}

function getPageTop({ page }: DocumentLayout, pageIndex: number): number {
  'worklet';
  return PAGE_GAP + pageIndex * (page.height + PAGE_GAP);
}

export function getFitScale({ page, viewport }: DocumentLayout): number {
  'worklet';
  return viewport.width / (page.width + 2 * PAGE_GAP);
}

export function isZoomedIn(layout: DocumentLayout, scale: number): boolean {
  'worklet';
  return scale > MIN_DETAIL_ZOOM * getFitScale(layout);
}

export function getScrollRanges(layout: DocumentLayout, scale: number): PanRanges {
  'worklet';
  const { viewport, pageCount } = layout;
  const width = (viewport.width * scale) / getFitScale(layout);
  const height = getPageTop(layout, pageCount) * scale + END_MARGIN;
  return {
    x: [Math.min(0, viewport.width - width), 0],
    y: [Math.min(0, viewport.height - height), 0],
  };
}

export function clampScroll(layout: DocumentLayout, transform: ViewTransform): ViewTransform {
  'worklet';
  return clampTransform(transform, getScrollRanges(layout, transform.scale));
}

/** Keeps the point under `focalPoint` there, as far as the scroll ranges allow. */
export function zoomDocument(
  layout: DocumentLayout,
  transform: ViewTransform,
  focalPoint: Point,
  scale: number,
): ViewTransform {
  'worklet';
  const fitScale = getFitScale(layout);
  const clampedScale = clampValue(scale, [fitScale, MAX_ZOOM * fitScale]);
  return clampScroll(layout, scaleAroundPoint(transform, focalPoint, clampedScale));
}

/** Zooms in on a fitted document, and fits a zoomed one. */
export function toggleZoom(
  layout: DocumentLayout,
  transform: ViewTransform,
  focalPoint: Point,
): ViewTransform {
  'worklet';
  const zoom = isZoomedIn(layout, transform.scale) ? 1 : DOUBLE_TAP_ZOOM;
  return zoomDocument(layout, transform, focalPoint, zoom * getFitScale(layout));
}

/** Returns the page at the height `viewY` of the viewport, or the nearest one. */
export function getPageIndex(
  layout: DocumentLayout,
  { scale, y }: ViewTransform,
  viewY: number,
): number {
  'worklet';
  const index = Math.floor(((viewY - y) / scale - PAGE_GAP / 2) / (layout.page.height + PAGE_GAP));
  return clampValue(index, [0, layout.pageCount - 1]);
}

/** Returns the view's x for `pageX`, in PDF points, while the document is fitted. */
export function getViewX(layout: DocumentLayout, pageX: number): number {
  return (PAGE_GAP + pageX) * getFitScale(layout);
}

/** Returns the fitted view that starts `pageY` PDF points below the top of a page. */
export function getPageTransform(
  layout: DocumentLayout,
  pageIndex: number,
  pageY = -PAGE_GAP,
): ViewTransform {
  const scale = getFitScale(layout);
  return clampScroll(layout, { scale, x: 0, y: -(getPageTop(layout, pageIndex) + pageY) * scale });
}

/** Returns the part of the document that a view of one page shows at `scale`. */
export function getPageRegion(
  layout: DocumentLayout,
  pageIndex: number,
  scale: number,
): PlanRegion {
  return {
    scale,
    x: -PAGE_GAP * scale,
    y: -getPageTop(layout, pageIndex) * scale,
    width: layout.page.width * scale,
    height: layout.page.height * scale,
  };
}
