import { expect, type Locator } from '@playwright/test';
import type { TFunction } from 'i18next';

import { DEFECT_KINDS } from '@/dev/demo/defectKinds';
import { drawDefectPicture } from '@/dev/demo/pictures/defectPicture';
import { PICTURE_SIZE } from '@/dev/demo/pictures/svg';
import type { ProjectWriter } from '@/dev/demo/projectWriter';

import { listRecords } from './projectData';
import type { ScreenshotApp } from './screenshotApp';

export const LONG_NOTE =
  'Le raccord entre le mur et le plafond est à reprendre sur toute sa longueur. '.repeat(8);

export function getDefect(writer: ProjectWriter, number: number) {
  const defect = listRecords(writer, 'defect').find((record) => record.number === number);
  if (!defect) throw new Error(`No defect with number ${number}`);
  return defect;
}

export async function buildPictureFile({ rasterizeSvg }: ProjectWriter, seed = 0) {
  const svg = drawDefectPicture(DEFECT_KINDS.joint.scene, 'damaged', seed);
  const jpeg = await rasterizeSvg(svg, PICTURE_SIZE);
  return { name: 'photo.jpg', mimeType: jpeg.type, buffer: Buffer.from(await jpeg.arrayBuffer()) };
}

/** From the project's home. */
export async function openDefectList(app: ScreenshotApp, t: TFunction) {
  await app.getButton(t('units.summary.openList')).click();
  await expect(app.getHeading(t('defectList.title'))).toBeVisible();
}

export function getDefectRow(app: ScreenshotApp, t: TFunction, number: number | string) {
  const [label] = t('defects.marker', { number, status: '\n' }).split('\n');
  return app.page.getByRole('img', { name: label });
}

/** From the defect list. */
export async function openDefect(app: ScreenshotApp, t: TFunction, number: number) {
  await app.page.getByRole('searchbox').fill(`#${number}`);
  await getDefectRow(app, t, number).click();
  await expect(app.getHeading(t('defects.numbered', { number }))).toBeVisible();
}

/** Taps `trigger`, captures the sheet that it opens, and closes it. */
export async function captureSheet(app: ScreenshotApp, trigger: Locator, name: string) {
  await trigger.click();
  await expect(app.page.getByRole('dialog')).toBeVisible();
  await app.capture(name);
  await app.closeSheet();
}

export async function scrollToTop(locator: Locator) {
  await locator.evaluate((element) => element.scrollIntoView({ container: 'nearest' } as object));
}
