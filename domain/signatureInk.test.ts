import { addInkPoint, createInk, endInkStroke, getInkPath } from './signatureInk';
import { SIGNATURE_LIMITS } from './signatures';

it('draws a curve that ends under the finger', () => {
  const points = [
    { x: 0, y: 0 },
    { x: 10, y: 0 },
    { x: 10, y: 10 },
  ];

  const ink = points.reduce(addInkPoint, createInk([]));

  expect(getInkPath(ink)).toMatch(/^M0.0 0.0.*Q10.0 0.0 10.0 5.0L10.0 10.0$/);
});

it('does not join a stroke to the previous one', () => {
  const ink = endInkStroke(addInkPoint(createInk([]), { x: 0, y: 0 }));

  expect(getInkPath(addInkPoint(ink, { x: 50, y: 0 }))).toBe('M0.0 0.0L0.0 0.0M50.0 0.0L50.0 0.0');
});

it('counts the initial strokes towards the point limit', () => {
  const ink = createInk([Array(SIGNATURE_LIMITS.maxPointCount).fill({ x: 0, y: 0 })]);

  expect(addInkPoint(ink, { x: 50, y: 0 }).stroke).toEqual([]);
});
