import { DEMO_FLOORS } from '@/dev/demo/building';
import { buildFloorPlanPdf } from '@/dev/demo/plans/floorPlanPdf';
import { buildJpeg } from '@/dev/testing/jpegFactory';

export const PHOTO_COLOR = '#404040';

export function buildPhotoFile() {
  return { name: 'photo.jpg', mimeType: 'image/jpeg', buffer: Buffer.from(buildJpeg(PHOTO_COLOR)) };
}

export async function buildPlanFile() {
  const bytes = await buildFloorPlanPdf(DEMO_FLOORS.first);
  return { name: 'plan.pdf', mimeType: 'application/pdf', buffer: Buffer.from(bytes) };
}
