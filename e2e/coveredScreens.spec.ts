import { expect } from '@playwright/test';

import { test } from './support/fixtures';

test('a covered screen is hidden but keeps the layout that its lists measure', async ({ app }) => {
  const heading = app.page.getByText('Projets', { exact: true });

  await app.getButton('Réglages').click();

  await expect(heading).toBeHidden();
  await expect(heading).not.toHaveJSProperty('clientHeight', 0);
});
