import type { ProgressReporter } from '@/services/plans/progress';
import type { Photo } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';

import type { EmbeddedFiles } from './embeddedFiles';

const PARALLEL_GROUP_COUNT = 6;
// An image's dictionary, its entries in the page and the cross-reference table, and its operators.
const PHOTO_OVERHEAD_BYTES = 350;

type PhotoLoader = Pick<EmbeddedFiles, 'loadPhoto'>;

async function measurePhotos(files: PhotoLoader, photos: Photo[]): Promise<number> {
  let byteCount = 0;
  for (const { thumbnailKey, markupSvgPath } of photos) {
    const bytes = await files.loadPhoto(thumbnailKey);
    if (bytes) byteCount += bytes.length + (markupSvgPath?.length ?? 0) + PHOTO_OVERHEAD_BYTES;
  }
  return byteCount;
}

/**
 * Loads `photoGroups` in order until one exceeds `maxByteCount`. Resolves to the photos of that
 * group and of all later ones, and to the size of the earlier ones.
 */
export async function loadPhotosWithinBudget(
  files: PhotoLoader,
  photoGroups: Photo[][],
  maxByteCount: number,
  reportProgress: ProgressReporter,
): Promise<{ omittedPhotoIds: Set<string>; byteCount: number }> {
  let byteCount = 0;
  let groupCount = 0;
  for (const chunk of splitIntoChunks(photoGroups, PARALLEL_GROUP_COUNT)) {
    const groupByteCounts = await Promise.all(chunk.map((photos) => measurePhotos(files, photos)));
    for (const groupByteCount of groupByteCounts) {
      if (byteCount + groupByteCount > maxByteCount) {
        const omittedPhotos = photoGroups.slice(groupCount).flat();
        return { omittedPhotoIds: new Set(omittedPhotos.map(({ id }) => id)), byteCount };
      }
      byteCount += groupByteCount;
      groupCount += 1;
    }
    await reportProgress(groupCount / photoGroups.length);
  }
  return { omittedPhotoIds: new Set(), byteCount };
}
