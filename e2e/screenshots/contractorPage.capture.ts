import { expect, type Locator, type Page } from '@playwright/test';

import { buildCreation, buildDeletion } from '@/domain/changes';
import { createId } from '@/utils/ids';

import { buildPictureFile, LONG_NOTE } from './support/defectSteps';
import { test } from './support/fixtures';
import { addDefectCopies, extendTexts, listRecords } from './support/projectData';
import { openWithImages, updatePainter } from './support/webSteps';
import { API_URL } from '../support/addresses';

// The demo's numbers of two defects that `updatePainter` assigns.
const FIRST_NUMBER = 12;
const SECOND_NUMBER = 25;

function getCard(page: Page, number: number) {
  return page.locator(`article[data-number="${number}"]`);
}

async function scrollToCenter(locator: Locator) {
  await locator.evaluate((element) => element.scrollIntoView({ block: 'center' }));
}

test('contractor page: tabs, plan and print', async ({ page, demo, language, screenshots }) => {
  const { linkUrl } = await updatePainter(demo, { language });

  for (const group of ['fix_reported', 'compliant', 'open']) {
    await openWithImages(page, `${linkUrl}?group=${group}`);
    await screenshots.captureWebPage(page, `contractor-page/list-${group.replace('_', '-')}`);
  }
  screenshots.capturePdf(await page.pdf({ preferCSSPageSize: true }), 'contractor-page/print');

  await page.evaluate(() => (document.documentElement.style.fontSize = '130%'));
  await screenshots.captureWebPage(page, 'contractor-page/list-large-text');

  const planPath = await page.locator('.crop').first().getAttribute('href');
  await openWithImages(page, `${API_URL}${planPath}`);
  await screenshots.captureViewport(page, 'contractor-page/plan-detail');
  await page.locator('[href="#overview"]').click();
  await screenshots.captureViewport(page, 'contractor-page/plan-overview');

  await page.route('**/{floor-images,crops,photos}/**', (route) => route.abort());
  await page.reload();
  await expect(page.getByRole('alert')).toBeVisible();
  await screenshots.captureViewport(page, 'contractor-page/plan-error');
  await page.goto(linkUrl);
  await expect(page.locator('.has-failed').first()).toBeVisible();
  await screenshots.captureViewport(page, 'contractor-page/list-images-failed');
});

test('contractor page: forms', async ({ page, demo, language, screenshots }) => {
  const { id, linkUrl } = await updatePainter(demo, { language });
  await openWithImages(page, linkUrl);
  const card = getCard(page, FIRST_NUMBER);
  const secondCard = getCard(page, SECOND_NUMBER);

  async function captureCard(locator: Locator, name: string) {
    await scrollToCenter(locator);
    await screenshots.captureViewport(page, `contractor-page/${name}`);
  }

  await card.locator('.fix-form button').click();
  await captureCard(card, 'fix-photo-missing');

  await card.locator('[name=photo]').setInputFiles(await buildPictureFile(demo));
  await card.locator('.fix-form textarea').fill('Poncé, enduit et repeint en deux couches.');
  await expect(card.locator('.photo-preview')).toBeVisible();
  await captureCard(card, 'fix-filled');

  const pendingRoute = new Promise<{ abort(): Promise<void> }>((resolve) =>
    page.route('**/fix', resolve, { times: 1 }),
  );
  await card.locator('.fix-form button').click();
  await expect(card.getByRole('progressbar')).toBeVisible();
  await captureCard(card, 'fix-sending');
  await (await pendingRoute).abort();
  await expect(card.getByRole('alert')).toBeVisible();
  await captureCard(card.getByRole('alert'), 'fix-offline');

  await card.locator('.fix-form button').click();
  await expect(card.getByRole('status')).toBeVisible();
  await captureCard(card, 'fix-confirmed');

  await secondCard.locator('summary').click();
  await secondCard.locator('.dispute button').click();
  await captureCard(secondCard.locator('.dispute'), 'dispute-reason-missing');
  await secondCard.locator('.dispute textarea').fill('La tache vient d’une infiltration.');
  await secondCard.locator('.dispute button').click();
  await expect(secondCard.getByRole('status')).toBeVisible();
  await captureCard(secondCard, 'dispute-confirmed');

  const defect = listRecords(demo, 'defect').find(({ number }) => number === SECOND_NUMBER)!;
  await demo.api.pushChanges([buildDeletion('defect', defect)]);
  await secondCard.locator('[name=photo]').setInputFiles(await buildPictureFile(demo));
  await secondCard.locator('.fix-form button').click();
  await expect(secondCard).toBeHidden();
  await captureCard(page.getByRole('alert'), 'fix-defect-deleted');

  await demo.api.changeContractorLink(id, 'revoke');
  const form = page.locator('.fix-form').first();
  await form.locator('[name=photo]').setInputFiles(await buildPictureFile(demo));
  await form.locator('button').click();
  await expect(form.getByRole('alert')).toBeVisible();
  await captureCard(form.getByRole('alert'), 'fix-link-revoked');
});

