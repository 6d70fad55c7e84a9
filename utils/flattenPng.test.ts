import UPNG from '@pdf-lib/upng';

import { flattenPng } from './flattenPng';

const EDGE_LENGTH = 8;

it.each([
  ['a transparent pixel white', [0, 0, 0, 0], [255, 255, 255, 255]],
  ['a translucent pixel lighter', [255, 0, 0, 51], [255, 204, 204, 255]],
  ['an opaque pixel unchanged', [10, 20, 30, 255], [10, 20, 30, 255]],
])('returns %s', (_, pixel, expectedPixel) => {
  const pixels = new Uint8Array(new Array(EDGE_LENGTH * EDGE_LENGTH).fill(pixel).flat());
  const png = new Uint8Array(UPNG.encode([pixels.buffer], EDGE_LENGTH, EDGE_LENGTH, 0));

  const [frame] = UPNG.toRGBA8(UPNG.decode(flattenPng(png).buffer));

  expect([...new Uint8Array(frame).slice(-4)]).toEqual(expectedPixel);
});
