import { expect } from '@playwright/test';

import { DEMO_CONTRACTORS } from '@/dev/demo/contractors';
import { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildCreation } from '@/domain/changes';
import { IMPORT_LIMITS } from '@/services/contractors/limits';

import { test } from './support/fixtures';
import { addEmptyProject } from './support/projectData';

const HEADER = 'CFC;Entreprise;E-mail;Téléphone;Langue;NPA';
const VALID_ROWS = [
  '211;Maçonnerie du Gros-de-Vaud SA;bureau@maconnerie.example;021 555 01 10;fr;1040',
  '232;Elektro Saane AG;service@elektro-saane.example;;de;1700',
  '281.6;Carrelages de la Côte Sàrl;;;fr;1260',
  '282.4;Carrelages de la Côte Sàrl;;;fr;1260',
];
const MIXED_ROWS = [
  ...VALID_ROWS,
  '236;Elektro Saane AG;;026 555 02 20;de;1700',
  '228;Stores du Chablais SA;info@stores.example;;fr;1860',
  ';Nettoyages Riviera Sàrl;;;fr;1800',
  '258;Cucine Verbano SA;info@cucine;;it;6600',
];

function buildCsvFile(rows: string[]) {
  const buffer = Buffer.from([HEADER, ...rows].join('\r\n'));
  return { name: 'entreprises.csv', mimeType: 'text/csv', buffer };
}

test('from a file', async ({ app, account, writer, t }) => {
  const otherFileButton = app.getButton(t('contractorImport.file.chooseOther'));
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await app.openTab(t('projects.tabs.contractors'));

  await app.getButton(t('contractors.copyFromProject')).click();
  await app.capture('contractor-import/no-other-project');
  await app.getButton(t('contractors.importFile')).click();
  await app.capture('contractor-import/start');

  await app.chooseFile(app.getButton(t('contractorImport.file.choose')), buildCsvFile([]));
  await expect(app.getHeading(t('contractorImport.refusals.noRows.title'))).toBeVisible();
  await app.capture('contractor-import/refused');

  const count = IMPORT_LIMITS.maxRowCount;
  const manyRows = Array.from({ length: count }, (_, index) => `211;Entreprise ${index + 1} SA`);
  await app.chooseFile(otherFileButton, buildCsvFile(manyRows));
  await expect(app.getButton(t('contractorImport.selection.add', { count }))).toBeVisible();
  await app.capture('contractor-import/2000-rows');

  await app.chooseFile(otherFileButton, buildCsvFile(VALID_ROWS));
  const addButton = app.getButton(t('contractorImport.selection.add', { count: 3 }));
  await expect(addButton).toBeVisible();
  await app.capture('contractor-import/preview');
  await addButton.click();
  await expect(addButton).toBeHidden();
  await app.capture('contractors/no-defects');
  const addedToast = app.page.getByText(t('contractorImport.selection.added', { count: 3 }));
  await expect(addedToast).not.toBeInViewport();

  await app.getButton(t('contractors.importFile')).click();
  await app.chooseFile(app.getButton(t('contractorImport.file.choose')), buildCsvFile(MIXED_ROWS));
  await expect(app.page.getByText(t('contractorImport.file.badRowsHint'))).toBeVisible();
  await app.capture('contractor-import/bad-rows');
  await app.page.getByRole('checkbox').last().scrollIntoViewIfNeeded();
  await app.capture('contractor-import/existing-contractors');

  const badRows = Array.from({ length: 30 }, (_, index) => `;Entreprise ${index + 1} SA`);
  await app.chooseFile(otherFileButton, buildCsvFile(badRows));
  await app.getButton(t('common.showMore', { hiddenCount: 26 })).scrollIntoViewIfNeeded();
  await app.capture('contractor-import/paged-bad-rows');

  await app.page.evaluate(() => {
    File.prototype.arrayBuffer = () => new Promise(() => undefined);
  });
  await app.chooseFile(otherFileButton, buildCsvFile(VALID_ROWS));
  await expect(app.page.getByText(t('contractorImport.file.reading'))).toBeVisible();
  await app.capture('contractor-import/loading');
});

test('from another project', async ({ app, account, writer, rasterizeSvg, t }) => {
  const source = new ProjectWriter(account.api, rasterizeSvg);
  await addEmptyProject(source, 'Villa des Pins');
  for (const contractor of Object.values(DEMO_CONTRACTORS)) {
    source.addChange(buildCreation('contractor', source.projectId, contractor));
  }
  await source.flush();
  await addEmptyProject(writer);
  await app.openSyncedProject(account.user.email, writer);
  await app.openTab(t('projects.tabs.contractors'));

  await app.getButton(t('contractors.copyFromProject')).click();
  await app.capture('contractor-import/projects');
  await app.getRow('Villa des Pins').click();
  await app.page.getByRole('checkbox').first().click();
  await app.capture('contractor-import/project-contractors');
});
