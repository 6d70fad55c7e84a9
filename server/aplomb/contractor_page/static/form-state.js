// @ts-check
// Shows that a form is being sent or has failed.

import { cloneTemplate, getTexts, removeElements } from './dom.js';
import { updateFailureBar } from './failure-bar.js';

/** @type {Record<number, string>} */
const ERROR_KEYS_BY_STATUS = { 404: 'linkRevoked', 413: 'tooLarge' };

/** @param {HTMLFormElement} form */
function getSubmitButton(form) {
  return /** @type {HTMLButtonElement} */ (form.querySelector('button'));
}

/**
 * @param {HTMLFormElement} form
 * @param {string} [label] Defaults to the label that the server rendered.
 */
function setButtonLabel(form, label) {
  const button = getSubmitButton(form);
  button.dataset.defaultLabel = button.dataset.defaultLabel || button.textContent || '';
  button.textContent = label || button.dataset.defaultLabel;
}

/**
 * @param {HTMLFormElement} form
 * @param {boolean} isBusy
 */
function setBusy(form, isBusy) {
  form.classList.toggle('is-busy', isBusy);
  form.querySelectorAll('textarea').forEach((field) => (field.readOnly = isBusy));
}

/**
 * Returns the progress bar that it has added to `form`.
 * @param {HTMLFormElement} form
 */
export function showProgress(form) {
  const progressBar = /** @type {HTMLProgressElement} */ (cloneTemplate('form-progress'));
  clearError(form);
  setBusy(form, true);
  setButtonLabel(form, getTexts('form-progress').sending);
  getSubmitButton(form).before(progressBar);
  return progressBar;
}

/** @param {HTMLFormElement} form */
export function hideProgress(form) {
  removeElements(form, 'progress');
  setBusy(form, false);
}

/**
 * Returns the message that it has added to `form`.
 * @param {HTMLFormElement} form
 * @param {number} status
 * @param {Document} response
 */
export function showError(form, status, response) {
  const texts = getTexts('form-error');
  let message = response.querySelector('[role=alert]');
  if (!message) {
    message = cloneTemplate('form-error');
    message.append(texts[ERROR_KEYS_BY_STATUS[status] || 'uploadFailed'] || '');
  }
  getSubmitButton(form).before(message);
  getSubmitButton(form).hidden = status === 404;
  setButtonLabel(form, texts.retry);
  form.classList.toggle('is-retryable', status === 0 || status >= 500);
  return message;
}

/** @param {HTMLFormElement} form */
export function clearError(form) {
  if (form.classList.contains('is-busy')) return;
  removeElements(form, '.message');
  form.classList.remove('is-retryable');
  getSubmitButton(form).hidden = false;
  setButtonLabel(form);
  updateFailureBar();
}
