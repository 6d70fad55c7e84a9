import type { Page } from '@playwright/test';

/** Counts the pointer presses and the text inputs that the page receives during `steps`. */
export async function countInputEvents(page: Page, steps: () => Promise<void>) {
  const counts = await page.evaluateHandle(() => {
    const eventCounts = { tapCount: 0, textInputCount: 0 };
    addEventListener('pointerdown', () => eventCounts.tapCount++, { capture: true });
    addEventListener('beforeinput', () => eventCounts.textInputCount++, { capture: true });
    return eventCounts;
  });
  await steps();
  return counts.jsonValue();
}
