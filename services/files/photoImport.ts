import type { DraftPhoto } from '@/domain/photos';
import type { EncodedImage, ImageEncoder } from '@/services/adapters/imageEncoder';
import type { FileReference } from '@/types/sync';

import type { FileStore } from './fileStore';
import { MAX_FILE_BYTES } from './limits';

const PHOTO_MAX_EDGE = 2048;
const PHOTO_QUALITIES = [0.8, 0.6, 0.4, 0.2];
const THUMBNAIL_OPTIONS = { maxEdge: 480, quality: 0.7 };
// 512 px print 43 mm wide at 300 dpi.
const LOGO_OPTIONS = { maxEdge: 512, quality: 0.95, flattensAlpha: true };

export class UnreadableImageError extends Error {}

async function compressPhoto(imageEncoder: ImageEncoder, sourceUri: string): Promise<EncodedImage> {
  for (const quality of PHOTO_QUALITIES) {
    const image = await imageEncoder.encodeJpeg(sourceUri, { maxEdge: PHOTO_MAX_EDGE, quality });
    if (image.bytes.length <= MAX_FILE_BYTES.jpg) return image;
  }
  throw new Error(`Image exceeds ${MAX_FILE_BYTES.jpg} bytes at the lowest JPEG quality`);
}

async function createThumbnail(
  imageEncoder: ImageEncoder,
  fileStore: FileStore,
  photoFile: FileReference,
): Promise<FileReference> {
  const photoUri = await fileStore.getFileUri(photoFile);
  const { bytes } = await imageEncoder.encodeJpeg(photoUri, THUMBNAIL_OPTIONS);
  return fileStore.createFile(photoFile.projectId, 'jpg', bytes);
}

/** Stores the image at `sourceUri` as a JPEG that the server accepts, with a thumbnail. */
export async function importPhoto(
  imageEncoder: ImageEncoder,
  fileStore: FileStore,
  projectId: string,
  sourceUri: string,
): Promise<DraftPhoto> {
  const image = await compressPhoto(imageEncoder, sourceUri).catch((cause: unknown) => {
    throw new UnreadableImageError(`Cannot encode image at sourceUri "${sourceUri}"`, { cause });
  });
  const photoFile = await fileStore.createFile(projectId, 'jpg', image.bytes);
  const thumbnailFile = await createThumbnail(imageEncoder, fileStore, photoFile).catch(
    async (error: unknown) => {
      await fileStore.deleteUnusedFiles([photoFile]);
      throw error;
    },
  );

  return {
    storageKey: photoFile.key,
    thumbnailKey: thumbnailFile.key,
    width: image.width,
    height: image.height,
    takenAt: new Date().toISOString(),
  };
}

/** Stores the image at `sourceUri` as a JPEG on a white background. */
export async function importLogo(
  imageEncoder: ImageEncoder,
  fileStore: FileStore,
  projectId: string,
  sourceUri: string,
): Promise<FileReference> {
  const image = await imageEncoder.encodeJpeg(sourceUri, LOGO_OPTIONS).catch((cause: unknown) => {
    throw new UnreadableImageError(`Cannot encode logo at sourceUri "${sourceUri}"`, { cause });
  });
  return fileStore.createFile(projectId, 'jpg', image.bytes);
}
