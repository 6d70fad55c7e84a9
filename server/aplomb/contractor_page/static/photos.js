// @ts-check
// Shrinks and previews the photo of a fix.

import { removeElements, waitForImage } from './dom.js';

const MAX_PHOTO_SIDE_PIXELS = 1600;
const JPEG_QUALITY = 0.8;

/** @type {WeakMap<File, Promise<Blob | null>>} */
const shrunkPhotos = new WeakMap();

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
export function getShrunkPhoto(form) {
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
export async function previewPhoto(form) {
  removeElements(form, '.photo-preview');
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
