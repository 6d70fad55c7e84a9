import type { Size } from '@/utils/size';

import { getBounds, isOnPage, type Point } from './planGeometry';
import {
  clampTransform,
  clampValue,
  type PanRanges,
  type Range,
  scaleAroundPoint,
  type ViewTransform,
} from './viewTransform';

// Gestures call the worklets of this module on the UI thread. A worklet is not hoisted, so each
// one is declared before its callers.

/** The longer edge of the viewer's bitmap of the whole page. */
export const BASE_LAYER_PIXELS = 2048;

const MAX_ZOOM = 20;
const DOUBLE_TAP_ZOOM_FACTOR = 3;
const FIT_PADDING = 8;
/** An edge of the zoomed page can be dragged at least this far in, to clear a floating panel. */
const EDGE_MARGIN = 260;
/** Keeps framed positions clear of the toolbar. */
const FRAME_PADDING = 80;
/** 8 m on an A0 sheet at 1:50. */
const DETAIL_PAGE_FRACTION = 0.135;
const MIN_DETAIL_WIDTH = 260;

/** The part of a page that a view of this size shows under this transform. */
export interface PlanRegion extends ViewTransform, Size {}

/** What an overlay needs to draw page positions in a view. */
export interface PlanView {
  page: Size;
  region: PlanRegion;
}

export interface ViewerLayout {
  page: Size;
  viewport: Size;
}

export function getScaleRange({ page, viewport }: ViewerLayout): Range {
  'worklet';
  const fitScale = Math.min(
    (viewport.width - 2 * FIT_PADDING) / page.width,
    (viewport.height - 2 * FIT_PADDING) / page.height,
  );
  return [fitScale, fitScale * MAX_ZOOM];
}

function getOffsetRange(fitLength: number, zoom: number, viewportLength: number): Range {
  'worklet';
  const fitMargin = (viewportLength - fitLength) / 2;
  const growthPerSide = (fitLength * (zoom - 1)) / 2;
  const extraMargin = clampValue(EDGE_MARGIN - fitMargin, [0, growthPerSide]);
  return [fitMargin - 2 * growthPerSide - extraMargin, fitMargin + extraMargin];
}

/** The ranges allow a zoom about any point of the fitted page, and converge on it at fit. */
export function getPanRanges(layout: ViewerLayout, scale: number): PanRanges {
  'worklet';
  const { page, viewport } = layout;
  const [fitScale] = getScaleRange(layout);
  return {
    x: getOffsetRange(page.width * fitScale, scale / fitScale, viewport.width),
    y: getOffsetRange(page.height * fitScale, scale / fitScale, viewport.height),
  };
}

export function clampOffset(layout: ViewerLayout, transform: ViewTransform): ViewTransform {
  'worklet';
  return clampTransform(transform, getPanRanges(layout, transform.scale));
}

/** Keeps the page point under `focalPoint` there, as far as the pan ranges allow. */
export function applyZoom(
  layout: ViewerLayout,
  transform: ViewTransform,
  focalPoint: Point,
  factor: number,
): ViewTransform {
  'worklet';
  const scale = clampValue(transform.scale * factor, getScaleRange(layout));
  return clampOffset(layout, scaleAroundPoint(transform, focalPoint, scale));
}

export function getFitTransform(layout: ViewerLayout): ViewTransform {
  'worklet';
  return clampOffset(layout, { scale: getScaleRange(layout)[0], x: 0, y: 0 });
}

/** Zooms in by one step, or fits the page when that step would exceed the maximum zoom. */
export function applyDoubleTap(
  layout: ViewerLayout,
  transform: ViewTransform,
  point: Point,
): ViewTransform {
  'worklet';
  const maxScale = getScaleRange(layout)[1];
  return transform.scale * DOUBLE_TAP_ZOOM_FACTOR > maxScale
    ? getFitTransform(layout)
    : applyZoom(layout, transform, point, DOUBLE_TAP_ZOOM_FACTOR);
}

/** Returns the position from 0 to 1 under the view's `point`, or `null` outside the page. */
export function findPagePosition(page: Size, transform: ViewTransform, point: Point): Point | null {
  const x = (point.x - transform.x) / (page.width * transform.scale);
  const y = (point.y - transform.y) / (page.height * transform.scale);
  return isOnPage({ x, y }) ? { x, y } : null;
}

export function getViewPoint(page: Size, transform: ViewTransform, position: Point): Point {
  'worklet';
  return {
    x: transform.x + position.x * page.width * transform.scale,
    y: transform.y + position.y * page.height * transform.scale,
  };
}

export function getCenteredTransform(
  { page, viewport }: ViewerLayout,
  position: Point,
  scale: number,
): ViewTransform {
  return {
    scale,
    x: viewport.width / 2 - position.x * page.width * scale,
    y: viewport.height / 2 - position.y * page.height * scale,
  };
}

/** Returns the scale that shows a room or two across the viewport. */
function getDetailScale(layout: ViewerLayout): number {
  const { page, viewport } = layout;
  const detailWidth = Math.max(page.width, page.height) * DETAIL_PAGE_FRACTION;
  return clampValue(
    viewport.width / Math.max(MIN_DETAIL_WIDTH, detailWidth),
    getScaleRange(layout),
  );
}

export function getDetailTransform(layout: ViewerLayout, position: Point): ViewTransform {
  return getCenteredTransform(layout, position, getDetailScale(layout));
}

/** Shows all of `positions`, no closer than `maxScale`. Without any, it fits the page. */
export function getFrameTransform(
  layout: ViewerLayout,
  positions: Point[],
  maxScale = getDetailScale(layout),
): ViewTransform {
  if (positions.length === 0) return getFitTransform(layout);
  const { page, viewport } = layout;
  const { x, y, width, height } = getBounds(positions);
  const frameScale = Math.min(
    maxScale,
    (viewport.width - 2 * FRAME_PADDING) / (width * page.width),
    (viewport.height - 2 * FRAME_PADDING) / (height * page.height),
  );
  const center = { x: x + width / 2, y: y + height / 2 };
  const scale = clampValue(frameScale, getScaleRange(layout));
  return clampOffset(layout, getCenteredTransform(layout, center, scale));
}

/** Frames `positions`, with no more background above the page than below it. */
export function getInitialTransform(layout: ViewerLayout, positions: Point[]): ViewTransform {
  const { scale, x, y } = getFrameTransform(layout, positions);
  const centeredY = (layout.viewport.height - layout.page.height * scale) / 2;
  return { scale, x, y: Math.min(y, Math.max(0, centeredY)) };
}

export function getWholePageRegion(page: Size, longerEdge: number): PlanRegion {
  const scale = longerEdge / Math.max(page.width, page.height);
  return { scale, x: 0, y: 0, width: page.width * scale, height: page.height * scale };
}

export function getRegionKey({ scale, x, y, width, height }: PlanRegion): string {
  return [scale, x, y, width, height].join();
}
