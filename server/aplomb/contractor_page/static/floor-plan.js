// @ts-check
// The entry point of the floor plan, which also works without it.

import { removeElements, waitForImage } from './dom.js';
import { handleBackLinkClick } from './navigation.js';

async function showLoadingStatus() {
  const image = /** @type {HTMLImageElement} */ (document.querySelector('.plan-sheet img'));
  const status = /** @type {HTMLElement} */ (document.querySelector('.plan-status'));
  status.hidden = false;
  await waitForImage(image);
  status.hidden = true;
  if (image.naturalWidth === 0) showLoadingError();
}

function showLoadingError() {
  const errorState = /** @type {HTMLElement} */ (document.querySelector('.plan-error'));
  const reloadButton = /** @type {HTMLElement} */ (errorState.querySelector('button'));
  reloadButton.addEventListener('click', () => location.reload());
  removeElements(document, 'main > :not(.plan-error)');
  errorState.hidden = false;
}

/**
 * Adds no history entry, so that the list stays one step back.
 * @param {Event} event
 */
function handleZoomLinkClick(event) {
  event.preventDefault();
  location.replace(/** @type {HTMLAnchorElement} */ (event.currentTarget).href);
}

const backLink = /** @type {HTMLElement} */ (document.querySelector('.back-link'));
backLink.addEventListener('click', handleBackLinkClick);
document.querySelectorAll('.plan-zoom a').forEach((link) => {
  link.addEventListener('click', handleZoomLinkClick);
});
showLoadingStatus();
