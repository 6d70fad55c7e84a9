import { MAX_PHOTO_COUNT } from '@/domain/photos';
import type { ProgressReporter } from '@/services/plans/progress';
import type { Photo } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';

import type { EmbeddedFiles } from './embeddedFiles';

const PARALLEL_LOAD_COUNT = 6;
// An image's dictionary, its entries in the page and the cross-reference table, and its operators.
const PHOTO_OVERHEAD_BYTES = 350;
// After this many photos, a set whose projected size exceeds the budget by this factor is given up.
const MIN_SAMPLE_COUNT = 100;
const PROJECTION_TOLERANCE = 1.5;

type PhotoLoader = Pick<EmbeddedFiles, 'loadPhoto'>;

async function measurePhoto(files: PhotoLoader, photo: Photo): Promise<number> {
  const bytes = await files.loadPhoto(photo.thumbnailKey);
  return bytes ? bytes.length + (photo.markupSvgPath?.length ?? 0) + PHOTO_OVERHEAD_BYTES : 0;
}

/** Resolves to the size of `photos`, or to `null` as soon as it is clearly above `maxByteCount`. */
async function measurePhotos(
  files: PhotoLoader,
  photos: Photo[],
  maxByteCount: number,
  reportChunk: (photoCount: number) => Promise<void>,
): Promise<number | null> {
  let byteCount = 0;
  let loadedCount = 0;
  for (const chunk of splitIntoChunks(photos, PARALLEL_LOAD_COUNT)) {
    const sizes = await Promise.all(chunk.map((photo) => measurePhoto(files, photo)));
    byteCount = sizes.reduce((sum, size) => sum + size, byteCount);
    loadedCount += chunk.length;
    const projectedByteCount =
      loadedCount < MIN_SAMPLE_COUNT ? 0 : (byteCount / loadedCount) * photos.length;
    if (byteCount > maxByteCount || projectedByteCount > PROJECTION_TOLERANCE * maxByteCount) {
      return null;
    }
    await reportChunk(chunk.length);
  }
  return byteCount;
}

/**
 * Loads every defect's first photo, then every second one, and so on while they fit in
 * `maxByteCount`. Resolves to the number of photos per defect that fit, and to their size.
 */
export async function findPhotoLimit(
  files: PhotoLoader,
  photosPerDefect: Photo[][],
  maxByteCount: number,
  reportProgress: ProgressReporter,
): Promise<{ photoLimit: number; byteCount: number }> {
  const totalCount = photosPerDefect.flat().length;
  let loadedCount = 0;
  let byteCount = 0;
  for (let index = 0; index < MAX_PHOTO_COUNT; index++) {
    const photos = photosPerDefect.flatMap((defectPhotos) => defectPhotos[index] ?? []);
    const addedByteCount = await measurePhotos(files, photos, maxByteCount - byteCount, (count) => {
      loadedCount += count;
      return reportProgress(loadedCount / totalCount);
    });
    if (addedByteCount === null) return { photoLimit: index, byteCount };
    byteCount += addedByteCount;
  }
  return { photoLimit: MAX_PHOTO_COUNT, byteCount };
}
