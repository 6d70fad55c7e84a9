import UPNG from '@pdf-lib/upng';

const CHANNEL_COUNT = 4;
const ALPHA_OFFSET = 3;
const MAX_CHANNEL_VALUE = 255;
const LOSSLESS_COLOR_COUNT = 0;

/** Returns the PNG `bytes` composited over white. */
export function flattenPng(bytes: Uint8Array): Uint8Array {
  const image = UPNG.decode(bytes.slice().buffer);
  const [frame] = UPNG.toRGBA8(image);
  if (!frame) throw new Error(`PNG of ${bytes.length} bytes has no frame`);

  const pixels = new Uint8ClampedArray(frame);
  let hasTransparency = false;
  for (let offset = 0; offset < pixels.length; offset += CHANNEL_COUNT) {
    const opacity = (pixels[offset + ALPHA_OFFSET] ?? 0) / MAX_CHANNEL_VALUE;
    if (opacity === 1) continue;
    hasTransparency = true;
    for (let index = offset; index < offset + ALPHA_OFFSET; index++) {
      pixels[index] = (pixels[index] ?? 0) * opacity + MAX_CHANNEL_VALUE * (1 - opacity);
    }
    pixels[offset + ALPHA_OFFSET] = MAX_CHANNEL_VALUE;
  }
  if (!hasTransparency) return bytes;
  return new Uint8Array(UPNG.encode([frame], image.width, image.height, LOSSLESS_COLOR_COUNT));
}
