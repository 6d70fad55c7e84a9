import { expect } from '@playwright/test';

import { COLORS } from '@/constants/theme';
import { getPixelColor, type RenderedPage } from '@/dev/testing/readPdf';
import type { Schemas } from '@/types/api';

import type { InspectorApp } from './inspectorApp';
import { getMarker } from './planSteps';

/** Pixels per PDF point at which the tests render a report. */
export const RENDER_SCALE = 2;

export async function expectMarker(app: InspectorApp, label: string, color: string) {
  await expect(getMarker(app, label).locator('rect').last()).toHaveAttribute('fill', color);
}

/** Returns the colours of the pixels in `region`, which is in PDF points from the top left. */
export function listColors(
  page: RenderedPage,
  region: Pick<DOMRect, 'x' | 'y' | 'width' | 'height'>,
) {
  const colors: string[] = [];
  for (let y = region.y; y < region.y + region.height; y++) {
    for (let x = region.x; x < region.x + region.width; x++) {
      colors.push(
        getPixelColor(page, (x * RENDER_SCALE) / page.width, (y * RENDER_SCALE) / page.height),
      );
    }
  }
  return colors;
}

export function expectSignatureInBox(pages: RenderedPage[], box: Schemas['SignatureBox']) {
  const strokePixels = listColors(pages[box.pageIndex], box).filter(
    (color) => color === COLORS.primary,
  );
  expect(strokePixels.length).toBeGreaterThan(100);
}
