import type { Annotation } from '@/types/records';

import { getPositions } from './annotations';
import { formatMeasure, measureAnnotation, measureLine, measurePolygon } from './measures';

const PAGE = { width: 1000, height: 500 };
const SCALE = 0.01;

/** Parses `x,y` pairs in tenths of the page. */
function parsePoints(text: string): Annotation['points'] {
  return text.split(' ').map((pair) => {
    const [x, y] = pair.split(',').map(Number);
    return [x / 10, y / 10];
  });
}

function parsePositions(text: string) {
  return getPositions({ points: parsePoints(text) });
}

describe('measureAnnotation', () => {
  it('measures a diagonal in PDF points on a page that is not square', () => {
    const points = parsePoints('0,0 3,8');

    expect(measureAnnotation({ kind: 'distance', points }, PAGE, SCALE)).toBeCloseTo(5);
  });

  it.each([
    ['a rectangle', '0,0 5,0 5,5 0,5', 12.5],
    ['a counterclockwise rectangle', '0,0 0,5 5,5 5,0', 12.5],
    ['a rectangle with a corner on one side', '0,0 2,0 5,0 5,5 0,5', 12.5],
    ['a U shape, whose top edges are collinear', '0,0 1,0 1,2 2,2 2,0 3,0 3,4 0,4', 5],
    ['a triangle that extends beyond the page', '-2,0 12,0 0,10', 35],
  ])('measures the area of %s', (_, corners, expectedArea) => {
    const points = parsePoints(corners);

    expect(measureAnnotation({ kind: 'area', points }, PAGE, SCALE)).toBeCloseTo(expectedArea);
  });

  it.each([
    ['a distance without a scale', 'distance', '0,0 3,8', null],
    ['an arrow', 'arrow', '0,0 3,8', SCALE],
    ['a self-crossing polygon', 'area', '0,0 5,5 5,0 0,3', SCALE],
  ] as const)('gives no value to %s', (_, kind, points, scale) => {
    expect(measureAnnotation({ kind, points: parsePoints(points) }, PAGE, scale)).toBeNull();
  });
});

describe('measurePolygon', () => {
  it.each([
    ['two edges cross', '0,0 5,5 5,0 0,5'],
    ['the closing edge crosses another', '0,0 5,0 0,5 5,5'],
    ['a corner touches an edge', '0,0 6,0 6,4 3,0 0,4'],
    ['a corner touches a slanted edge', '1,1 7,4 7,9 3,2 1,9'],
    ['two corners coincide', '0,0 3,3 6,0 6,6 3,3 0,6'],
    ['two edges overlap', '0,0 6,0 6,4 4,4 4,0 2,0 2,4 0,4'],
    ['an edge reverses along the previous one', '0,0 6,0 3,0 3,4'],
    ['the closing edge overlaps the first', '0,0 3,0 3,4 6,0'],
  ])('reports a crossing when %s', (_, corners) => {
    expect(measurePolygon(parsePositions(corners), PAGE)).toEqual({ error: 'selfCrossing' });
  });

  it('gives no area to collinear corners', () => {
    expect(measurePolygon(parsePositions('1,1 3,2 7,4'), PAGE)).toEqual({ error: 'zeroArea' });
  });

  it('requires three corners', () => {
    expect(measurePolygon(parsePositions('1,1 3,2'), PAGE)).toEqual({ error: 'incomplete' });
  });
});

it('refuses a line of zero length', () => {
  expect(measureLine(parsePositions('1,1 1,1'), PAGE)).toEqual({ error: 'zeroLength' });
});

it.each([
  ['distance', 4.999, '5.00 m'],
  ['area', 12.5, '12.50 m²'],
] as const)('formats the %s %d as %s', (kind, value, expectedText) => {
  expect(formatMeasure(kind, value)).toBe(expectedText);
});
