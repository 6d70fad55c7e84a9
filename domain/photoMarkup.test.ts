import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';

import {
  getMarkupPointCapacity,
  getMarkupStrokeWidth,
  getPhotoPoint,
  parseMarkup,
  sanitizeMarkup,
  serializeMarkup,
} from './photoMarkup';
import { buildStrokePath } from './strokes';

const PHOTO = { width: 2000, height: 1000 };
const VALID_PATH = 'M1 2L3 4';

it('reads back each stroke that it wrote', () => {
  const strokes = [[{ x: 1, y: 2 }], [10, 50, 90].map((x) => ({ x, y: x / 3 }))];

  expect(parseMarkup(serializeMarkup([], strokes))).toEqual(strokes.map(buildStrokePath));
});

it('stores null for a drawing without strokes', () => {
  expect(serializeMarkup([], [])).toBeNull();
});

it('accepts commas and spaces between coordinates', () => {
  expect(sanitizeMarkup(' M 1,2\nC 1 2, 3 4, 5 -6.5 Z')).toBe('M1 2C1 2 3 4 5 -6.5Z');
});

it.each([
  ['a missing coordinate', 'M1 2Q3 4 5'],
  ['no coordinate', 'M'],
  ['an unknown command', 'M1 2X3 4'],
  ['NaN', 'MNaN NaN'],
  ['an exponent', 'M1e999 2'],
  ['an oversized coordinate', `M${'9'.repeat(60)} 2`],
  ['a malformed number', 'M1..2 -'],
  ['a number after Z', 'M1 2Z3'],
  ['HTML', 'M1 2"/><b>'],
])('drops a stroke with %s and keeps the others', (_description, invalidPath) => {
  expect(sanitizeMarkup(invalidPath + VALID_PATH)).toBe(VALID_PATH);
});

it.each([null, undefined, '', 'L1 2', 'é🙂'])('finds no markup in %p', (markupSvgPath) => {
  expect(sanitizeMarkup(markupSvgPath)).toBeNull();
});

it('stays within the length limit when the capacity is used up', () => {
  const strokePaths = Array<string>(1000).fill(VALID_PATH);
  const stroke = Array(getMarkupPointCapacity(strokePaths)).fill({ x: 99_999, y: 99_999 });

  expect(serializeMarkup(strokePaths, [stroke])?.length).toBeLessThanOrEqual(
    FIELD_LIMITS.PhotoFields.markupSvgPath,
  );
});

it('gives a portrait and a landscape photo the same stroke width', () => {
  expect(getMarkupStrokeWidth({ width: 1000, height: 2000 })).toBe(getMarkupStrokeWidth(PHOTO));
});

it('converts a view point to the pixels of the photo', () => {
  expect(getPhotoPoint(PHOTO, 0.2, { x: 100, y: 50 })).toEqual({ x: 500, y: 250 });
});

it('clamps a point outside the photo to its edge', () => {
  expect(getPhotoPoint(PHOTO, 0.2, { x: -10, y: 900 })).toEqual({ x: 0, y: 1000 });
});
