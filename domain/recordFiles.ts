import type { EntityRecord } from '@/types/records';
import type { FileReference } from '@/types/sync';

import { listPhotoFiles } from './photos';

/** Returns every file that a record names. */
export function listRecordFiles({ entity, record }: EntityRecord): FileReference[] {
  const { projectId } = record;
  const listFiles = (format: FileReference['format'], keys: (string | null)[]): FileReference[] =>
    keys.flatMap((key) => (key ? [{ projectId, key, format }] : []));

  switch (entity) {
    case 'project':
      return listFiles('jpg', [record.photoKey, record.logoKey]);
    case 'plan':
      return listFiles('pdf', [record.pdfKey]);
    case 'photo':
      return listPhotoFiles(projectId, [record]);
    case 'report':
      return listFiles('pdf', [record.pdfKey, record.previewPdfKey]);
    default:
      return [];
  }
}
