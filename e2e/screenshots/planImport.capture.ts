import { rm, writeFile } from 'node:fs/promises';

import { expect, type Page } from '@playwright/test';

import { DEMO_FLOORS } from '@/dev/demo/building';
import { POINTS_PER_METRE } from '@/dev/demo/plans/planSheet';
import { buildSourcePdf, corruptLastPage, markEncrypted } from '@/dev/testing/planFactory';
import { buildFloorCreation } from '@/domain/building';
import { MAX_FILE_BYTES } from '@/services/files/limits';

import { buildPlanSet, test } from './support/planSteps';
import { addEmptyProject } from './support/projectData';

const { ground, first, second } = DEMO_FLOORS;
/** The next revision's drawing lies this much further north, which cuts off two markers. */
const SHIFT_METRES = 6.5;
/** The preview sets a canvas's `width` attribute when it draws the page. */
const DRAWN_BITMAP_SELECTOR = 'canvas[width]:visible';

/** Suspends an import at its next yield to the event loop, for the duration of `action`. */
async function runWithSuspendedImport(page: Page, action: () => Promise<void>) {
  const resumeTimers = await page.evaluateHandle(() => {
    const { setTimeout } = window;
    const callbacks: (() => void)[] = [];
    Object.assign(window, {
      setTimeout: (callback: () => void, delay?: number) =>
        delay === 0 ? callbacks.push(callback) : setTimeout(callback, delay),
    });
    return () => {
      Object.assign(window, { setTimeout });
      for (const callback of callbacks) setTimeout(callback);
    };
  });
  await action();
  await resumeTimers.evaluate((resume) => resume());
}

test('import', async ({ app, page, plans, account, writer, t, language }) => {
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await plans.openTab();
  await app.capture('plans/tab-empty');
  await app.getButton(t('plans.import.title')).click();
  await app.capture('plans/import-start');

  const refusedFiles = {
    notPdf: new Uint8Array(100),
    damaged: (await buildSourcePdf()).subarray(0, 300),
    encrypted: await buildSourcePdf({ editDocument: markEncrypted }),
  };
  for (const [reason, bytes] of Object.entries(refusedFiles)) {
    await plans.pickFile(bytes);
    const title = t(`plans.refusals.${reason as keyof typeof refusedFiles}.title`);
    await expect(app.getHeading(title)).toBeVisible();
    await app.capture(`plans/import-refused-${reason}`);
  }

  // Playwright passes a file of this size only by its path.
  const largeFilePath = test.info().outputPath('Tilleuls_plans.pdf');
  await writeFile(largeFilePath, new Uint8Array(MAX_FILE_BYTES.pdf + 1));
  await app.chooseFile(app.getButton(t('plans.import.chooseFile')), largeFilePath);
  await expect(app.getHeading(t('plans.refusals.tooLarge.title'))).toBeVisible();
  await rm(largeFilePath);
  await app.capture('plans/import-refused-tooLarge');

  const damagedSet = await buildPlanSet([ground, first]);
  corruptLastPage(damagedSet);
  await runWithSuspendedImport(page, async () => {
    await plans.pickFile(await damagedSet.save());
    await expect(app.getHeading(t('plans.import.reading.title'))).toBeVisible();
    await app.capture('plans/import-reading');
  });
  await app.getButton(t('plans.import.sequence.accept')).click();
  await app.getButton(t('plans.import.submitCount', { count: 2 })).click();
  await expect(page.getByRole('alert')).toBeVisible();
  await app.capture('plans/import-page-refused');

  const planSet = await buildPlanSet([ground, first, second]);
  await plans.pickFile(await planSet.save(), t('plans.import.otherFile'));
  await expect(page.getByText(t('plans.import.instruction', { count: 3 }))).toBeVisible();
  await plans.waitUntilRendered();
  await app.capture('plans/import-pages');
  await page.getByText(t('plans.import.chooseFloor')).first().click();
  await app.capture('plans/import-floor-sheet');
  await app.closeSheet();
  await app.getButton(t('plans.import.sequence.accept')).click();
  await app.capture('plans/import-assigned');
  await app.getButton(t('plans.import.openPage', { pageNumber: 2 })).click();
  // Each page has a thumbnail, and a second bitmap in the document view.
  await expect(page.locator(DRAWN_BITMAP_SELECTOR)).toHaveCount(2 * planSet.getPageCount());
  await app.capture('plans/import-enlarged-page');
  await app.getButton(t('common.close')).last().click();
  await runWithSuspendedImport(page, async () => {
    await app.getButton(t('plans.import.submitCount', { count: 3 })).click();
    await expect(page.getByRole('progressbar')).toBeVisible();
    await app.capture('plans/import-progress');
  });

  await expect(page.getByText(t('plans.import.done', { count: 3 }))).toBeVisible();
  for (const label of ['Attique', 'Combles']) {
    writer.addChange(buildFloorCreation(writer.tables, writer.projectId, label, language));
  }
  await writer.flush();
  await page.getByText(t('plans.floorsWithoutPlan')).scrollIntoViewIfNeeded();
  await plans.waitUntilRendered();
  await app.capture('plans/tab-floors-without-plan');
});

