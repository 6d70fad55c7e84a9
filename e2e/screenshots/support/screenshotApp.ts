import { expect, type Page } from '@playwright/test';
import type { TFunction } from 'i18next';

import { readSignInCode } from '@/dev/demo/mailbox';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildDeletion } from '@/domain/changes';

import type { ScreenshotWriter } from './screenshotWriter';
import { API_URL } from '../../support/addresses';
import { AppDriver } from '../../support/appDriver';
import { setAirplaneMode } from '../../support/syncSteps';

const SAFE_AREA_INSETS = { top: 44, bottom: 28 };

/** Drives the app in the language of `t`. */
export class ScreenshotApp extends AppDriver {
  constructor(
    page: Page,
    private readonly t: TFunction,
    private readonly screenshots: ScreenshotWriter,
  ) {
    super(page, API_URL);
  }

  async open() {
    const session = await this.page.context().newCDPSession(this.page);
    await session.send('Emulation.setSafeAreaInsetsOverride', { insets: SAFE_AREA_INSETS });
    await super.open();
  }

  async capture(name: string) {
    await this.screenshots.captureScreen(this.page, name);
  }

  /** Finds a row or a card, whose name continues with its value. */
  getRow(namePrefix: string) {
    const escapedPrefix = namePrefix.replace(/[^\p{L}\d\s]/gu, '\\$&').replace(/\s+/g, '\\s+');
    return this.getButton(new RegExp(`^${escapedPrefix}`));
  }

  getHeading(name: string) {
    return this.page.getByRole('heading', { name, exact: true });
  }

  async goBack() {
    await this.getButton(this.t('common.back')).click();
  }

  async closeSheet() {
    const name = this.t('common.close');
    await this.page.getByRole('dialog').last().getByRole('button', { name, exact: true }).click();
    await this.waitUntilSheetsClose();
  }

  /** Launches the app and ends on the project list. */
  async signIn(email: string) {
    await this.open();
    await this.fillField(this.t('account.signIn.email'), email);
    await this.getButton(this.t('account.signIn.submit')).click();
    await expect(this.getHeading(this.t('account.code.title'))).toBeVisible();
    await this.fillField(this.t('account.code.label'), await readSignInCode(API_URL, email));
    await expect(this.getHeading(this.t('projects.title'))).toBeVisible();
  }

  /** From the project list, opens the project's home. */
  async openProject(writer: ProjectWriter) {
    const { name } = writer.getRecord('project', writer.projectId);
    await this.page.getByText(name, { exact: true }).click();
    await expect(this.getButton(this.t('projects.menu'))).toBeVisible();
  }

  /** Waits, on a project's home, until its records and files are on the device. */
  async waitUntilSynced() {
    const status = this.t('sync.badge.upToDate');
    await expect(this.getButton(this.t('sync.open', { status }))).toBeVisible();
  }

  /** Launches the app and ends on the home of the synced project. */
  async openSyncedProject(email: string, writer: ProjectWriter) {
    await this.signIn(email);
    await this.openProject(writer);
    await this.waitUntilSynced();
  }

  async selectProjectAction(title: string) {
    await this.getButton(this.t('projects.menu')).click();
    await this.getRow(title).click();
  }

  /** Starts and ends on the project's home, and leaves one change in the queue. */
  async editAddress(address: string) {
    await this.selectProjectAction(this.t('projects.edit'));
    await this.fillField(this.t('projects.form.address'), address);
    await this.getButton(this.t('common.save')).click();
    await expect(this.getButton(this.t('common.save'))).toBeHidden();
  }

  /** With unsent changes on the device, this makes the project read-only. */
  async deleteProjectAndReconnect(writer: ProjectWriter) {
    const project = writer.getRecord('project', writer.projectId);
    await writer.api.pushChanges([buildDeletion('project', project)]);
    await setAirplaneMode(this, false);
  }

  /** Starts and ends on the project's home. */
  async makeProjectReadOnly(writer: ProjectWriter) {
    await this.waitUntilSynced();
    await setAirplaneMode(this, true);
    await this.editAddress('Avenue du Léman 3, Lausanne');
    await this.deleteProjectAndReconnect(writer);
    await expect(
      this.page.getByText(this.t('sync.accessEnded.title')).filter({ visible: true }),
    ).toBeVisible();
  }
}
