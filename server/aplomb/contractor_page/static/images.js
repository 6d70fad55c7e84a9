// @ts-check
// Loads the cards' lazy images on demand, and again after a failure.

import { cloneTemplate, removeElements, waitForImage } from './dom.js';

// Leaves two of the browser's six connections to uploads and to the images in the viewport.
const MAX_CONCURRENT_LOADS = 4;

/** @param {string} tileSelector */
function listImages(tileSelector) {
  return Array.from(document.images).filter((image) => image.closest(tileSelector));
}

/**
 * @param {HTMLImageElement} image
 * @param {boolean} hasFailed
 */
function setFailed(image, hasFailed) {
  const tile = image.closest('.tile');
  if (!tile) return;
  tile.classList.toggle('has-failed', hasFailed);
  removeElements(tile, '.tile-placeholder');
  if (hasFailed) tile.append(cloneTemplate('image-placeholder'));
}

/** @param {HTMLImageElement} image */
function loadImage(image) {
  image.loading = 'eager';
  if (image.closest('.has-failed')) {
    setFailed(image, false);
    // Setting the attribute starts a request even if its value is unchanged.
    image.setAttribute('src', image.src);
  }
  return waitForImage(image);
}

export function listMissingImages() {
  return listImages('.tile').filter((image) => !image.complete || image.naturalWidth === 0);
}

/** @param {(loadedCount: number, totalCount: number) => void} [onProgress] */
export async function loadMissingImages(onProgress) {
  const queue = listMissingImages();
  const totalCount = queue.length;
  let loadedCount = 0;
  async function drainQueue() {
    for (let image = queue.shift(); image; image = queue.shift()) {
      await loadImage(image);
      loadedCount += 1;
      if (onProgress) onProgress(loadedCount, totalCount);
    }
  }
  await Promise.all(Array.from({ length: MAX_CONCURRENT_LOADS }, drainQueue));
}

/** @param {Event} event */
function handleImageResult({ target, type }) {
  if (target instanceof HTMLImageElement) setFailed(target, type === 'error');
}

/** @param {MouseEvent} event */
function handleTileClick(event) {
  const tile = event.target instanceof Element && event.target.closest('.has-failed');
  if (!tile) return;
  event.preventDefault();
  tile.querySelectorAll('img').forEach(loadImage);
}

export function initializeImages() {
  document.addEventListener('load', handleImageResult, { capture: true });
  document.addEventListener('error', handleImageResult, { capture: true });
  // Capturing runs it before the link handler of navigation.js.
  document.addEventListener('click', handleTileClick, { capture: true });
  window.addEventListener('online', () => listImages('.has-failed').forEach(loadImage));
  // An image can fail before this module runs.
  for (const image of listMissingImages()) {
    if (image.complete && image.currentSrc) setFailed(image, true);
  }
}
