import {
  applyPhotoZoom,
  clampPhotoOffset,
  FIT_TRANSFORM,
  getSwipeStep,
  togglePhotoZoom,
} from './photoViewport';

/** The fitted photo covers x from 0 to 400 and y from 250 to 550. */
const LAYOUT = { photo: { width: 2000, height: 1500 }, viewport: { width: 400, height: 800 } };
const CENTER = { x: 200, y: 400 };

it('keeps the pixel under the focal point during a zoom', () => {
  const { scale, x } = applyPhotoZoom(LAYOUT, FIT_TRANSFORM, { x: 100, y: 400 }, 4);

  expect(x + 100 * scale).toBe(100);
});

it('does not zoom out beyond the fitted photo', () => {
  expect(applyPhotoZoom(LAYOUT, FIT_TRANSFORM, CENTER, 0.5)).toEqual(FIT_TRANSFORM);
});

it('limits the zoom', () => {
  expect(applyPhotoZoom(LAYOUT, FIT_TRANSFORM, CENTER, 100).scale).toBe(6);
});

it('keeps the photo centred on an axis where it does not overflow', () => {
  const { scale, y } = clampPhotoOffset(LAYOUT, { scale: 2, x: 0, y: 999 });

  expect(y + CENTER.y * scale).toBe(CENTER.y);
});

it('stops a pan at the edge of the photo', () => {
  const { scale, y } = clampPhotoOffset(LAYOUT, { scale: 4, x: 0, y: 999 });

  expect(y + 250 * scale).toBe(0);
});

it('zooms in on a double tap', () => {
  expect(togglePhotoZoom(LAYOUT, FIT_TRANSFORM, CENTER).scale).toBe(3);
});

it('fits a zoomed photo on a double tap', () => {
  expect(togglePhotoZoom(LAYOUT, { scale: 2, x: -50, y: -400 }, CENTER)).toEqual(FIT_TRANSFORM);
});

it.each([
  ['a long drag forwards', 1, 0.5, 0],
  ['a long drag backwards', -1, -0.5, 0],
  ['a short fast drag', 1, 0.1, 2],
  ['a short slow drag', 0, 0.1, 0.1],
  ['a drag that is reversed before its end', 0, 0.5, -5],
  ['the end of a pinch', 0, 0, 5],
])('after %s, changes the index by %d', (_description, expectedStep, distance, velocity) => {
  expect(getSwipeStep(distance, velocity)).toBe(expectedStep);
});
