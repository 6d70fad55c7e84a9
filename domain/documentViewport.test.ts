import {
  clampScroll,
  getFitScale,
  getPageIndex,
  getPageRegion,
  getPageTransform,
  toggleZoom,
  zoomDocument,
} from './documentViewport';
import { getLayerTransform } from './viewTransform';

// The fitted scale is 0.5, at which a page and its gap are 400 view units high.
const LAYOUT = {
  page: { width: 560, height: 780 },
  pageCount: 1000,
  viewport: { width: 300, height: 500 },
};
const FOCAL_POINT = { x: 100, y: 200 };

it('stays on the page under the fingers during a pinch', () => {
  const transform = zoomDocument(LAYOUT, getPageTransform(LAYOUT, 640), FOCAL_POINT, 1.5);

  expect(getPageIndex(LAYOUT, transform, FOCAL_POINT.y)).toBe(640);
});

it('does not zoom out beyond the width of the page', () => {
  const transform = zoomDocument(LAYOUT, getPageTransform(LAYOUT, 3), FOCAL_POINT, 0.1);

  expect(transform).toMatchObject({ scale: getFitScale(LAYOUT), x: 0 });
});

it('returns to the same view after two double taps', () => {
  const transform = getPageTransform(LAYOUT, 3);

  const result = toggleZoom(LAYOUT, toggleZoom(LAYOUT, transform, FOCAL_POINT), FOCAL_POINT);

  expect(result).toEqual({ scale: 0.5, x: expect.closeTo(0), y: expect.closeTo(transform.y) });
});

it('stops scrolling on the last page', () => {
  const transform = clampScroll(LAYOUT, { scale: 0.5, x: 0, y: -Infinity });

  expect(getPageIndex(LAYOUT, transform, LAYOUT.viewport.height / 2)).toBe(999);
});

it('positions a distant page in view units, which a native float holds exactly', () => {
  const region = getPageRegion(LAYOUT, 900, 0.5);

  const layerTransform = getLayerTransform(region, getPageTransform(LAYOUT, 900));

  expect(layerTransform).toEqual({ scale: 1, x: 10, y: 10 });
});
