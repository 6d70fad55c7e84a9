import { expect } from '@playwright/test';
import type { TFunction } from 'i18next';
import { PDFDocument } from 'pdf-lib/cjs';

import type { DemoFloor } from '@/dev/demo/building';
import { buildFloorPlanPdf } from '@/dev/demo/plans/floorPlanPdf';
import { getPagePosition } from '@/dev/demo/plans/planSheet';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { getFloorLabel } from '@/domain/labels';
import type { Point } from '@/domain/planGeometry';
import { findCurrentPlan } from '@/domain/plans';
import type { Language } from '@/types/records';

import { test as base } from './fixtures';
import { listRecords } from './projectData';
import type { ScreenshotApp } from './screenshotApp';
import { waitUntilLayoutIsStable } from './stableLayout';

/** A tap takes effect only once no second one can follow. */
const DOUBLE_TAP_TIMEOUT_MS = 300;
const LONG_PRESS_DURATION_MS = 800;

export function findDemoPlan(writer: ProjectWriter, { level }: DemoFloor) {
  const floor = listRecords(writer, 'floor').find(({ order }) => order === level);
  const plan = floor && findCurrentPlan(writer.tables, floor.id);
  if (!floor || !plan) throw new Error(`The project has no plan at level ${level}`);
  return { floor, plan };
}

/** Builds a PDF with one demo plan for each of `floors`. */
export async function buildPlanSet(floors: DemoFloor[]) {
  const document = await PDFDocument.create();
  for (const floor of floors) {
    const source = await PDFDocument.load(await buildFloorPlanPdf(floor));
    for (const page of await document.copyPages(source, [0])) document.addPage(page);
  }
  return document;
}

class PlanDriver {
  constructor(
    private readonly app: ScreenshotApp,
    private readonly t: TFunction,
    private readonly language: Language,
  ) {}

  async openTab() {
    await this.app.openTab(this.t('projects.tabs.plans'));
  }

  /** From the Plans tab. */
  async pressCard(writer: ProjectWriter, demoFloor: DemoFloor) {
    const { floor } = findDemoPlan(writer, demoFloor);
    await this.app.getRow(getFloorLabel(floor, this.language)).click();
  }

  async pickFile(bytes: Uint8Array, buttonName = this.t('plans.import.chooseFile')) {
    const file = { name: 'Tilleuls_plans.pdf', mimeType: 'application/pdf' };
    await this.app.chooseFile(this.app.getButton(buttonName), {
      ...file,
      buffer: Buffer.from(bytes),
    });
  }

  async openFloorSheet() {
    const { page } = this.app;
    await page
      .getByRole('button')
      .filter({ has: page.getByRole('heading') })
      .click();
  }

  async fitPlan() {
    await this.waitUntilDrawn();
    // A change of the text size resets the zoom.
    const button = this.app.getButton(this.t('planCanvas.fit'));
    if (await button.isVisible()) await button.click();
  }

  /** `point` is in metres in the demo building, and must be in view. */
  async tapPoint(point: Point) {
    await this.pressPoint(point, 0);
    await this.app.page.waitForTimeout(DOUBLE_TAP_TIMEOUT_MS);
  }

  async longPressPoint(point: Point) {
    await this.pressPoint(point, LONG_PRESS_DURATION_MS);
  }

  async waitUntilDrawn() {
    await expect(this.getImage()).toBeVisible();
    await expect(this.app.page.getByText(this.t('planCanvas.loading'))).toHaveCount(0);
    await this.waitUntilRendered();
  }

  /** Waits until every page view shows its bitmap. */
  async waitUntilRendered() {
    await waitUntilLayoutIsStable(this.app.page);
    await this.app.page.waitForFunction(() =>
      [...document.querySelectorAll('canvas')]
        .filter((canvas) => canvas.checkVisibility())
        .every((canvas) => getComputedStyle(canvas.parentElement!).opacity !== '0'),
    );
  }

  /** Captures a screen that shows a zoomable plan. */
  async capture(name: string) {
    await this.waitUntilDrawn();
    await this.app.capture(`plans/${name}`);
  }

  private async pressPoint(point: Point, delay: number) {
    await this.waitUntilDrawn();
    const box = await this.getImage().boundingBox();
    if (!box) throw new Error('pressPoint requires a visible plan');
    const { x, y } = getPagePosition(point);
    await this.app.page.mouse.click(box.x + x * box.width, box.y + y * box.height, { delay });
  }

  private getImage() {
    return this.app.page.getByRole('img', { name: this.t('planCanvas.label'), exact: true });
  }
}

export const test = base.extend<{ plans: PlanDriver }>({
  plans: ({ app, t, language }, provideFixture) => provideFixture(new PlanDriver(app, t, language)),
});
