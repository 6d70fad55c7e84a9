// @ts-check
// Applies the server's response to a form (templates/card_update.html) to the list.

import { removeElements } from './dom.js';

/** @typedef {{ outdatedCardSelector: string, html: string }} CardUpdate */

/** @param {string} html */
export function parseHtml(html) {
  return new DOMParser().parseFromString(html, 'text/html');
}

/**
 * Replaces `card` and the counts with their versions in `html`, the response to `submittedForm`.
 * @param {HTMLElement} card
 * @param {HTMLFormElement} submittedForm
 * @param {string} html
 */
export function updateCard(card, submittedForm, html) {
  const fixForm = card.querySelector('.fix-form');
  const newCard = replaceElements(card, html);
  const emptyFixForm = newCard.querySelector('.fix-form');
  // A dispute sends neither the photo nor the note of the fix.
  if (fixForm && emptyFixForm && fixForm !== submittedForm) emptyFixForm.replaceWith(fixForm);
  storeUpdate({
    outdatedCardSelector: `#${card.id}[data-version="${card.dataset.version}"]`,
    html,
  });
  return newCard;
}

/** Without the back/forward cache, Back loads the list from the HTTP cache, as first served. */
export function replayCardUpdates() {
  for (const { outdatedCardSelector, html } of readStoredUpdates()) {
    const card = document.querySelector(outdatedCardSelector);
    if (card) replaceElements(card, html);
  }
}

/**
 * Returns the element that has replaced `card`.
 * @param {Element} card
 * @param {string} html
 */
function replaceElements(card, html) {
  for (const element of Array.from(parseHtml(html).body.children)) {
    const outdatedElement = document.getElementById(element.id);
    if (outdatedElement) outdatedElement.replaceWith(element);
  }
  const newCard = /** @type {HTMLElement} */ (document.getElementById(card.id));
  if (!newCard.querySelector('.fix-form')) removeFromIndex(newCard);
  return newCard;
}

/** @param {Element} card */
function removeFromIndex(card) {
  const section = /** @type {HTMLElement} */ (card.closest('section'));
  const countLabel = document.querySelector(`#index [href="#${section.id}"] .index-count`);
  if (countLabel) countLabel.textContent = String(section.querySelectorAll('.fix-form').length);
  removeElements(document, `#index [href="#${card.id}"]`);
  document.querySelectorAll('.index-group').forEach((group) => {
    if (!group.querySelector('a')) group.remove();
  });
}

/** @returns {CardUpdate[]} */
function readStoredUpdates() {
  try {
    return JSON.parse(sessionStorage.getItem(location.pathname) || '[]');
  } catch (error) {
    // A browser that blocks cookies blocks sessionStorage too.
    console.warn('Cannot read card updates from sessionStorage', error);
    return [];
  }
}

/** @param {CardUpdate} update */
function storeUpdate(update) {
  try {
    sessionStorage.setItem(location.pathname, JSON.stringify([...readStoredUpdates(), update]));
  } catch (error) {
    console.warn('Cannot write a card update to sessionStorage', error);
  }
}
