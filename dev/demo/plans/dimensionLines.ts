import type { Point } from '@/domain/planGeometry';

import { BUILDING_LENGTH, BUILDING_WIDTH } from './geometry';
import type { PlanSymbol } from './layout';
import type { PlanSheet } from './planSheet';

const TICK: PlanSymbol = [['line', 'M-0.16 0H0.16M0 -0.16V0.16M-0.09 0.09L0.09 -0.09']];
const TEXT_OFFSET = 0.1;

function drawDimension(sheet: PlanSheet, start: Point, end: Point): void {
  const isVertical = start.x === end.x;
  sheet.drawPath('line', `M${start.x} ${start.y}L${end.x} ${end.y}`);
  sheet.drawText(Math.hypot(end.x - start.x, end.y - start.y).toFixed(2), {
    x: (start.x + end.x) / 2 - (isVertical ? TEXT_OFFSET : 0),
    y: (start.y + end.y) / 2 - (isVertical ? 0 : TEXT_OFFSET),
    rotation: isVertical ? -90 : 0,
  });
}

function drawDimensionChain(sheet: PlanSheet, points: Point[]): void {
  points.forEach((point, index) => {
    const nextPoint = points[index + 1];
    sheet.drawSymbol({ symbol: TICK, ...point });
    if (nextPoint) drawDimension(sheet, point, nextPoint);
  });
}

export function drawDimensionLines(sheet: PlanSheet): void {
  const chains = [
    [0, BUILDING_WIDTH].map((x) => ({ x, y: -1.3 })),
    [0, 0.4, 5.4, 7.7, 12, BUILDING_WIDTH].map((x) => ({ x, y: -0.7 })),
    [0, 3.9, 7.15, 9.55, 13.45, 15.85, 19.1, BUILDING_LENGTH].map((y) => ({ x: 14.1, y })),
    [0, BUILDING_LENGTH].map((y) => ({ x: 14.7, y })),
    [0, 4.2, 9.2, 13.8, 18.8, BUILDING_LENGTH].map((y) => ({ x: -3.2, y })),
  ];
  for (const chain of chains) drawDimensionChain(sheet, chain);
}
