// Poppler is a second PDF reader beside PDFium, and it also gives the position of each word.

import { spawnSync } from 'node:child_process';

import type { Rectangle } from '@/domain/planGeometry';

import type { RenderedPage } from './readPdf';

const WORD_PATTERN = /<word xMin="(.+?)" yMin="(.+?)" xMax="(.+?)" yMax="(.+?)">(.*?)<\/word>/g;

function runPoppler(command: string, commandArguments: string[], input: Uint8Array) {
  const result = spawnSync(command, commandArguments, { input, maxBuffer: Infinity });
  if (result.status !== 0) throw new Error(`${command} failed: ${result.error ?? result.stderr}`);
  return result;
}

function selectPage(pageIndex: number) {
  return ['-f', `${pageIndex + 1}`, '-l', `${pageIndex + 1}`];
}

/** Renders the crop box of a page at `scale` pixels per point. */
export function renderPage(bytes: Uint8Array, pageIndex: number, scale: number): RenderedPage {
  const options = [...selectPage(pageIndex), '-cropbox', '-r', `${72 * scale}`, '-'];
  const { stdout: ppm } = runPoppler('pdftoppm', options, bytes);
  const [, width, height] = ppm.toString('latin1', 0, 30).split(/\s/).map(Number);
  const rgb = ppm.subarray(-3 * width * height);
  const pixels = new Uint8Array(4 * width * height);
  for (let index = 0; index < width * height; index++) {
    pixels[4 * index] = rgb[3 * index];
    pixels[4 * index + 1] = rgb[3 * index + 1];
    pixels[4 * index + 2] = rgb[3 * index + 2];
  }
  return { text: '', width, height, pixels };
}

/** Returns the text of each page. */
export function readPageTexts(bytes: Uint8Array) {
  return runPoppler('pdftotext', ['-', '-'], bytes).stdout.toString().split('\f').slice(0, -1);
}

/** Returns a page's words with their boxes, in points from the top left. */
export function readWords(bytes: Uint8Array, pageIndex: number): (Rectangle & { text: string })[] {
  const { stdout } = runPoppler('pdftotext', [...selectPage(pageIndex), '-bbox', '-', '-'], bytes);
  return [...stdout.toString().matchAll(WORD_PATTERN)].map((match) => {
    const [x, y, right, bottom] = match.slice(1, 5).map(Number);
    return { text: match[5], x, y, width: right - x, height: bottom - y };
  });
}

/** Returns the size in pixels, such as `480x360`, of each raster image of one page or of all. */
export function listImageSizes(bytes: Uint8Array, pageIndex?: number) {
  const pageOptions = pageIndex === undefined ? [] : selectPage(pageIndex);
  const { stdout } = runPoppler('pdfimages', [...pageOptions, '-list', '-'], bytes);
  const rows = stdout.toString().trim().split('\n').slice(2);
  return rows.map((row) => row.trim().split(/\s+/).slice(3, 5).join('x'));
}

/** Returns what Poppler reports about the syntax of the document. */
export function readWarnings(bytes: Uint8Array) {
  return runPoppler('pdftotext', ['-', '-'], bytes).stderr.toString();
}
