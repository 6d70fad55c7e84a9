import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';

import { buildSignatureSvg, getSignaturePath, isSignature, SIGNATURE_LIMITS } from './signatures';
import { extendLastStroke, startStroke, type Stroke } from './strokes';

it('does not take an empty pad for a signature', () => {
  expect(isSignature([])).toBe(false);
});

it('does not take two distant taps for a signature', () => {
  expect(isSignature([[{ x: 0, y: 0 }], [{ x: 200, y: 100 }]])).toBe(false);
});

it('scales a stroke that left the pad into the view box', () => {
  const svg = buildSignatureSvg([
    [
      { x: 40, y: -100 },
      { x: 40, y: 700 },
    ],
  ]);

  expect(getSignaturePath(svg)).toBe('M150.0 10.0L150.0 90.0');
});

it('stops recording before the SVG exceeds the limit of the server', () => {
  let strokes: Stroke[] = startStroke([], { x: 0, y: 0 }, SIGNATURE_LIMITS);
  for (let index = 1; index < 20_000; index++) {
    strokes = extendLastStroke(strokes, { x: 30 * (index % 2), y: index % 50 }, SIGNATURE_LIMITS);
  }

  expect(buildSignatureSvg(strokes).length).toBeLessThan(FIELD_LIMITS.SignatoryFields.signatureSvg);
});
