const STYLE_RULE = `div[aria-hidden='true'][style*='display: none'] {
  display: flex !important;
  visibility: hidden;
}`;

/**
 * Keeps the layout of the screens below the top one, as a phone does. In a browser the stack hides
 * them with `display: none`, where FlashList measures each row as 0 high and mounts all of them.
 */
export function keepCoveredScreenLayout(): void {
  const style = document.createElement('style');
  style.textContent = STYLE_RULE;
  document.head.append(style);
}
