import { execFileSync } from 'node:child_process';
import { mkdirSync } from 'node:fs';
import path from 'node:path';

import type { Page } from '@playwright/test';

import { runWithLargeText } from './largeText';
import { waitUntilLayoutIsStable } from './stableLayout';

const PDF_DOTS_PER_INCH = 90;

/** Writes `DIRECTORY/NAME.VARIANT.png`. A name may hold directories, as in `plans/viewer`. */
export class ScreenshotWriter {
  constructor(
    private readonly directory: string,
    private readonly variant: string,
  ) {}

  /** The German variant is written a second time, with large text. */
  async captureScreen(page: Page, name: string) {
    await this.writeImage(page, `${name}.${this.variant}`);
    if (!this.variant.startsWith('de')) return;
    await runWithLargeText(page, () => this.writeImage(page, `${name}.${this.variant}-large-text`));
    await waitUntilLayoutIsStable(page);
  }

  /** Captures the part of a web page that is on screen. */
  async captureViewport(page: Page, name: string) {
    await this.writeImage(page, `${name}.${this.variant}`);
  }

  /** Captures a web page or a mail at its full height. */
  async captureWebPage(page: Page, name: string) {
    await this.writeImage(page, `${name}.${this.variant}`, { fullPage: true });
  }

  /** Writes one image for each page, with the page's number after the variant. */
  capturePdf(bytes: Uint8Array, name: string) {
    const prefix = path.join(this.directory, `${name}.${this.variant}`);
    mkdirSync(path.dirname(prefix), { recursive: true });
    execFileSync('pdftoppm', ['-png', '-r', `${PDF_DOTS_PER_INCH}`, '-', prefix], { input: bytes });
  }

  private async writeImage(page: Page, fileName: string, options: { fullPage?: boolean } = {}) {
    await waitUntilLayoutIsStable(page);
    await page.screenshot({ path: path.join(this.directory, `${fileName}.png`), ...options });
  }
}
