import type { Page } from '@playwright/test';

const QUIET_PERIOD_MS = 200;
// A spinner or a skeleton never stops.
const TIMEOUT_MS = 2500;

/** Waits until the images are decoded and the DOM, which Reanimated animates, stops changing. */
export async function waitUntilLayoutIsStable(page: Page) {
  await page.evaluate(
    async ([quietPeriodMs, timeoutMs]) => {
      const deadline = performance.now() + timeoutMs;
      let lastChangeTime = performance.now();
      const observer = new MutationObserver(() => (lastChangeTime = performance.now()));
      observer.observe(document.body, { subtree: true, childList: true, attributes: true });
      while (performance.now() < Math.min(lastChangeTime + quietPeriodMs, deadline)) {
        await new Promise(requestAnimationFrame);
      }
      observer.disconnect();
      await Promise.allSettled(
        [...document.images]
          .filter(({ loading }) => loading !== 'lazy')
          .map((image) => image.decode()),
      );
    },
    [QUIET_PERIOD_MS, TIMEOUT_MS],
  );
}
