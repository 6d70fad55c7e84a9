import { File } from 'expo-file-system';
import { ImageManipulator, type ImageRef, SaveFormat } from 'expo-image-manipulator';

import { limitSize } from '@/utils/size';

import type { ImageEncoder } from '../imageEncoder';

export const imageEncoder: ImageEncoder = {
  // The manipulator applies the EXIF orientation when it decodes, and encodes only the pixels.
  async encodeJpeg(sourceUri, { maxEdge, quality }) {
    const context = ImageManipulator.manipulate(sourceUri);
    let original: ImageRef | undefined;
    let resized: ImageRef | undefined;
    try {
      original = await context.renderAsync();
      resized = await context.resize(limitSize(original, maxEdge)).renderAsync();
      const saved = await resized.saveAsync({ format: SaveFormat.JPEG, compress: quality });
      const file = new File(saved.uri);
      const bytes = await file.bytes();
      file.delete();
      return { bytes, width: saved.width, height: saved.height };
    } finally {
      // A decoded 12-megapixel bitmap holds 48 MB of native memory until it is released.
      original?.release();
      resized?.release();
      context.release();
    }
  },
};
