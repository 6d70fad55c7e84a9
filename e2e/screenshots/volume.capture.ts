import { expect } from '@playwright/test';

import { test } from './support/planSteps';
import { addDefectCopies } from './support/projectData';

test('captures a project of 6,000 defects', async ({ app, account, demo, page, plans, t }) => {
  await addDefectCopies(demo, 6000);
  await app.signIn(account.user.email);
  await expect(page.getByText(/\/6.?000/)).toBeVisible({ timeout: 120_000 });
  await app.capture('volume/projects');

  await app.openProject(demo);
  await app.capture('volume/units');

  await app.getButton(t('units.summary.openList')).click();
  await expect(app.getHeading(t('defectList.title'))).toBeVisible();
  await app.capture('volume/defect-list');
  await app.goBack();

  await app.getRow(t('units.summary.fixesToCheck', { count: 5 })).click();
  await expect(app.getHeading(t('reinspection.title'))).toBeVisible();
  await expect(app.getButton(t('defects.statuses.noncompliant'))).toBeEnabled();
  await app.capture('volume/reinspection');
  await app.goBack();

  await app.getRow('A-11').click();
  await expect(app.getHeading(t('units.apartmentTitle', { label: 'A-11' }))).toBeVisible();
  await app.capture('volume/walk-through');

  await app.getButton(t('units.walkThrough.openPlan')).click();
  await plans.waitUntilDrawn();
  await app.capture('volume/plan-viewer');
  await app.goBack();
  await app.goBack();

  for (const tab of ['plans', 'contractors', 'reports'] as const) {
    await app.openTab(t(`projects.tabs.${tab}`));
    await app.capture(`volume/${tab}`);
  }

  await app.getRow(t('finalFile.title')).click();
  await expect(app.getHeading(t('finalFile.title'))).toBeVisible();
  await app.capture('volume/final-file');
});
