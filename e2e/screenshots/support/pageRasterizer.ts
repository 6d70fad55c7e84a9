import type { Page } from '@playwright/test';

import type { RasterizeSvg } from '@/dev/demo/projectBuilder';
import { rasterizeSvg } from '@/dev/preview/rasterizeSvg';

/** Runs the preview's rasterizer in `page`, once for each distinct picture. */
export async function createPageRasterizer(page: Page): Promise<RasterizeSvg> {
  const rasterizer = await page.evaluateHandle<RasterizeSvg>(String(rasterizeSvg));
  const jpegsByPicture = new Map<string, Blob>();

  return async (svg, size) => {
    const picture = `${size.width} ${svg}`;
    const cachedJpeg = jpegsByPicture.get(picture);
    if (cachedJpeg) return cachedJpeg;

    const bytes = await rasterizer.evaluate(
      async (run, input) => (await run(input.svg, input.size)).bytes(),
      { svg, size },
    );
    const jpeg = new Blob([bytes], { type: 'image/jpeg' });
    jpegsByPicture.set(picture, jpeg);
    return jpeg;
  };
}
