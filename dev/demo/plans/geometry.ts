// Lengths are in metres from the building's north-west corner; x runs east and y south.

import type { Point } from '@/domain/planGeometry';

export type Bounds = [left: number, top: number, right: number, bottom: number];

export const BUILDING_WIDTH = 12.4;
export const BUILDING_LENGTH = 23;

export function getCenter([left, top, right, bottom]: Bounds): Point {
  return { x: (left + right) / 2, y: (top + bottom) / 2 };
}

export function getArea([left, top, right, bottom]: Bounds): number {
  return (right - left) * (bottom - top);
}

export function buildRectanglePath(...[left, top, right, bottom]: Bounds): string {
  return `M${left} ${top}H${right}V${bottom}H${left}Z`;
}

export function buildCirclePath(x: number, y: number, radius: number): string {
  const arc = `A${radius} ${radius} 0 0 0`;
  return `M${x - radius} ${y}${arc} ${x + radius} ${y}${arc} ${x - radius} ${y}Z`;
}
