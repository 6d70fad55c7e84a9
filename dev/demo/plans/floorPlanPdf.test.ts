import { getPixelColor, readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import type { Point } from '@/domain/planGeometry';

import { DEMO_FLOORS } from '../building';
import { buildFloorPlanPdf } from './floorPlanPdf';
import { getPagePosition, PAGE_WIDTH } from './planSheet';

const WALL_COLOR = '#4A525C';
const FLOOR_COLOR = '#FFFFFF';
const MILLIMETRES_PER_POINT = 25.4 / 72;

let page: RenderedPage;

beforeAll(async () => {
  [page] = await readPdf(await buildFloorPlanPdf(DEMO_FLOORS.first));
});

function getColorAt(point: Point) {
  const { x, y } = getPagePosition(point);
  return getPixelColor(page, x, y);
}

it('labels a room with its name and area', () => {
  expect(page.text).toMatch(/Séjour\s+26\.25 m²/);
});

it('draws a wall face at the page position of its coordinates', () => {
  expect(getColorAt({ x: 5.35, y: 6 })).toBe(FLOOR_COLOR);
  expect(getColorAt({ x: 5.45, y: 6 })).toBe(WALL_COLOR);
});

it('maps 5 m to 100 mm, as the scale of 1:50 states', () => {
  const pageFraction = getPagePosition({ x: 5, y: 0 }).x - getPagePosition({ x: 0, y: 0 }).x;

  expect(pageFraction * PAGE_WIDTH * MILLIMETRES_PER_POINT).toBeCloseTo(100);
});
