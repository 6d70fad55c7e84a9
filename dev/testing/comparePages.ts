import type { RenderedPage } from './readPdf';

/** Above the differences that anti-aliasing causes. */
const CHANNEL_TOLERANCE = 64;

/** Compares `actual` with the area of `expected` whose top left pixel is at `left`, `top`. */
export function getDifferingPixelShare(
  actual: RenderedPage,
  expected: RenderedPage,
  { left = 0, top = 0 } = {},
) {
  let differingPixelCount = 0;
  for (let y = 0; y < actual.height; y++) {
    for (let x = 0; x < actual.width; x++) {
      const actualOffset = 4 * (y * actual.width + x);
      const expectedOffset = 4 * ((y + top) * expected.width + x + left);
      const isSimilar = [0, 1, 2].every((channel) => {
        const difference =
          actual.pixels[actualOffset + channel] - expected.pixels[expectedOffset + channel];
        return difference >= -CHANNEL_TOLERANCE && difference <= CHANNEL_TOLERANCE;
      });
      if (!isSimilar) differingPixelCount++;
    }
  }
  return differingPixelCount / (actual.width * actual.height);
}
