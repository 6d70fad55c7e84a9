import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { getImageFile } from '@/domain/photos';
import type { Photo } from '@/types/records';

import type { FileLoader } from './embeddedFiles';

/** A list of more defects has no thumbnails. */
export const MAX_THUMBNAIL_COUNT = 250;
/**
 * Android's WebView loads the page from a data URL of at most 20 MiB, in which a JPEG is
 * base64-encoded twice.
 */
export const MAX_THUMBNAIL_TOTAL_BYTES = 10_000_000;

/** JPEG bytes by photo id. */
export type Thumbnails = Map<string, Uint8Array>;

export function findListedPhoto(details: DefectDetails): Photo | undefined {
  return listPhotos(details, 'initial')[0];
}

/** Resolves to the thumbnails of `defects` that `loadFile` finds, or to `null` past a limit. */
export async function loadThumbnails(
  defects: DefectDetails[],
  loadFile: FileLoader,
): Promise<Thumbnails | null> {
  if (defects.length > MAX_THUMBNAIL_COUNT) return null;

  const thumbnails: Thumbnails = new Map();
  let totalBytes = 0;
  for (const photo of defects.flatMap((details) => findListedPhoto(details) ?? [])) {
    const bytes = await loadFile(getImageFile(photo.projectId, photo.thumbnailKey));
    if (!bytes) continue;
    totalBytes += bytes.length;
    if (totalBytes > MAX_THUMBNAIL_TOTAL_BYTES) return null;
    thumbnails.set(photo.id, bytes);
  }
  return thumbnails;
}
