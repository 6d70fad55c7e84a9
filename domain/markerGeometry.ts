import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { SIZES } from '@/constants/theme';
import type { Defect } from '@/types/records';

import { formatDefectNumber } from './defects';
import type { Point } from './planGeometry';
import { clampValue } from './viewTransform';

export const MARKER_OUTLINE_WIDTH = 2;
export const MARKER_RING_OUTSET = 4.5;
export const SELECTED_MARKER_SCALE = 1.3;

const DIGIT_WIDTH = 7;
const MIN_CLUSTER_RADIUS = 19;
const DISPLACEMENT_GAP = 1;

/** A drawn shape: the points within `radius` of a horizontal segment centred on `x`, `y`. */
export interface Capsule extends Point {
  halfLength: number;
  radius: number;
}

export function getMarkerWidth(text: string): number {
  return Math.max(SIZES.marker, text.length * DIGIT_WIDTH + 8);
}

export function getDefectCapsule(defect: Defect, { x, y }: Point, scale = 1): Capsule {
  const { hasRing } = DEFECT_STATUS_STYLES[defect.status];
  return {
    x,
    y,
    halfLength: (scale * (getMarkerWidth(formatDefectNumber(defect)) - SIZES.marker)) / 2,
    radius: scale * (SIZES.marker / 2 + (hasRing ? MARKER_RING_OUTSET : MARKER_OUTLINE_WIDTH)),
  };
}

export function getClusterCapsule(defectCount: number, { x, y }: Point): Capsule {
  const textRadius = (String(defectCount).length * DIGIT_WIDTH) / 2 + 12;
  return { x, y, halfLength: 0, radius: Math.max(MIN_CLUSTER_RADIUS, textRadius) };
}

/** Returns the distance between two outlines, which is negative when the shapes overlap. */
export function getCapsuleGap(left: Capsule, right: Capsule): number {
  const x = Math.max(0, Math.abs(left.x - right.x) - left.halfLength - right.halfLength);
  return Math.hypot(x, left.y - right.y) - left.radius - right.radius;
}

/** Moves `capsule` out of `obstacle` by the shortest path, or upwards where all are equal. */
export function displaceCapsule(capsule: Capsule, obstacle: Capsule): Capsule {
  if (getCapsuleGap(capsule, obstacle) >= 0) return capsule;
  const halfLength = capsule.halfLength + obstacle.halfLength;
  const pivotX = clampValue(capsule.x, [obstacle.x - halfLength, obstacle.x + halfLength]);
  const angle = Math.atan2(capsule.x - pivotX, obstacle.y - capsule.y);
  const distance = capsule.radius + obstacle.radius + DISPLACEMENT_GAP;
  return {
    ...capsule,
    x: pivotX + distance * Math.sin(angle),
    y: obstacle.y - distance * Math.cos(angle),
  };
}
