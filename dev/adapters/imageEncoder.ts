import type { ImageEncoder } from '@/services/adapters/imageEncoder';
import { limitSize } from '@/utils/size';

export const imageEncoder: ImageEncoder = {
  async encodeJpeg(sourceUri, { maxEdge, quality, flattensAlpha }) {
    // createImageBitmap applies the EXIF orientation.
    const bitmap = await createImageBitmap(await (await fetch(sourceUri)).blob());
    const { width, height } = limitSize(bitmap, maxEdge);
    const canvas = new OffscreenCanvas(width, height);
    const context = canvas.getContext('2d');
    if (!context) throw new Error('OffscreenCanvas has no "2d" context');

    if (flattensAlpha) {
      context.fillStyle = 'white';
      context.fillRect(0, 0, width, height);
    }
    context.imageSmoothingQuality = 'high';
    context.drawImage(bitmap, 0, 0, width, height);
    bitmap.close();
    const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality });
    return { bytes: new Uint8Array(await blob.arrayBuffer()), width, height };
  },
};
