import { expect } from '@playwright/test';

import { addProject } from '@/dev/demo/addProject';
import { DEMO_FLOORS } from '@/dev/demo/building';
import { buildDeletion, buildUpdate } from '@/domain/changes';

import { findDemoPlan, test } from './support/planSteps';
import { listRecords } from './support/projectData';

const NOTE = 'Gaine technique à refermer avant la pose du parquet, selon le détail de l’ingénieur';

test('tools', async ({ app, page, plans, account, writer, t }) => {
  await addProject(writer);
  await writer.flush();
  const { plan } = findDemoPlan(writer, DEMO_FLOORS.second);
  writer.addChange(buildUpdate('plan', plan, { scaleMetresPerUnit: null }));
  await writer.flush();
  await app.openSyncedProject(account.user.email, writer);
  await plans.openTab();
  await plans.pressCard(writer, DEMO_FLOORS.second);
  await plans.capture('viewer-empty');

  const name = t('planTools.tools.distance');
  await app.getButton(t('planTools.scaleRequired.toolLabel', { name })).click();
  await plans.capture('tool-scale-required');
  await app.getButton(t('planTools.scaleRequired.action')).click();
  await plans.tapPoint({ x: 0, y: -1.3 });
  await plans.tapPoint({ x: 12.4, y: -1.3 });
  await plans.capture('tool-scale');
  await app.getButton(t('planTools.scale.enterLength')).click();
  await app.capture('plans/tool-scale-sheet');
  await app.fillField(t('planTools.scale.field'), '12400');
  await app.getButton(t('common.save')).click();
  await app.capture('plans/tool-scale-error');
  await app.fillField(t('planTools.scale.field'), '12.40');
  await app.capture('plans/tool-scale-result');
  await app.getButton(t('common.save')).click();
  await app.waitUntilSheetsClose();

  await plans.tapPoint({ x: 0.4, y: 7.6 });
  await plans.tapPoint({ x: 5.4, y: 7.6 });
  await plans.capture('tool-distance');
  await app.getButton(t('common.save')).click();

  await app.getButton(t('planTools.tools.area')).click();
  await plans.tapPoint({ x: 7.7, y: 0.4 });
  await plans.tapPoint({ x: 12, y: 0.4 });
  await plans.tapPoint({ x: 7.7, y: 6.9 });
  await plans.tapPoint({ x: 12, y: 6.9 });
  await expect(page.getByText(t('planTools.errors.selfCrossing.title'))).toBeVisible();
  await plans.capture('tool-area-error');
  await app.getButton(t('planTools.removeCorner')).click();
  await plans.capture('tool-area');
  await app.getButton(t('planTools.closeTool')).click();
  await app.capture('plans/tool-discard');
  await app.getButton(t('planTools.discard.cancel')).click();
  await app.waitUntilSheetsClose();
  await app.getButton(t('common.save')).click();

  await app.getButton(t('planTools.tools.arrow')).click();
  await plans.tapPoint({ x: 2, y: 11 });
  await plans.tapPoint({ x: 8, y: 10 });
  await plans.capture('tool-arrow');
  await app.getButton(t('common.save')).click();

  await app.getButton(t('planTools.tools.text')).click();
  await plans.tapPoint({ x: 5, y: 16 });
  await expect(page.getByRole('textbox')).toBeFocused();
  await app.fillField(t('planTools.text.field'), NOTE);
  await app.capture('plans/tool-text-sheet');
  await page
    .getByRole('dialog')
    .getByRole('button', { name: t('common.save') })
    .click();
  await app.waitUntilSheetsClose();
  await app.getButton(t('planTools.closeTool')).click();
  await plans.tapPoint({ x: 5, y: 16 });
  await expect(app.getButton(t('planTools.text.edit'))).toBeVisible();
  await plans.capture('tool-text-selected');

  await app.getButton(t('planTools.text.edit')).click();
  await expect(page.getByRole('textbox')).toBeFocused();
  await app.fillField(t('planTools.text.field'), 'Gaine à refermer');
  await app.closeSheet();
  await writer.flush();
  const note = listRecords(writer, 'annotation').find(({ text }) => text === NOTE)!;
  writer.addChange(buildDeletion('annotation', note));
  await writer.flush();
  await expect(page.getByText(t('planTools.conflicts.deleted'))).toBeVisible();
  await plans.capture('tool-text-deleted');
});
