import type { Page } from '@playwright/test';

const FONT_SCALE = 1.3;

/** Scales all text like a phone's text size setting, for the duration of `action`. */
export async function runWithLargeText(page: Page, action: () => Promise<unknown>) {
  const changes = await page.evaluateHandle((fontScale) => {
    const rules = [...document.styleSheets].flatMap((sheet) => [...sheet.cssRules]);
    const elements = document.querySelectorAll<HTMLElement>('[style]:not(svg *)');
    const styles = [...rules.filter((rule) => rule instanceof CSSStyleRule), ...elements];
    const pixelSizes = styles
      .flatMap(({ style }) =>
        ['font-size', 'line-height'].map((name) => ({
          style,
          name,
          value: style.getPropertyValue(name),
        })),
      )
      .filter(({ value }) => value.endsWith('px'));
    for (const { style, name, value } of pixelSizes) {
      style.setProperty(name, `${fontScale * parseFloat(value)}px`);
    }
    return pixelSizes;
  }, FONT_SCALE);

  await action();

  await changes.evaluate((pixelSizes) => {
    for (const { style, name, value } of pixelSizes) style.setProperty(name, value);
  });
}
