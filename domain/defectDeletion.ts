import type { Defect, ProjectTables, Report } from '@/types/records';
import type { FileReference } from '@/types/sync';

import { isConfirmed } from './changes';
import { listPhotoFiles } from './photos';
import { hasSignature } from './reportReadiness';
import { listReports } from './reports';

/**
 * Returns the reports that list `defect` and have a signature, finalised or not, newest first.
 * The server refuses to delete a defect that has one.
 */
export function listBlockingReports(tables: ProjectTables, defect: Defect): Report[] {
  return listReports(tables).filter(
    (report) =>
      report.defectSnapshots.some(({ id }) => id === defect.id) && hasSignature(tables, report),
  );
}

/**
 * Returns the photo files that the device can remove with `defect`. The server can refuse to delete
 * a confirmed defect, or restore it, so a photo of such a defect stays until it is uploaded.
 */
export function listRemovableFiles(tables: ProjectTables, defect: Defect): FileReference[] {
  const photos = Object.values(tables.photo).filter(
    ({ defectId, uploaded }) => defectId === defect.id && (uploaded || !isConfirmed(defect)),
  );
  return listPhotoFiles(defect.projectId, photos);
}
