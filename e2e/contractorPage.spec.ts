import { AxeBuilder } from '@axe-core/playwright';
import { test as base, expect, type Locator, type Page } from '@playwright/test';
import { encode } from 'jpeg-js';

import { API_URL } from './support/addresses';
import { type ContractorProject, createContractorProject } from './support/contractorProject';
import { buildPhotoFile } from './support/generatedFiles';

// An EXIF segment with one entry: orientation 6, which is a clockwise quarter turn.
const EXIF_ORIENTATION_6 = '4578696600004d4d002a00000008000101120003000000010006000000000000';

const test = base.extend<{ project: ContractorProject; card: Locator }>({
  // eslint-disable-next-line no-empty-pattern -- Playwright requires the destructuring pattern.
  async project({}, provideFixture) {
    await provideFixture(await createContractorProject());
  },

  async card({ page, project }, provideFixture) {
    await page.goto(project.linkUrl);
    await provideFixture(page.getByRole('article').first());
    expect(await page.pageErrors()).toEqual([]);
  },
});

async function fillFixForm(card: Locator, buffer: Buffer = buildPhotoFile().buffer) {
  await card.getByLabel('Photo of the fix').setInputFiles({ ...buildPhotoFile(), buffer });
  await card.getByLabel('Note').fill('Repainted');
}

function clickButton(parent: Locator | Page, name: string) {
  return parent.getByRole('button', { name }).click();
}

async function submitDispute(card: Locator) {
  await card.getByText('Not ours').click();
  await card.getByLabel('Reason').fill('Plaster');
  await clickButton(card, 'Send dispute');
}

async function disputeDefect(card: Locator) {
  await submitDispute(card);
  await expect(card).toContainText('awaiting a reply');
}

function getCropLink(card: Locator) {
  return card.getByRole('link', { name: 'Location on the floor plan' });
}

function countMissingImages(page: Page) {
  return page.evaluate(
    () => Array.from(document.images).filter((image) => !image.naturalWidth).length,
  );
}

async function expectNoAxeViolations(page: Page) {
  // The legacy mode opens no second page, and these pages have no frames.
  const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
  expect(violations).toEqual([]);
}

test.describe('without JavaScript', () => {
  test.use({ javaScriptEnabled: false });

  test('a disputed defect can still be reported as fixed', async ({ card }) => {
    await disputeDefect(card);

    await fillFixForm(card);
    await clickButton(card, 'Report fix');

    await expect(card.getByRole('status')).toContainText('your report has arrived');
  });

  test('the crop opens the floor plan at the marker', async ({ page, card }) => {
    await getCropLink(card).click();

    await expect(page.locator('.plan-marker')).toBeInViewport();
  });
});

test('a double submit uploads one shrunk, upright photo', async ({ page, project, card }) => {
  const exifBuffer = Buffer.from(EXIF_ORIENTATION_6, 'hex');
  const image = { data: Buffer.alloc(4 * 3200 * 80), width: 3200, height: 80, exifBuffer };
  await fillFixForm(card, encode(image).data);

  await card.getByRole('button', { name: 'Report fix' }).evaluate((button: HTMLButtonElement) => {
    button.click();
    button.click();
  });

  await expect(card.getByRole('status')).toBeVisible();
  const requests = await page.requests();
  expect(requests.filter((request) => request.method() === 'POST')).toHaveLength(1);
  expect(await project.listRecords('photo')).toContainEqual(
    expect.objectContaining({ role: 'fix', width: 40, height: 1600 }),
  );
});

test('the error about an unreadable photo lasts until another is chosen', async ({ card }) => {
  await fillFixForm(card, Buffer.from('No image'));
  await clickButton(card, 'Report fix');
  await expect(card.getByRole('alert')).toContainText('not a readable photo');

  await fillFixForm(card);

  await expect(card.getByRole('alert')).toBeHidden();
});

test.describe('an upload that failed offline', () => {
  test.use({ viewport: { width: 390, height: 300 } });

  test.beforeEach(async ({ context, card }) => {
    await fillFixForm(card);
    await context.setOffline(true);
    await clickButton(card, 'Report fix');
    await card.getByRole('alert').waitFor();
  });

  test('is named in a bar that leads to its card', async ({ page, card }) => {
    await page.evaluate(() => scrollTo(0, document.body.scrollHeight));
    await expect(card).not.toBeInViewport();

    await clickButton(page, '1 report was not sent · No. 1');

    await expect(card.getByRole('alert')).toBeInViewport();
  });

  test('is sent once the browser is online', async ({ context, card }) => {
    await context.setOffline(false);

    await expect(card.getByRole('status')).toContainText('your report has arrived');
  });
});

