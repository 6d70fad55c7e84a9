// @ts-check
// Browsers print a lazy image that has not loaded as a blank.

import { listMissingImages, loadMissingImages } from './images.js';

// list.css labels the print button under the same query.
const DESKTOP_MEDIA_QUERY = '(min-width: 40em) and (pointer: fine)';

const button = /** @type {HTMLButtonElement} */ (document.querySelector('.print-button'));

async function printList() {
  button.disabled = true;
  await loadMissingImages((loadedCount, totalCount) => {
    button.dataset.progress = `${loadedCount}/${totalCount}`;
  });
  delete button.dataset.progress;
  button.disabled = false;
  window.print();
}

/**
 * A second Ctrl+P while the images load prints at once.
 * @param {KeyboardEvent} event
 */
function handlePrintShortcut(event) {
  const isPrintShortcut = (event.ctrlKey || event.metaKey) && event.key === 'p';
  if (!isPrintShortcut || button.disabled || listMissingImages().length === 0) return;
  event.preventDefault();
  button.scrollIntoView();
  printList();
}

export function initializePrinting() {
  button.hidden = false;
  button.addEventListener('click', printList);
  document.addEventListener('keydown', handlePrintShortcut);
  // A page cannot delay a print from the browser's menu.
  if (matchMedia(DESKTOP_MEDIA_QUERY).matches) {
    window.addEventListener('load', () => loadMissingImages());
  }
}
