import { buildAlignment, matchPoint } from '@/dev/testing/alignmentFactory';

import {
  arePointsTooClose,
  getMagnification,
  getSimilarityTransform,
  mapView,
} from './planAlignment';
import { transformPoint } from './planGeometry';
import { getCenteredTransform, getFitTransform } from './planViewport';

const LANDSCAPE_PAGE = { width: 1200, height: 800 };
const PORTRAIT_PAGE = { width: 800, height: 1200 };
const VIEWPORT = { width: 400, height: 600 };

describe('getSimilarityTransform', () => {
  it.each([
    ['a shift', LANDSCAPE_PAGE, [0.3, 0.6, 0.9, 0.6], { x: 0.6, y: 0.35 }],
    ['a reduction by half', LANDSCAPE_PAGE, [0.1, 0.25, 0.4, 0.25], { x: 0.25, y: 0.125 }],
    ['a rotation by 180°', LANDSCAPE_PAGE, [0.8, 0.5, 0.2, 0.5], { x: 0.5, y: 0.75 }],
    ['a page rotated by 90°', PORTRAIT_PAGE, [0.5, 0.2, 0.5, 0.8], { x: 0.75, y: 0.5 }],
    ['a page rotated by 270°', PORTRAIT_PAGE, [0.5, 0.8, 0.5, 0.2], { x: 0.25, y: 0.5 }],
    [
      'a rotation by 90° on the same page',
      LANDSCAPE_PAGE,
      [0.5, 0.05, 0.5, 0.95],
      { x: 2 / 3, y: 0.5 },
    ],
    [
      'an upright drawing on a portrait page',
      PORTRAIT_PAGE,
      [0.05, 0.5, 0.95, 0.5],
      { x: 0.5, y: 1 / 3 },
    ],
  ])('maps a third point through %s', (_name, nextPage, nextCoordinates, expectedPosition) => {
    const alignment = buildAlignment([0.2, 0.5, 0.8, 0.5], nextCoordinates);

    const transform = getSimilarityTransform(LANDSCAPE_PAGE, nextPage, alignment);

    expect(transformPoint({ x: 0.5, y: 0.25 }, transform)).toEqual(matchPoint(expectedPosition));
  });
});

it('computes the magnification in PDF points when the pages differ', () => {
  const targetPage = { width: 1600, height: 2400 };
  const alignment = buildAlignment([0.2, 0.5, 0.8, 0.5], [0.5, 0.2, 0.5, 0.8]);
  const transform = getSimilarityTransform(LANDSCAPE_PAGE, targetPage, alignment);

  expect(getMagnification({ sourcePage: LANDSCAPE_PAGE, targetPage, transform })).toBeCloseTo(2);
});

it.each([
  [{ x: 0, y: 0 }, true],
  [{ x: 0, y: 0.15 }, true],
  [{ x: 0.15, y: 0 }, false],
])('compares the distance from the origin to %j with the page diagonal', (end, isTooClose) => {
  expect(arePointsTooClose(LANDSCAPE_PAGE, [{ x: 0, y: 0 }, end])).toBe(isTooClose);
});

describe('mapView', () => {
  const sourceLayout = { page: LANDSCAPE_PAGE, viewport: VIEWPORT };
  const targetLayout = { page: { width: 1600, height: 2400 }, viewport: VIEWPORT };
  const rotation = {
    sourcePage: sourceLayout.page,
    targetPage: targetLayout.page,
    transform: [0, 1, -1, 0, 1, 0],
  };

  it('shows the same point of the drawing at the same size', () => {
    const region = { ...getCenteredTransform(sourceLayout, { x: 0.25, y: 0.25 }, 3), ...VIEWPORT };

    expect(mapView({ page: LANDSCAPE_PAGE, region }, rotation)).toEqual(
      getCenteredTransform(targetLayout, { x: 0.75, y: 0.25 }, 1.5),
    );
  });

  it('maps the whole page to the whole page', () => {
    const region = { ...getFitTransform(sourceLayout), ...VIEWPORT };
    const reduction = { ...rotation, transform: [0.25, 0, 0, 0.25, 0, 0] };

    expect(mapView({ page: LANDSCAPE_PAGE, region }, reduction)).toEqual(
      getFitTransform(targetLayout),
    );
  });
});
