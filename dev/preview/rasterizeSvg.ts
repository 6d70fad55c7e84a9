import type { Size } from '@/utils/size';

/** Refers to nothing outside its body, because the screenshot captures send it to a page. */
export async function rasterizeSvg(svg: string, { width, height }: Size): Promise<Blob> {
  const image = new Image();
  image.src = `data:image/svg+xml,${encodeURIComponent(svg)}`;
  await image.decode();

  const canvas = new OffscreenCanvas(width, height);
  // The canvas is read back right after one draw, which the GPU would only slow down.
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) throw new Error('OffscreenCanvas has no "2d" context');
  context.drawImage(image, 0, 0, width, height);
  return canvas.convertToBlob({ type: 'image/jpeg', quality: 0.85 });
}
