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

async function sendDispute(card: Locator) {
  await card.getByText('Not ours').click();
  await card.getByLabel('Reason').fill('Plaster');
  await clickButton(card, 'Send to site management');
  await expect(card).toContainText('awaiting a reply');
}

async function expectNoAxeViolations(page: Page) {
  // The legacy mode opens no second page, and these pages have no frames.
  const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
  expect(violations).toEqual([]);
}

test.describe('without JavaScript', () => {
  test.use({ javaScriptEnabled: false });

  test('a disputed defect can still be reported as fixed', async ({ card }) => {
    await sendDispute(card);

    await fillFixForm(card);
    await clickButton(card, 'Report fix');

    await expect(card.getByRole('status')).toContainText('your report has arrived');
  });

  test('the crop opens the floor plan at the marker', async ({ page, card }) => {
    await card.getByRole('link', { name: 'Location on the floor plan' }).click();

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

test('a file that the browser cannot decode is left to the server', async ({ card }) => {
  await fillFixForm(card, Buffer.from('No image'));

  await clickButton(card, 'Report fix');

  await expect(card.getByRole('alert')).toContainText('not a readable photo');
});

test('a retry after a lost response makes one fix', async ({ page, project, card }) => {
  await page.clock.install();
  await fillFixForm(card);
  // Holds back the response. Playwright's own interception would lose the photo's bytes.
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

test('a link that was revoked meanwhile says so', async ({ project, card }) => {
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
  await sendDispute(card);
  await fillFixForm(card);
  await project.updateFirstDefect({ contractorId: null });
  await clickButton(card, 'Report fix');
  await expect(card.getByRole('alert')).toContainText('no longer assigned to you');
  await otherCard.getByText('Not ours').click();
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
