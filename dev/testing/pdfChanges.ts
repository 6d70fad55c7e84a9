import { PDFDocument, PDFStream } from 'pdf-lib/cjs';

import type { Rectangle } from '@/domain/planGeometry';

import type { RenderedPage } from './readPdf';

/** Returns the content streams of each page, as they are stored, in Base64. */
export async function readPageContents(bytes: Uint8Array) {
  const document = await PDFDocument.load(bytes);
  return document
    .getPages()
    .map(({ node }) =>
      (node.normalizedEntries().Contents?.asArray() ?? [])
        .map((ref) => document.context.lookup(ref, PDFStream).getContents())
        .map((contents) => Buffer.from(contents).toString('base64')),
    );
}

/** Returns the rectangle, in pixels, around all that differ between the two pages. */
export function findChangedArea(before: RenderedPage, after: RenderedPage): Rectangle | null {
  const rowLength = 4 * before.width;
  let [left, top, right, bottom] = [before.width, before.height, 0, 0];
  for (let y = 0; y < before.height; y++) {
    const beforeRow = before.pixels.subarray(y * rowLength, (y + 1) * rowLength);
    const afterRow = after.pixels.subarray(y * rowLength, (y + 1) * rowLength);
    if (Buffer.compare(beforeRow, afterRow) === 0) continue;
    const isChanged = (value: number, offset: number) => value !== afterRow[offset];
    left = Math.min(left, Math.floor(beforeRow.findIndex(isChanged) / 4));
    right = Math.max(right, Math.floor(beforeRow.findLastIndex(isChanged) / 4) + 1);
    top = Math.min(top, y);
    bottom = y + 1;
  }
  return bottom === 0 ? null : { x: left, y: top, width: right - left, height: bottom - top };
}

/** Allows one pixel for anti-aliasing. */
export function containsRectangle(outer: Rectangle, inner: Rectangle) {
  return (
    inner.x >= outer.x - 1 &&
    inner.y >= outer.y - 1 &&
    inner.x + inner.width <= outer.x + outer.width + 1 &&
    inner.y + inner.height <= outer.y + outer.height + 1
  );
}
