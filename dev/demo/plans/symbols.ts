// A symbol's wall lies along y = 0, and its room towards positive y.
import { joinSeries } from '../series';
import { buildCirclePath, buildRectanglePath } from './geometry';
import type { PlanSymbol } from './layout';

/** The hinge is at the origin. */
function buildDoor(width: number, wallThickness: number): PlanSymbol {
  return [
    ['floor', buildRectanglePath(0, -wallThickness - 0.01, width, 0.01)],
    ['fixture', buildRectanglePath(0, 0, 0.04, width)],
    ['line', `M${width} 0A${width} ${width} 0 0 1 0 ${width}`],
  ];
}

export function buildWindow(width: number): PlanSymbol {
  return [
    ['fixture', buildRectanglePath(0, -0.44, width, 0)],
    ['fixture', buildRectanglePath(0, -0.25, width, -0.15)],
    ['line', `M0 -0.2H${width}`],
    ['fixture', joinSeries(3, (width - 0.08) / 2, (x) => `M${x} -0.27h0.08v0.14h-0.08Z`)],
  ];
}

export function buildWardrobe(sectionCount: number): PlanSymbol {
  return [
    ['fixture', buildRectanglePath(0, 0, sectionCount * 0.6, 0.6)],
    ['line', joinSeries(sectionCount, 0.6, (x) => `M${x} 0v0.6l0.6 -0.6`)],
  ];
}

export const DOOR = buildDoor(0.8, 0.15);
export const FIRE_DOOR = buildDoor(0.95, 0.25);
export const EXTERIOR_DOOR = buildDoor(1.1, 0.4);

export const BATHTUB: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0, 2, 0.8)],
  ['fixture', 'M0.2 0.1H1.55A0.3 0.3 0 0 1 1.55 0.7H0.2Z'],
  ['line', buildCirclePath(0.4, 0.4, 0.04)],
];

export const SHOWER: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0, 2, 0.8)],
  ['line', 'M0 0L2 0.8M2 0L0 0.8'],
  ['fixture', buildCirclePath(1, 0.4, 0.06)],
];

export const TOILET: PlanSymbol = [
  ['fixture', 'M0 0H0.38V0.38A0.19 0.19 0 0 1 0 0.38Z'],
  ['line', `M0 0.14H0.38${buildCirclePath(0.19, 0.37, 0.12)}`],
];

export const WASHBASIN: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0, 0.6, 0.46)],
  ['line', `M0.08 0.12H0.52C0.56 0.48 0.04 0.48 0.08 0.12${buildCirclePath(0.3, 0.23, 0.025)}`],
];

export const KITCHEN: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0, 5, 0.62)],
  ['line', joinSeries(2, 0.6, (x) => `M${x} 0l0.6 0.62v-0.62l-0.6 0.62`)],
  ['line', buildRectanglePath(1.8, 0.06, 2.5, 0.56)],
  ['line', joinSeries(2, 0.32, (x) => buildCirclePath(1.99 + x, 0.19, 0.08))],
  ['line', joinSeries(2, 0.32, (x) => buildCirclePath(1.99 + x, 0.42, 0.1))],
  ['line', buildRectanglePath(3.3, 0.08, 4.4, 0.54) + buildRectanglePath(3.36, 0.14, 3.86, 0.48)],
  ['line', joinSeries(4, 0.08, (y) => `M3.96 ${0.19 + y}h0.36`) + buildCirclePath(3.6, 0.31, 0.03)],
];

export const WASHING_MACHINES: PlanSymbol = [
  ['fixture', joinSeries(4, 0.75, (x) => buildRectanglePath(x, 0.05, x + 0.65, 0.7))],
  ['line', joinSeries(4, 0.75, (x) => buildCirclePath(x + 0.325, 0.375, 0.22))],
];

export const HEAT_PUMP: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0.1, 1.3, 0.95)],
  ['line', 'M0 0.1L1.3 0.95'],
  ['fixture', joinSeries(2, 1.15, (x) => buildCirclePath(2.1 + x, 0.58, 0.48))],
  ['line', joinSeries(2, 1.15, (x) => buildCirclePath(2.1 + x, 0.58, 0.38))],
];

/** Two flights around the lift shaft. */
export const STAIRS: PlanSymbol = [
  ['line', joinSeries(9, 0.27, (x) => `M${x} 0v1.1M${x} 2.8v1.1`)],
  ['wall', buildRectanglePath(0, 1.1, 2.16, 2.8)],
  ['floor', buildRectanglePath(0.18, 1.26, 1.98, 2.64) + buildRectanglePath(-0.01, 1.5, 0.2, 2.4)],
  ['fixture', buildRectanglePath(0.3, 1.38, 1.76, 2.52)],
  ['line', 'M0.3 1.38L1.76 2.52M1.76 1.38L0.3 2.52M0.09 1.5V2.4'],
  ['line', 'M0 3.35H3.1V2.6M3.1 1.3V0.55H0l0.22 -0.1M0 0.55l0.22 0.1'],
  ['wall', buildCirclePath(0, 3.35, 0.05)],
];
