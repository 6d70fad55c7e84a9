// @ts-check

/**
 * Returns the translated texts in the `data-` attributes of the element with `id`.
 * @param {string} id
 */
export function getTexts(id) {
  return /** @type {HTMLElement} */ (document.getElementById(id)).dataset;
}

/** @param {string} id */
export function cloneTemplate(id) {
  const { content } = /** @type {HTMLTemplateElement} */ (document.getElementById(id));
  return /** @type {HTMLElement} */ (document.importNode(content, true).firstElementChild);
}

/**
 * @param {ParentNode} parent
 * @param {string} selector
 */
export function removeElements(parent, selector) {
  parent.querySelectorAll(selector).forEach((element) => element.remove());
}

/** @param {Element} element */
export function isInViewport(element) {
  const { top, bottom } = element.getBoundingClientRect();
  return bottom > 0 && top < window.innerHeight;
}

/** @param {HTMLElement} message */
export function focusMessage(message) {
  message.focus();
  message.scrollIntoView({ block: 'center' });
}

/**
 * Resolves when `image` has loaded or failed.
 * @param {HTMLImageElement} image
 */
export function waitForImage(image) {
  return new Promise((resolve) => {
    image.addEventListener('load', resolve);
    image.addEventListener('error', resolve);
    if (image.complete) resolve(null);
  });
}