test('contractor page: long texts', async ({ page, demo, language, screenshots }) => {
  const { id, linkUrl } = await updatePainter(demo, { language });
  const [{ roomId, createdAt }] = listRecords(demo, 'defect');
  const fields = { roomId, createdAt, contractorId: id, title: 'Raccord', description: LONG_NOTE };
  demo.addChange(buildCreation('defect', demo.projectId, fields));
  await extendTexts(demo);
  await page.goto(linkUrl);
  await screenshots.captureViewport(page, 'contractor-page/list-long-text-header');
  await scrollToCenter(page.getByRole('article').filter({ hasText: LONG_NOTE.trim() }));
  await screenshots.captureViewport(page, 'contractor-page/list-long-text-card');
});

test('contractor page: many defects', async ({ page, demo, language, screenshots }) => {
  const { linkUrl } = await updatePainter(demo, { language });
  await addDefectCopies(demo, 600);
  await page.goto(linkUrl);
  await screenshots.captureViewport(page, 'contractor-page/list-many');
  await page.locator('#index summary').click();
  await screenshots.captureViewport(page, 'contractor-page/list-many-index');
});

test('contractor page: empty and error pages', async ({ page, writer, language, screenshots }) => {
  const createdAt = new Date().toISOString();
  const { projectId } = writer;
  writer.addChange(buildCreation('project', projectId, { name: 'Villa des Vignes', createdAt }));
  const fields = { company: 'Peinture du Léman SA', cfcCode: '285.1', language };
  const contractorId = writer.addChange(buildCreation('contractor', projectId, fields));
  await writer.flush();
  const linkPath = `/c/${writer.getRecord('contractor', contractorId).linkToken}`;

  for (const [name, path] of Object.entries({
    'contractor-page/empty-open': linkPath,
    'contractor-page/empty-fix-reported': `${linkPath}?group=fix_reported`,
    'contractor-page/empty-compliant': `${linkPath}?group=compliant`,
    'contractor-page/defect-unavailable': `${linkPath}/defects/${createId()}/plan`,
    'contractor-page/photo-unavailable': `${linkPath}/photos/${createId()}/full`,
    'contractor-page/link-revoked': '/c/revoked',
    'contractor-page/outage': '/dev/outage',
    'downloads/link-expired': '/d/expired',
  })) {
    await page.goto(`${API_URL}${path}`);
    await screenshots.captureViewport(page, name);
  }

  const foreignPage = await page.context().browser()!.newPage({ locale: 'pt-PT' });
  await foreignPage.goto(`${API_URL}/c/revoked`);
  await screenshots.captureViewport(foreignPage, 'contractor-page/link-revoked-other-language');
  await foreignPage.close();

  // What a browser without JavaScript shows for a form that the server cannot read.
  for (const [name, noteLength] of Object.entries({ unreadable: 1, 'too-large': 70_000 })) {
    await page.goto('about:blank');
    await page.setContent(`
      <form method="post" action="${API_URL}${linkPath}/dispute">
        <input type="hidden" name="note" value="${'a'.repeat(noteLength)}"><button>Send</button>
      </form>`);
    await page.getByRole('button').click();
    await expect(page.getByRole('heading', { level: 2 })).toBeVisible();
    await screenshots.captureViewport(page, `contractor-page/form-${name}`);
  }
});
