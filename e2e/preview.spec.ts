import { expect, type Page, test } from '@playwright/test';

import { API_URL } from './support/addresses';
import { createUniqueEmail } from './support/emails';

async function openPreview(page: Page) {
  const email = createUniqueEmail();
  await page.goto(`/?apiUrl=${API_URL}&demoEmail=${email}`);
  return { email, frame: page.getByTitle('Aplomb app').contentFrame() };
}

test.use({ viewport: { width: 1280, height: 900 } });

test('the demo button signs in to the demo project with its fixes and disputes', async ({
  page,
}) => {
  const { frame } = await openPreview(page);

  await page.getByRole('button', { name: 'Open the demo project' }).click();

  await expect(frame.getByText(/^\d+\/30 défauts ouverts$/)).toBeVisible({ timeout: 90_000 });
  await expect(frame.getByRole('button', { name: /8 non lues/ })).toBeVisible();
});

test('the offline switch fails the requests of the app', async ({ page }) => {
  const { email, frame } = await openPreview(page);
  await frame.getByRole('textbox', { name: 'Adresse e-mail' }).fill(email);

  await page.getByRole('switch', { name: 'Offline' }).click();
  await frame.getByRole('button', { name: 'Se connecter' }).click();

  await expect(frame.getByRole('alert')).toContainText('Pas de connexion');
});
