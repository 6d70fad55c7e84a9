import type { Plan } from '@/types/records';
import type { Size } from '@/utils/size';

import { getCenter, type Point } from './planGeometry';
import { getPageSize } from './plans';
import { getMarkerBounds, type MarkedPlan } from './reportPlans';
import { clampValue } from './viewTransform';

/** How a plan appears in a frame of a report's page. */
export interface PlanFraming {
  size: Size;
  /** The point of the plan at the centre of the frame, in its PDF points from the top left. */
  focus: Point;
  /** Points of the report per point of the plan. */
  scale: number;
  /** By a quarter turn anticlockwise. */
  isRotated: boolean;
}

interface FrameLimits {
  width: number;
  minHeight: number;
  maxHeight: number;
}

/** Between the sheet and its frame, so that a marker on the sheet's edge need not move. */
const SHEET_MARGIN = 10;
// A sheet larger than A3 falls below this scale on an A4 page.
const MIN_UPRIGHT_SCALE = 1 / 3;
const MIN_ROTATION_GAIN = 1.1;
const APARTMENT_WIDTH_METRES = 12;
const APARTMENT_WIDTH_AT_1_TO_50 = 680;
const TYPICAL_MARKER_COUNT = 12;
const EXTRACT_PADDING_FACTOR = 1.25;
// An extract grows in height to reach this scale, at which room names at 1:50 are readable.
const READABLE_SCALE = 0.45;

function getSheetScale(sheet: Size, frameWidth: number, frameHeight: number): number {
  return Math.min(
    (frameWidth - 2 * SHEET_MARGIN) / sheet.width,
    (frameHeight - 2 * SHEET_MARGIN) / sheet.height,
  );
}

/** Fits the whole sheet, and rotates a large landscape one if that makes it clearly larger. */
export function frameSheet(sheet: Size, { width, minHeight, maxHeight }: FrameLimits): PlanFraming {
  const uprightScale = getSheetScale(sheet, width, maxHeight);
  const rotatedScale = getSheetScale(sheet, maxHeight, width);
  const isRotated =
    sheet.width > sheet.height &&
    uprightScale < MIN_UPRIGHT_SCALE &&
    rotatedScale > MIN_ROTATION_GAIN * uprightScale;
  const scale = isRotated ? rotatedScale : uprightScale;
  const sheetHeight = (isRotated ? sheet.width : sheet.height) * scale + 2 * SHEET_MARGIN;
  return {
    size: { width, height: Math.max(sheetHeight, minHeight) },
    focus: { x: sheet.width / 2, y: sheet.height / 2 },
    scale,
    isRotated,
  };
}

/** Shifts `center` so that the `length` around it lies on the sheet, or the sheet within it. */
function shiftOntoSheet(center: number, length: number, sheetLength: number): number {
  if (length >= sheetLength) return sheetLength / 2;
  return clampValue(center, [length / 2, sheetLength - length / 2]);
}

/** In the plan's PDF points. */
function estimateApartmentWidth({ scaleMetresPerUnit, pageWidth }: Plan): number {
  const width = scaleMetresPerUnit
    ? APARTMENT_WIDTH_METRES / scaleMetresPerUnit
    : APARTMENT_WIDTH_AT_1_TO_50;
  return clampValue(width, [pageWidth / 10, pageWidth / 2]);
}

/** Enlarges the surroundings of the markers, of which there must be at least one. */
export function frameMarkers(
  markedPlan: MarkedPlan,
  { width, minHeight, maxHeight }: FrameLimits,
): PlanFraming {
  const sheet = getPageSize(markedPlan.plan);
  const bounds = getMarkerBounds(markedPlan);
  // Many markers in one room need a closer view than the apartment's.
  const zoom = Math.sqrt(Math.max(1, markedPlan.placedDefects.length / TYPICAL_MARKER_COUNT));
  const minRegionWidth = estimateApartmentWidth(markedPlan.plan) / zoom;
  const region = {
    width: clampValue(EXTRACT_PADDING_FACTOR * bounds.width, [minRegionWidth, sheet.width]),
    height: clampValue(EXTRACT_PADDING_FACTOR * bounds.height, [1, sheet.height]),
  };

  const targetScale = Math.min(getSheetScale(region, width, Infinity), READABLE_SCALE * zoom);
  const height = clampValue(region.height * targetScale + 2 * SHEET_MARGIN, [minHeight, maxHeight]);
  const scale = getSheetScale(region, width, height);
  const visibleWidth = (width - 2 * SHEET_MARGIN) / scale;
  const visibleHeight = (height - 2 * SHEET_MARGIN) / scale;
  const center = getCenter(bounds);
  const focus = {
    x: shiftOntoSheet(center.x, visibleWidth, sheet.width),
    y: shiftOntoSheet(center.y, visibleHeight, sheet.height),
  };
  return { size: { width, height }, focus, scale, isRotated: false };
}

/** Returns the corners, from 0 to 1 on `sheet`, of the part that an upright `framing` shows. */
export function getFramedCorners({ size, focus, scale }: PlanFraming, sheet: Size): Point[] {
  return [-0.5, 0.5].map((side) => ({
    x: clampValue((focus.x + (side * size.width) / scale) / sheet.width, [0, 1]),
    y: clampValue((focus.y + (side * size.height) / scale) / sheet.height, [0, 1]),
  }));
}

/** Returns where `position`, from 0 to 1 on `sheet`, lies from the top left of the frame. */
export function getFramePoint(
  { size, focus, scale, isRotated }: PlanFraming,
  sheet: Size,
  position: Point,
): Point {
  const dx = (position.x * sheet.width - focus.x) * scale;
  const dy = (position.y * sheet.height - focus.y) * scale;
  return {
    x: size.width / 2 + (isRotated ? dy : dx),
    y: size.height / 2 + (isRotated ? -dx : dy),
  };
}
