import { readFileSync } from 'node:fs';
import { TextDecoder } from 'node:util';

import { PDFiumLibrary } from '@hyzyla/pdfium/dist/index.cjs';

export interface RenderedPage {
  text: string;
  width: number;
  height: number;
  /** RGBA, row by row from the top left. */
  pixels: Uint8Array;
}

// jest-expo installs Expo's TextDecoder, which lacks the UTF-16 that PDFium's text needs.
Object.assign(globalThis, { TextDecoder });

let libraryPromise: Promise<PDFiumLibrary> | undefined;

/** Reads each page's text and pixels with PDFium, at `scale` pixels per point. */
export async function readPdf(bytes: Uint8Array, scale = 1): Promise<RenderedPage[]> {
  libraryPromise ??= PDFiumLibrary.init({
    wasmBinary: readFileSync(require.resolve('@hyzyla/pdfium/pdfium.wasm')),
  });
  const document = await (await libraryPromise).loadDocument(bytes);
  const pages: RenderedPage[] = [];
  for (const page of document.pages()) {
    const text = page.getText();
    const { width, height, data } = await page.render({ scale, render: 'bitmap' });
    pages.push({ text, width, height, pixels: data });
  }
  document.destroy();
  return pages;
}

/** Returns the colour at `x`, `y`, which run from 0 to 1 from the top left, as `#RRGGBB`. */
export function getPixelColor({ width, height, pixels }: RenderedPage, x: number, y: number) {
  const offset = 4 * (Math.floor(y * height) * width + Math.floor(x * width));
  return `#${Buffer.from(pixels.subarray(offset, offset + 3))
    .toString('hex')
    .toUpperCase()}`;
}
