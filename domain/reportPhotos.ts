import type { Photo, ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { listClearanceEvidence, listEvidencePhotos } from './clearanceEvidence';
import { type DefectDetails, listPhotos } from './defectDetails';

/** Returns the photos that `report` prints of each of `defects`, the most important first. */
export function listPhotosPerDefect(
  tables: ProjectTables,
  report: Report,
  defects: DefectDetails[],
  queuedChanges?: RecordChange[],
): Photo[][] {
  return report.kind === 'clearance'
    ? listClearanceEvidence(tables, report, defects, queuedChanges).map(listEvidencePhotos)
    : defects.map((details) => listPhotos(details, 'initial'));
}
