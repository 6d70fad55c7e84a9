// @ts-check
// The fixed bar that names the failed submissions, whose cards may be far off screen.

import { focusMessage, getTexts } from './dom.js';

const bar = /** @type {HTMLElement} */ (document.getElementById('failure-bar'));
const label = /** @type {HTMLElement} */ (bar.querySelector('span'));
/** @type {Map<HTMLElement, string | undefined>} */
const defectNumbersByMessage = new Map();

/**
 * Lists the number of `card` for as long as `message` is in the document.
 * @param {HTMLElement} card
 * @param {HTMLElement} message
 */
export function addFailure(card, message) {
  defectNumbersByMessage.set(message, card.dataset.number);
  updateFailureBar();
}

export function updateFailureBar() {
  for (const message of defectNumbersByMessage.keys()) {
    if (!message.isConnected) defectNumbersByMessage.delete(message);
  }
  const numbers = Array.from(new Set(defectNumbersByMessage.values()));
  const { one = '', other = '', numberPrefix } = getTexts(bar.id);
  const summary = (numbers.length === 1 ? one : other).replace('{count}', String(numbers.length));
  label.textContent = `${summary} · ${numberPrefix}\u00a0${numbers.join(', ')}`;
  bar.hidden = numbers.length === 0;
}

function showFirstFailure() {
  const [message] = defectNumbersByMessage.keys();
  if (!message) return;
  focusMessage(message);
  // A message outside a form has no retry that would remove it.
  if (!message.closest('form')) defectNumbersByMessage.delete(message);
  updateFailureBar();
}

export function initializeFailureBar() {
  bar.addEventListener('click', showFirstFailure);
}
