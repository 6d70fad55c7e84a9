// @ts-check
// Sends the forms in the background, so that the other cards keep their input.

import { parseHtml, updateCard } from './cards.js';
import { focusMessage, isInViewport } from './dom.js';
import { addFailure, updateFailureBar } from './failure-bar.js';
import { clearError, hideProgress, showError, showProgress } from './form-state.js';
import { getShrunkPhoto, previewPhoto } from './photos.js';
import { postForm } from './upload.js';

/** @param {HTMLFormElement} form */
async function submitForm(form) {
  const progressBar = showProgress(form);
  const body = new FormData(form);
  const photo = await getShrunkPhoto(form);
  if (photo) body.set('photo', photo, 'photo.jpg');
  const request = await postForm(form.action, body, progressBar);
  hideProgress(form);
  // The response to the card's other form may have replaced this one.
  if (form.isConnected) showResponse(form, request);
}

/**
 * @param {HTMLFormElement} form
 * @param {XMLHttpRequest} request
 */
function showResponse(form, { status, responseText }) {
  const card = /** @type {HTMLElement} */ (form.closest('article'));
  const response = parseHtml(responseText);
  const isOtherCardFocused = document.querySelector(`article:not(#${card.id}) form :focus`);
  const isCardActive = isInViewport(form) && !isOtherCardFocused;
  // With 409 the defect has changed, so its card is outdated and a retry would fail again.
  const isFinal = [200, 409].includes(status) && response.getElementById(card.id) !== null;
  const message = isFinal
    ? updateCard(card, form, responseText).querySelector('.message')
    : showError(form, status, response);
  updateFailureBar();
  if (!(message instanceof HTMLElement)) return;
  if (!isFinal || (status === 409 && !isCardActive)) addFailure(card, message);
  if (isCardActive) focusMessage(message);
}

/** Sends one form at a time, since parallel uploads would stall on a slow link. */
async function retryFailedForms() {
  for (const form of Array.from(document.forms)) {
    const isBeingEdited = form.querySelector('textarea:focus') !== null;
    if (form.isConnected && form.matches('.is-retryable') && !isBeingEdited) await submitForm(form);
  }
}

/** @param {Event} event */
function handleSubmit(event) {
  const form = /** @type {HTMLFormElement} */ (event.target);
  event.preventDefault();
  if (!form.classList.contains('is-busy')) submitForm(form);
}

/** @param {Event} event */
function handlePhotoChange({ target }) {
  if (!(target instanceof HTMLInputElement && target.form)) return;
  clearError(target.form);
  previewPhoto(target.form);
}

/**
 * Closing a failed dispute withdraws it from the automatic retry.
 * @param {Event} event
 */
function handleDisputeToggle(event) {
  const details = /** @type {HTMLDetailsElement} */ (event.target);
  if (!details.open) details.querySelectorAll('form').forEach(clearError);
}

/** @param {Event} event */
function handleInvalidField(event) {
  const field = /** @type {HTMLElement} */ (event.target);
  // The stylesheet shows the page's message instead of the one in the browser's language.
  event.preventDefault();
  field.classList.add('is-validated');
  field.focus();
}

export function initializeForms() {
  document.addEventListener('submit', handleSubmit);
  document.addEventListener('change', handlePhotoChange);
  document.addEventListener('toggle', handleDisputeToggle, { capture: true });
  document.addEventListener('invalid', handleInvalidField, { capture: true });
  window.addEventListener('online', retryFailedForms);
}
