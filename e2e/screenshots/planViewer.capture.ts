import { expect } from '@playwright/test';

import { addProject } from '@/dev/demo/addProject';
import { DEMO_FLOORS } from '@/dev/demo/building';
import { getPagePosition } from '@/dev/demo/plans/planSheet';
import { buildDeletion, buildUpdate } from '@/domain/changes';
import { buildPlanCreation } from '@/domain/plans';
import type { Plan } from '@/types/records';

import { findDemoPlan, test } from './support/planSteps';
import { extendTexts, listRecords } from './support/projectData';
import { API_URL } from '../support/addresses';

const { basement, ground, first, second, third } = DEMO_FLOORS;
const STAIN_POINT = { x: 0.9, y: 4.6 };
const PARQUET_POINT = { x: 4.1, y: 1.9 };

test('viewer', async ({ app, page, plans, account, demo, t }) => {
  const parquetDefect = listRecords(demo, 'defect').find(({ number }) => number === 4)!;
  const crackDefect = listRecords(demo, 'defect').find(({ number }) => number === 5)!;
  const position = { planId: parquetDefect.planId, ...getPagePosition(PARQUET_POINT) };
  demo.addChange(buildUpdate('defect', crackDefect, position));
  await demo.flush();
  await app.openSyncedProject(account.user.email, demo);
  await plans.openTab();
  await plans.waitUntilRendered();
  await app.capture('plans/tab');
  await plans.pressCard(demo, first);
  await plans.capture('viewer');

  await plans.tapPoint(PARQUET_POINT);
  await expect(app.getSheet(t('planViewer.cluster.title', { count: 2 }))).toBeVisible();
  await app.capture('plans/viewer-cluster');
  await app.closeSheet();
  await plans.tapPoint(STAIN_POINT);
  await expect(app.getButton(t('planViewer.move.action'))).toBeVisible();
  await plans.capture('viewer-card');
  await page
    .getByRole('checkbox', { name: t('planViewer.filter.statuses.compliant', { count: 3 }) })
    .click();
  await plans.capture('viewer-card-filtered');
  await app.getButton(t('planViewer.filter.reset')).click();
  await app.getButton(t('planViewer.move.action')).click();
  await plans.tapPoint({ x: 3, y: 6 });
  await plans.capture('viewer-move');
  await app.getButton(t('common.cancel')).click();

  await app.getButton(t('planViewer.filter.contractors')).click();
  // A click on a sheet that still slides in scrolls its container.
  await expect(app.getSheet(t('planViewer.filter.byContractor'))).toBeInViewport({ ratio: 0.9 });
  await page.getByRole('dialog').getByRole('checkbox').first().click();
  await app.capture('plans/viewer-contractor-filter');
  await app.closeSheet();
  // Closes the card.
  await plans.tapPoint({ x: 6, y: -2 });
  await page.getByRole('checkbox', { name: / 0$/ }).first().click();
  await expect(page.getByText(t('planViewer.filter.noMatch'))).toBeVisible();
  await plans.capture('viewer-no-match');
  await app.getButton(t('planViewer.filter.reset')).click();

  await app.getButton(t('planViewer.menu.open')).click();
  await app.capture('plans/viewer-menu');
  await app.getRow(t('planViewer.menu.list')).click();
  await app.capture('plans/viewer-defect-list');
  await app.closeSheet();
  await plans.openFloorSheet();
  await app.capture('plans/viewer-floors');
  await app.closeSheet();

  await extendTexts(demo);
  await expect(page.getByRole('heading', { name: /Tiefgaragen/ })).toBeVisible();
  await plans.tapPoint(STAIN_POINT);
  await plans.capture('viewer-long-text');
  await plans.openFloorSheet();
  await app.capture('plans/viewer-floors-long-text');
  await app.closeSheet();
  await app.goBack();
  await app.capture('plans/tab-long-text');
});

test('from an apartment', async ({ app, page, plans, account, demo, t }) => {
  await app.openSyncedProject(account.user.email, demo);
  await app.getRow('A-11').click();
  await app.getButton(t('units.walkThrough.openPlan')).click();
  await plans.tapPoint(STAIN_POINT);
  await plans.capture('viewer-apartment');

  await plans.longPressPoint({ x: 3, y: 3 });
  await page.getByText(t('planViewer.move.action'), { exact: true }).last().click();
  await expect(app.getButton(t('planPosition.remove'))).toBeVisible();
  await plans.capture('position-picker');
  await plans.openFloorSheet();
  await page.getByRole('radio').first().click();
  await app.waitUntilSheetsClose();
  await plans.capture('position-picker-other-floor');
});

test('read-only', async ({ app, plans, account, demo }) => {
  await app.openSyncedProject(account.user.email, demo);
  await plans.openTab();
  await plans.pressCard(demo, first);
  await plans.waitUntilDrawn();
  await app.goBack();
  await app.makeProjectReadOnly(demo);
  await plans.waitUntilRendered();
  await app.capture('plans/tab-read-only');
  await plans.pressCard(demo, first);
  await plans.tapPoint(STAIN_POINT);
  await plans.capture('viewer-read-only');
});

test('without a plan file', async ({ app, page, plans, account, writer, t }) => {
  await addProject(writer);
  const { plan: failingPlan } = findDemoPlan(writer, third);
  const { floor, plan: pendingPlan } = findDemoPlan(writer, second);
  const { plan: invalidPlan } = findDemoPlan(writer, first);
  const { floorId, pageWidth, pageHeight } = findDemoPlan(writer, ground).plan;
  const { pdfKey } = findDemoPlan(writer, basement).plan;
  const revision = { floorId, pdfKey, pageWidth, pageHeight };
  writer.addChange(buildPlanCreation(writer.tables, writer.projectId, revision));
  await writer.flush();
  const getFilePattern = (plan: Plan) => `${API_URL}/photos/${plan.pdfKey}*`;
  await page.route(getFilePattern(failingPlan), (route) => route.fulfill({ status: 503 }));
  await page.route(getFilePattern(pendingPlan), () => undefined);
  await page.route(getFilePattern(invalidPlan), (route) => route.fulfill({ body: '%PDF-' }));
  await app.signIn(account.user.email);
  await app.openProject(writer);
  await plans.openTab();
  await expect(page.getByText(t('plans.notDownloaded'))).toBeVisible();
  await app.capture('plans/tab-not-downloaded');
  await page.getByText(t('planHistory.title'), { exact: true }).click();
  await expect(page.getByText(t('planHistory.downloadsOnOpen'))).toBeVisible();
  await app.capture('plans/history-not-downloaded');
  await app.goBack();

  await plans.pressCard(writer, third);
  await expect(app.getHeading(t('planCanvas.notDownloaded.title'))).toBeVisible();
  await app.capture('plans/viewer-not-downloaded');
  await app.goBack();
  await plans.pressCard(writer, first);
  await expect(app.getHeading(t('planCanvas.renderError.title'))).toBeVisible();
  await app.capture('plans/viewer-error');
  await app.goBack();
  await plans.pressCard(writer, second);
  await expect(page.getByText(t('planCanvas.loading'))).toBeVisible();
  await app.capture('plans/viewer-loading');

  writer.addChange(buildDeletion('floor', floor));
  await writer.flush();
  await expect(app.getHeading(t('common.missingRecord.title'))).toBeVisible();
  await app.capture('plans/viewer-deleted');
});
