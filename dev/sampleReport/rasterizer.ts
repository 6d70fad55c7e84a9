import { readFile } from 'node:fs/promises';

import { initWasm, Resvg } from '@resvg/resvg-wasm';
import { encode } from 'jpeg-js';

import type { Size } from '@/utils/size';

import type { RasterizeSvg } from '../demo/projectBuilder';
import { readFontFile } from '../testing/readFontFile';

const JPEG_QUALITY = 80;

function renderJpeg(svg: string, size: Size, fontBuffers: Uint8Array[]): Blob {
  const renderer = new Resvg(svg, {
    fitTo: { mode: 'width', value: size.width },
    font: { fontBuffers },
  });
  const { pixels, width, height } = renderer.render();
  const { data } = encode({ data: pixels, width, height }, JPEG_QUALITY);
  return new Blob([new Uint8Array(data)], { type: 'image/jpeg' });
}

/** Returns a rasterizer for Node that renders each distinct picture once. Call it once only. */
export async function createRasterizer(): Promise<RasterizeSvg> {
  const fontBuffers = [await readFontFile('regular'), await readFontFile('bold')];
  await initWasm(await readFile(require.resolve('@resvg/resvg-wasm/index_bg.wasm')));
  const jpegsByPicture = new Map<string, Blob>();
  return async (svg, size) => {
    const picture = `${size.width} ${svg}`;
    const jpeg = jpegsByPicture.get(picture) ?? renderJpeg(svg, size, fontBuffers);
    jpegsByPicture.set(picture, jpeg);
    return jpeg;
  };
}
