import {
  applyDoubleTap,
  applyZoom,
  clampOffset,
  findPagePosition,
  getDetailTransform,
  getFitTransform,
  getInitialTransform,
  getViewPoint,
} from './planViewport';
import { getLayerTransform } from './viewTransform';

const PAGE = { width: 800, height: 400 };
const LAYOUT = { page: PAGE, viewport: { width: 416, height: 600 } };
const FIT_TRANSFORM = { scale: 0.5, x: 8, y: 200 };
const ZOOMED_TRANSFORM = { scale: 4, x: -1000, y: -500 };
const POINT = { x: 120, y: 260 };

it('centres the fitted page', () => {
  expect(getFitTransform(LAYOUT)).toEqual(FIT_TRANSFORM);
});

it('keeps the position under the focal point of a zoom', () => {
  const transform = applyZoom(LAYOUT, ZOOMED_TRANSFORM, POINT, 2);

  expect(findPagePosition(PAGE, transform, POINT)).toEqual(
    findPagePosition(PAGE, ZOOMED_TRANSFORM, POINT),
  );
});

it('keeps the focal position while the page is still shorter than the viewport', () => {
  const transform = applyZoom(LAYOUT, FIT_TRANSFORM, POINT, 2);

  expect(findPagePosition(PAGE, transform, POINT)).toEqual(
    findPagePosition(PAGE, FIT_TRANSFORM, POINT),
  );
});

it('limits the zoom to 20 times the fitted scale', () => {
  expect(applyZoom(LAYOUT, FIT_TRANSFORM, POINT, 100).scale).toBe(10);
});

it('zooms out no further than the fitted page', () => {
  expect(applyZoom(LAYOUT, ZOOMED_TRANSFORM, POINT, 0.01)).toEqual(FIT_TRANSFORM);
});

it('stops a pan at the larger of the fitted margin and 260 points', () => {
  const transform = clampOffset(LAYOUT, { scale: 4, x: 9999, y: -9999 });

  expect(getViewPoint(PAGE, transform, { x: 0, y: 1 })).toEqual({ x: 260, y: 340 });
});

it('fits the page on a double tap near the maximum zoom', () => {
  expect(applyDoubleTap(LAYOUT, ZOOMED_TRANSFORM, POINT)).toEqual(FIT_TRANSFORM);
});

it('finds no position outside the page', () => {
  expect(findPagePosition(PAGE, FIT_TRANSFORM, { x: 100, y: 199 })).toBeNull();
});

it('moves a point of a layer to where the live transform shows it', () => {
  const region = { scale: 2, x: -300, y: -100, width: 400, height: 600 };
  const position = { x: 0.25, y: 0.75 };
  const layerPoint = getViewPoint(PAGE, region, position);

  const { scale, x, y } = getLayerTransform(region, ZOOMED_TRANSFORM);

  expect({
    x: x + 200 + (layerPoint.x - 200) * scale,
    y: y + 300 + (layerPoint.y - 300) * scale,
  }).toEqual(getViewPoint(PAGE, ZOOMED_TRANSFORM, position));
});

it('shows about 8 m of an A0 sheet at 1:50 in a detail', () => {
  const layout = { page: { width: 3370, height: 2384 }, viewport: { width: 116, height: 80 } };
  const metresPerPoint = (50 * 0.0254) / 72;

  const { scale } = getDetailTransform(layout, { x: 0.5, y: 0.5 });

  expect((116 / scale) * metresPerPoint).toBeCloseTo(8, 0);
});

it('opens on a position near the top edge without background above the page', () => {
  expect(getInitialTransform(LAYOUT, [{ x: 0.5, y: 0.1 }]).y).toBe(0);
});
