// @ts-check
// Enhances the contractor's pages, which also work without it. ESLint limits the syntax to ES2017.

const MAX_PHOTO_SIDE_PIXELS = 1600;
const JPEG_QUALITY = 0.8;
// Progress reaches 100% once the system has buffered the body, long before a slow link has sent it.
const STALL_TIMEOUT_MS = 60 * 1000;
const SECONDARY_TAB_NAME = 'aplomb-secondary';
/** @type {Record<number, string>} */
const ERROR_KEYS_BY_STATUS = { 404: 'linkRevoked', 413: 'tooLarge' };

/** @type {WeakMap<File, Promise<Blob | null>>} */
const shrunkPhotos = new WeakMap();

/** @param {string} id */
function getTemplate(id) {
  return /** @type {HTMLTemplateElement} */ (document.getElementById(id));
}

/** @param {HTMLTemplateElement} template */
function cloneTemplate(template) {
  return /** @type {Element} */ (document.importNode(template.content, true).firstElementChild);
}

/**
 * Resolves when `image` has loaded or failed.
 * @param {HTMLImageElement} image
 */
function waitForImage(image) {
  return new Promise((resolve) => {
    image.addEventListener('load', resolve);
    image.addEventListener('error', resolve);
    if (image.complete) resolve(null);
  });
}

/**
 * Returns `file` as a smaller, upright JPEG, or null if this browser cannot make one.
 * @param {File} file
 * @returns {Promise<Blob | null>}
 */
async function shrinkPhoto(file) {
  // Browsers without this property ignore the EXIF orientation, which the JPEG would then lose.
  if (getComputedStyle(document.body).imageOrientation !== 'from-image') return null;
  const image = new Image();
  image.src = URL.createObjectURL(file);
  await waitForImage(image);
  URL.revokeObjectURL(image.src);
  const canvas = document.createElement('canvas');
  const context = canvas.getContext('2d');
  if (!context || image.naturalWidth === 0) return null;

  const scale = Math.min(1, MAX_PHOTO_SIDE_PIXELS / Math.max(image.width, image.height));
  canvas.width = Math.round(image.width * scale);
  canvas.height = Math.round(image.height * scale);
  // Transparent pixels would turn black.
  context.fillStyle = 'white';
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.imageSmoothingQuality = 'high';
  context.drawImage(image, 0, 0, canvas.width, canvas.height);
  return new Promise((resolve) => canvas.toBlob(resolve, 'image/jpeg', JPEG_QUALITY));
}

/** @param {HTMLFormElement} form */
function getShrunkPhoto(form) {
  /** @type {File | undefined} */
  const file = form.photo && form.photo.files[0];
  if (file && !shrunkPhotos.has(file)) {
    // A phone that is short of memory can fail to draw. The original is then sent.
    const photo = shrinkPhoto(file).catch(() => null);
    shrunkPhotos.set(file, photo);
  }
  return file && shrunkPhotos.get(file);
}

/** @param {HTMLFormElement} form */
async function previewPhoto(form) {
  form.querySelectorAll('.photo-preview').forEach((preview) => preview.remove());
  const pendingPhoto = getShrunkPhoto(form);
  const photo = await pendingPhoto;
  const isSuperseded = pendingPhoto !== getShrunkPhoto(form);
  if (!photo || isSuperseded) return;
  const preview = new Image();
  preview.className = 'photo-preview';
  preview.alt = '';
  preview.src = URL.createObjectURL(photo);
  preview.onload = () => URL.revokeObjectURL(preview.src);
  form.photo.after(preview);
}

/**
 * Resolves with the finished request, whose status is 0 if it failed or stalled.
 * @param {string} url
 * @param {FormData} body
 * @param {HTMLProgressElement} progressBar
 * @returns {Promise<XMLHttpRequest>}
 */
function postForm(url, body, progressBar) {
  return new Promise((resolve) => {
    // fetch reports no upload progress.
    const request = new XMLHttpRequest();
    let stallTimer = 0;
    const restartStallTimer = () => {
      clearTimeout(stallTimer);
      stallTimer = window.setTimeout(() => request.abort(), STALL_TIMEOUT_MS);
    };
    request.upload.onprogress = ({ loaded, total }) => {
      restartStallTimer();
      if (total > 0) progressBar.value = loaded / total;
    };
    request.onloadend = () => {
      clearTimeout(stallTimer);
      resolve(request);
    };
    request.open('POST', url);
    request.responseType = 'document';
    request.setRequestHeader('X-Requested-With', 'XMLHttpRequest');
    request.send(body);
    restartStallTimer();
  });
}

/**
 * @param {HTMLFormElement} form
 * @param {HTMLButtonElement} button
 */
