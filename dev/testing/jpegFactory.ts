import { encode } from 'jpeg-js';

const WIDTH = 32;
const HEIGHT = 24;

/** Builds a JPEG of one grey `color`, such as `#404040`, which the encoding preserves exactly. */
export function buildJpeg(color: string) {
  const data = Buffer.alloc(4 * WIDTH * HEIGHT, `${color.slice(1)}FF`, 'hex');
  return new Uint8Array(encode({ data, width: WIDTH, height: HEIGHT }, 100).data);
}
