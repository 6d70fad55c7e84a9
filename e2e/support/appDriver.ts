import { expect, type FileChooser, type Locator, type Page } from '@playwright/test';

export type InputFile = Parameters<FileChooser['setFiles']>[0];

/** Finds the preview's controls by role and name, in any language. */
export class AppDriver {
  constructor(
    readonly page: Page,
    readonly apiUrl: string,
  ) {}

  async open() {
    await this.page.goto(`/?view=app&apiUrl=${this.apiUrl}`);
  }

  getButton(name: string | RegExp) {
    return this.page.getByRole('button', { name, exact: true });
  }

  getSheet(title: string) {
    return this.page.getByRole('dialog', { name: title });
  }

  async fillField(label: string, text: string) {
    await this.page.getByRole('textbox', { name: label, exact: true }).fill(text);
  }

  async chooseFile(trigger: Locator, file: InputFile) {
    const fileChooser = this.page.waitForEvent('filechooser');
    await trigger.click();
    await (await fileChooser).setFiles(file);
  }

  async waitUntilSheetsClose() {
    await expect(this.page.getByRole('dialog')).toHaveCount(0);
  }

  async openTab(name: string) {
    await this.page.getByRole('tab', { name }).click();
  }
}