async function submitForm(form, button) {
  const progressTemplate = getTemplate('form-progress');
  const progressBar = /** @type {HTMLProgressElement} */ (cloneTemplate(progressTemplate));
  setBusy(form, true);
  form.querySelectorAll('.message').forEach((message) => message.remove());
  button.textContent = progressTemplate.dataset.sending || '';
  button.before(progressBar);

  const body = new FormData(form);
  const photo = await getShrunkPhoto(form);
  if (photo) body.set('photo', photo, 'photo.jpg');
  const request = await postForm(form.action, body, progressBar);

  progressBar.remove();
  setBusy(form, false);
  const card = request.responseXML && request.responseXML.querySelector('article');
  // With 409 the defect has changed, so its card is outdated and a retry would fail again.
  if (card && [200, 409].includes(request.status)) replaceCard(card);
  else showError(button, request);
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
 * Puts `card` and the counts of its response into the page. The other cards keep their input.
 * @param {HTMLElement} card
 */
function replaceCard(card) {
  const hadFocus = document.querySelector(`#${card.id} :focus`) !== null;
  for (const element of Array.from(card.ownerDocument.body.children)) {
    const outdatedElement = document.getElementById(element.id);
    if (outdatedElement) outdatedElement.replaceWith(element);
  }
  const message = card.querySelector('.message');
  const { top, bottom } = card.getBoundingClientRect();
  // The contractor may have moved on to another card during the upload.
  const isOnScreen = bottom > 0 && top < window.innerHeight;
  if (hadFocus && isOnScreen && message instanceof HTMLElement) message.focus();
}

/**
 * @param {HTMLButtonElement} button
 * @param {XMLHttpRequest} request
 */
function showError(button, { status, responseXML }) {
  const template = getTemplate('form-error');
  let message = responseXML && responseXML.querySelector('[role=alert]');
  if (!message) {
    message = cloneTemplate(template);
    message.append(template.dataset[ERROR_KEYS_BY_STATUS[status] || 'uploadFailed'] || '');
  }
  button.before(message);
  button.textContent = template.dataset.retry || '';
  button.hidden = [404, 409].includes(status);
}

function hasUnsentInput() {
  /** @type {NodeListOf<HTMLInputElement | HTMLTextAreaElement>} */
  const fields = document.querySelectorAll('input[type=file], textarea');
  return Array.from(fields).some((field) => field.value.trim() !== '');
}

/**
 * Loads the lazy images first, which some browsers would leave blank on paper.
 * @param {HTMLButtonElement} button
 */
async function printList(button) {
  const images = Array.from(document.images);
  let loadedCount = 0;
  button.disabled = true;
  const imageLoads = images.map(async (image) => {
    image.loading = 'eager';
    await waitForImage(image);
    loadedCount += 1;
    button.dataset.progress = `${loadedCount}/${images.length}`;
  });
  await Promise.all(imageLoads);
  button.disabled = false;
  window.print();
}

/**
 * @param {MouseEvent} event
 * @param {HTMLAnchorElement} link
 */
function handleLinkClick(event, link) {
  if (link.matches('.back-link') && window.opener && !window.opener.closed) {
    window.close();
  } else if (link.origin === location.origin && hasUnsentInput()) {
    // A photo from the camera exists only in its form, and iOS does not ask before leaving a page.
    const tab = window.open(link.href);
    if (!tab) return;
    tab.name = SECONDARY_TAB_NAME;
    event.preventDefault();
  }
}

document.addEventListener('change', ({ target }) => {
  if (target instanceof HTMLInputElement && target.form) previewPhoto(target.form);
});

document.addEventListener(
  'invalid',
  (event) => {
    const field = /** @type {HTMLElement} */ (event.target);
    // The stylesheet shows the page's message instead of the one in the browser's language.
    event.preventDefault();
    field.classList.add('is-validated');
    field.focus();
  },
  { capture: true },
);

document.addEventListener('submit', (event) => {
  const form = /** @type {HTMLFormElement} */ (event.target);
  const button = form.querySelector('button');
  event.preventDefault();
  if (button && !form.classList.contains('is-busy')) submitForm(form, button);
});

document.addEventListener('click', (event) => {
  const link = event.target instanceof Element && event.target.closest('a');
  if (link) handleLinkClick(event, link);
});

window.onbeforeunload = () => hasUnsentInput() || null;

const printButton = document.querySelector('.print-button');
if (printButton instanceof HTMLButtonElement) {
  printButton.hidden = false;
  printButton.onclick = () => printList(printButton);
}

const planImage = document.querySelector('.plan-sheet img');
const planStatus = document.querySelector('.plan-status');
if (planImage instanceof HTMLImageElement && planStatus instanceof HTMLElement) {
  planStatus.hidden = false;
  waitForImage(planImage).then(() => {
    planStatus.hidden = planImage.naturalWidth > 0;
    planStatus.textContent = planStatus.dataset.failed || '';
  });
}
