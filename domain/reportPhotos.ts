import type { Photo, ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy, interleaveLists, splitIntoChunks } from '@/utils/collections';

import { listClearanceEvidence, listEvidencePhotos } from './clearanceEvidence';
import { type DefectDetails, listPhotos } from './defectDetails';

// A clearance report prints a pair of before and after, or neither.
const GROUP_SIZES: Record<Report['kind'], number> = { handover: 1, clearance: 2 };

/** Major defects come first. Units alternate, so that a small budget is shared among them all. */
function sortByPrecedence(defects: DefectDetails[]): DefectDetails[] {
  const alternatingDefects = interleaveLists([...groupBy(defects, ({ unit }) => unit).values()]);
  return [
    ...alternatingDefects.filter(({ defect }) => defect.severity === 'major'),
    ...alternatingDefects.filter(({ defect }) => defect.severity !== 'major'),
  ];
}

/**
 * Returns the photos of `defects` in groups that `report` prints whole or not at all, by decreasing
 * precedence: every defect's first group, then every second one, and so on.
 */
export function listPhotoGroups(
  tables: ProjectTables,
  report: Report,
  defects: DefectDetails[],
  queuedChanges?: RecordChange[],
): Photo[][] {
  const sortedDefects = sortByPrecedence(defects);
  const photosPerDefect =
    report.kind === 'clearance'
      ? listClearanceEvidence(tables, report, sortedDefects, queuedChanges).map(listEvidencePhotos)
      : sortedDefects.map((details) => listPhotos(details, 'initial'));
  return interleaveLists(
    photosPerDefect.map((photos) => splitIntoChunks(photos, GROUP_SIZES[report.kind])),
  );
}