test('revision', async ({ app, page, plans, account, demo, t }) => {
  const revision = await buildPlanSet([first]);
  const { width, height } = revision.getPage(0).getSize();
  revision.getPage(0).setMediaBox(0, -SHIFT_METRES * POINTS_PER_METRE, width, height);
  await app.openSyncedProject(account.user.email, demo);
  await plans.openTab();
  await plans.pressCard(demo, first);
  await app.getButton(t('planHistory.title')).click();
  await expect(page.getByText(t('planViewer.menu.importRevision'))).toBeVisible();
  await expect(page.locator(DRAWN_BITMAP_SELECTOR)).toHaveCount(1);
  await app.capture('plans/history-empty');
  await plans.pickFile(await revision.save(), t('planViewer.menu.importRevision'));
  const submitButton = app.getButton(t('plans.import.submitCount', { count: 1 }));
  await expect(submitButton).toBeVisible();
  await plans.waitUntilRendered();
  await app.capture('plans/import-revision');
  await submitButton.click();
  await plans.capture('review');

  async function markPoint(x: number, y: number, buttonName = t('planRevisions.alignment.next')) {
    await plans.tapPoint({ x, y });
    await app.getButton(buttonName).click();
  }

  await app.getButton(t('planRevisions.align')).click();
  await plans.capture('alignment-start');
  await markPoint(0, 23);
  await plans.tapPoint({ x: 1, y: 23 });
  await expect(page.getByText(t('planRevisions.alignment.tooClose'))).toBeVisible();
  await plans.capture('alignment-too-close');
  await plans.fitPlan();
  await markPoint(12.4, 9.55);
  await plans.tapPoint({ x: 0, y: 23 - SHIFT_METRES });
  await plans.capture('alignment-new-plan');
  await app.getButton(t('planRevisions.alignment.next')).click();
  await markPoint(12.4, 9.55 - SHIFT_METRES, t('planRevisions.alignment.finish'));
  await plans.capture('review-aligned');
  await app.goBack();
  await app.capture('plans/review-discard');
  await app.getButton(t('planRevisions.discard.cancel')).click();
  await app.waitUntilSheetsClose();
  await app.getButton(t('planRevisions.confirm')).click();

  await expect(page.getByText(t('planHistory.earlierRevisions'))).toBeVisible();
  await plans.waitUntilRendered();
  await app.capture('plans/history');
  await app.getRow(t('plans.revision', { revision: 'A' })).click();
  await plans.capture('earlier-revision');
  await app.getButton(t('planHistory.notice.action', { revision: 'B' })).click();
  await plans.capture('viewer-off-page');
  await app.getRow(t('planViewer.offPage.title', { count: 2 })).click();
  await app.capture('plans/viewer-off-page-list');
  await app.closeSheet();
  await app.getButton(t('planViewer.menu.open')).click();
  await app.getRow(t('planRevisions.realignment.action')).click();
  await app.waitUntilSheetsClose();
  await expect(app.getButton(t('planRevisions.alignment.next'))).toBeVisible();
  await plans.capture('realignment');
  await app.goBack();
  await expect(app.getButton(t('planViewer.menu.open'))).toBeVisible();
  await app.goBack();
  await plans.waitUntilRendered();
  await app.capture('plans/tab-revisions');
});
