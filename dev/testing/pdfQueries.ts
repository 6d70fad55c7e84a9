import { readPdf, type RenderedPage } from './readPdf';

/** Returns the text of all pages, with each run of white space as one space. */
export async function readPdfText(bytes: Uint8Array) {
  const pages = await readPdf(bytes, 0.1);
  return pages
    .map(({ text }) => text)
    .join(' ')
    .replace(/\s+/g, ' ');
}

/** Returns the rectangle around the pixels of `color` in `area`, from 0 to 1 from the top left. */
export function findColorBounds(
  { width, height, pixels }: RenderedPage,
  color: string,
  area = { x: 0, y: 0, width: 1, height: 1 },
) {
  const [red, green, blue] = Buffer.from(color.slice(1), 'hex');
  let [left, top, right, bottom] = [width, height, 0, 0];
  for (let y = Math.floor(area.y * height); y < (area.y + area.height) * height; y++) {
    for (let x = Math.floor(area.x * width); x < (area.x + area.width) * width; x++) {
      const offset = 4 * (y * width + x);
      if (pixels[offset] !== red || pixels[offset + 1] !== green || pixels[offset + 2] !== blue)
        continue;
      if (x < left) left = x;
      if (y < top) top = y;
      if (x >= right) right = x + 1;
      bottom = y + 1;
    }
  }
  if (right === 0) throw new Error(`The page has no pixel of color ${color}`);
  return {
    x: left / width,
    y: top / height,
    width: (right - left) / width,
    height: (bottom - top) / height,
  };
}
