import { File } from 'expo-file-system';
import {
  ImageManipulator,
  type ImageRef,
  type ImageResult,
  SaveFormat,
  type SaveOptions,
} from 'expo-image-manipulator';

import { flattenPng } from '@/utils/flattenPng';
import { limitSize } from '@/utils/size';

import type { EncodedImage, ImageEncoder, JpegOptions } from '../imageEncoder';

/** Writes a cache file that has the EXIF orientation applied and holds only the pixels. */
async function saveResizedImage(
  sourceUri: string,
  maxEdge: number,
  saveOptions: SaveOptions,
): Promise<ImageResult> {
  const context = ImageManipulator.manipulate(sourceUri);
  let original: ImageRef | undefined;
  let resized: ImageRef | undefined;
  try {
    original = await context.renderAsync();
    resized = await context.resize(limitSize(original, maxEdge)).renderAsync();
    return await resized.saveAsync(saveOptions);
  } finally {
    // A decoded 12-megapixel bitmap holds 48 MB of native memory until it is released.
    original?.release();
    resized?.release();
    context.release();
  }
}

async function encodeOpaqueImage(
  sourceUri: string,
  { maxEdge, quality }: JpegOptions,
): Promise<EncodedImage> {
  const saveOptions = { format: SaveFormat.JPEG, compress: quality };
  const { uri, width, height } = await saveResizedImage(sourceUri, maxEdge, saveOptions);
  const file = new File(uri);
  try {
    return { bytes: await file.bytes(), width, height };
  } finally {
    file.delete();
  }
}

/**
 * Android's JPEG encoder turns transparent pixels black, and the manipulator can fill a background
 * only on the web. So the resized image is flattened as a PNG in JavaScript first.
 */
async function encodeTransparentImage(
  sourceUri: string,
  options: JpegOptions,
): Promise<EncodedImage> {
  const { uri } = await saveResizedImage(sourceUri, options.maxEdge, { format: SaveFormat.PNG });
  const file = new File(uri);
  try {
    file.write(flattenPng(await file.bytes()));
    return await encodeOpaqueImage(uri, options);
  } finally {
    file.delete();
  }
}

export const imageEncoder: ImageEncoder = {
  encodeJpeg: (sourceUri, options) =>
    options.flattensAlpha
      ? encodeTransparentImage(sourceUri, options)
      : encodeOpaqueImage(sourceUri, options),
};