test('a retry after a lost response makes one fix', async ({ page, project, card }) => {
  await page.clock.install();
  await fillFixForm(card);
  // Pauses the response. Playwright's own interception would lose the photo's bytes.
  const session = await page.context().newCDPSession(page);
  await session.send('Fetch.enable', {
    patterns: [{ urlPattern: '*/fix*', requestStage: 'Response' }],
  });
  const pausedResponse = new Promise((resolve) => session.once('Fetch.requestPaused', resolve));
  await clickButton(card, 'Report fix');
  await pausedResponse;
  await expect(card.getByRole('progressbar')).toBeVisible();
  await page.clock.fastForward('01:00');
  await expect(card.getByRole('alert')).toContainText('Sending failed');
  await session.send('Fetch.disable');

  await clickButton(card, 'Try again');

  await expect(card.getByRole('status')).toBeVisible();
  expect(await project.listRecords('fix_report')).toMatchObject([{ note: 'Repainted' }]);
});

test('sending one card keeps the photo and note of another', async ({ page, card }) => {
  const otherCard = page.getByRole('article').last();
  await fillFixForm(otherCard);
  await fillFixForm(card);
  await clickButton(card, 'Report fix');
  await expect(page.getByRole('link', { name: 'Reported 1' })).toBeVisible();

  await clickButton(otherCard, 'Report fix');

  await expect(otherCard).toContainText(/Reported on .*Repainted/s);
});

test('a dispute keeps the photo and note of its card', async ({ card }) => {
  await fillFixForm(card);
  await disputeDefect(card);

  await clickButton(card, 'Report fix');

  await expect(card).toContainText(/Reported on .*Repainted/s);
});

test('a message replaces the card of a reassigned defect', async ({ page, project, card }) => {
  await fillFixForm(card);
  await project.updateFirstDefect({ contractorId: null });

  await clickButton(card, 'Report fix');

  await expect(page.getByRole('alert')).toContainText(/No\. 1 .*no longer assigned to you/);
  await expect(page.getByRole('article')).toHaveCount(1);
});

// Playwright turns the back/forward cache off.
test('going back shows a reported fix as reported', async ({ page, card }) => {
  await fillFixForm(card);
  await clickButton(card, 'Report fix');
  await page.getByRole('link', { name: 'Reported 1' }).click();

  await page.goBack();

  await expect(card).toContainText('Fix reported');
});

test('the back link of the floor plan works offline', async ({ page, context, card }) => {
  await getCropLink(card).click();
  await page.waitForURL(/\/plan/);
  await page.getByRole('link', { name: 'Whole floor' }).click();
  await context.setOffline(true);

  await page.getByRole('link', { name: 'Back to the defect' }).click();

  await expect(card).toContainText('Peeling paint');
});

test('a floor plan that failed to load offers a reload', async ({ page, card }) => {
  await page.route('**/floor-images/**', (route) => route.abort());
  await getCropLink(card).click();
  await expect(page.getByRole('alert')).toContainText('could not be loaded');
  await page.unrouteAll();

  await clickButton(page, 'Reload');

  await expect(page.getByRole('img', { name: 'Floor plan' })).toHaveJSProperty(
    'naturalWidth',
    1260,
  );
});

test('a tap reloads an image that failed', async ({ page, project }) => {
  await page.route('**/thumbnail?*', (route) => route.abort(), { times: 1 });
  await page.goto(project.linkUrl);

  await page.getByText('Image not loaded').click();

  await expect.poll(() => countMissingImages(page)).toBe(0);
});

test('a desktop loads the lazy images for printing', async ({ page, project }) => {
  await page.setViewportSize({ width: 1280, height: 50 });

  await page.goto(project.linkUrl);

  await expect.poll(() => countMissingImages(page)).toBe(0);
});

test('a submission on a revoked link shows that the link is invalid', async ({ project, card }) => {
  await fillFixForm(card);
  await project.revokeLink();

  await clickButton(card, 'Report fix');

  await expect(card.getByRole('alert')).toContainText('no longer valid');
});

test('every page and state passes axe and contacts no other host', async ({ page, project }) => {
  const origins = new Set<string>();
  page.on('request', (request) => origins.add(new URL(request.url()).origin));
  const card = page.getByRole('article').first();
  const otherCard = page.getByRole('article').last();

  await page.goto(project.linkUrl);
  await disputeDefect(card);
  await fillFixForm(card);
  await project.updateFirstDefect({ contractorId: null });
  await clickButton(card, 'Report fix');
  await expect(page.getByRole('alert')).toContainText('no longer assigned to you');
  await page.route('**/dispute', (route) => route.abort());
  await submitDispute(otherCard);
  await expect(otherCard.getByRole('alert')).toContainText('Sending failed');
  await clickButton(otherCard, 'Report fix');
  await expect(otherCard.getByText('A photo is required.')).toBeVisible();
  await expectNoAxeViolations(page);

  const planPath = await otherCard.locator('.crop').getAttribute('href');
  for (const url of [API_URL + planPath, `${project.linkUrl}?group=compliant`, `${API_URL}/c/0`]) {
    await page.goto(url);
    await expectNoAxeViolations(page);
  }
  expect([...origins]).toEqual([API_URL]);
});
