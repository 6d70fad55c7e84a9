import { joinSeries } from '../series';
import { buildCirclePath, buildRectanglePath } from './geometry';
import type { PlanSymbol } from './layout';

export function buildBed(pillowCount: number): PlanSymbol {
  const width = pillowCount * 0.9;
  return [
    ['furniture', buildRectanglePath(0, 0.04, width, 2.04)],
    ['furniture', buildRectanglePath(0, 0.6, width, 0.85)],
    ['furniture', joinSeries(pillowCount, 0.9, (x) => `M${x + 0.14} 0.14h0.62v0.36h-0.62Z`)],
    ['furniture', buildRectanglePath(width + 0.06, 0.04, width + 0.46, 0.44)],
  ];
}

export const SOFA: PlanSymbol = [
  ['furniture', buildRectanglePath(0, 0.05, 2.5, 0.92)],
  ['furniture', joinSeries(3, 0.7, (x) => buildRectanglePath(0.2 + x, 0.28, 0.9 + x, 0.96))],
  ['furniture', buildCirclePath(1.25, 1.55, 0.36)],
];

export const DINING_TABLE: PlanSymbol = [
  ['furniture', joinSeries(3, 0.6, (x) => buildRectanglePath(0.19 + x, -0.25, 0.61 + x, 1.15))],
  ['furniture', buildRectanglePath(0, 0, 2, 0.9)],
];

export const BALCONY: PlanSymbol = [
  ['fixture', 'M2.2 0H0V5H2.2V4.93H0.07V0.07H2.2Z'],
  ['furniture', buildRectanglePath(0.88, 3.2, 1.32, 4.6)],
  ['furniture', buildCirclePath(1.1, 3.9, 0.42)],
];

export const BICYCLE_RACK: PlanSymbol = [
  ['furniture', joinSeries(8, 0.55, (x) => buildRectanglePath(x, 0.1, x + 0.06, 1.75))],
  ['furniture', joinSeries(8, 0.55, (x) => buildRectanglePath(x - 0.18, 0.5, x + 0.24, 0.55))],
];
