import type { WritableFields } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';

import { buildCreation } from './changes';

export const MAX_PHOTO_COUNT = 10;

/** A photo in a form. The files of a new one are on the device, and no record names them yet. */
export type DraftPhoto = Pick<
  WritableFields['photo'],
  'storageKey' | 'thumbnailKey' | 'width' | 'height' | 'takenAt' | 'markupSvgPath'
>;

/** What is needed to draw a photo, saved or not. */
export type DisplayedPhoto = Omit<DraftPhoto, 'takenAt'>;

export function getImageFile(projectId: string, key: string): FileReference {
  return { projectId, key, format: 'jpg' };
}

/** The thumbnail comes first: the server sets `uploaded` when the full-size file arrives. */
export function listPhotoFiles(projectId: string, photos: DraftPhoto[]): FileReference[] {
  return photos
    .flatMap((photo) => [photo.thumbnailKey, photo.storageKey])
    .map((key) => getImageFile(projectId, key));
}

export function buildPhotoCreations(
  defectChange: RecordChange,
  role: WritableFields['photo']['role'],
  photos: DraftPhoto[],
): RecordChange[] {
  const { projectId, entityId: defectId } = defectChange;
  return photos.map((photo) => buildCreation('photo', projectId, { ...photo, defectId, role }));
}
