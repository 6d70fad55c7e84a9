import type { DefectStatus, FixReport, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import { compareByLocation, type DefectDetails } from './defectDetails';
import { buildPhotoCreations, type DraftPhoto } from './photos';

export interface ReinspectionResult {
  status: Extract<DefectStatus, 'compliant' | 'noncompliant'>;
  note: string;
  photos: DraftPhoto[];
}

/** Returns the defects whose fix awaits re-inspection, sorted by location. */
export function listReportedFixes(defects: DefectDetails[]): DefectDetails[] {
  return defects.filter(({ defect }) => defect.status === 'fix_reported').sort(compareByLocation);
}

/** Newest first. */
export function listFixReports(tables: ProjectTables, defectId: string): FixReport[] {
  return Object.values(tables.fix_report)
    .filter((fixReport) => fixReport.defectId === defectId)
    .sort((left, right) => right.rowVersion - left.rowVersion);
}

export function buildReinspectionChanges(
  { defect, latestFixReport }: DefectDetails,
  { status, note, photos }: ReinspectionResult,
): RecordChange[] {
  const defectChange = buildChange('defect', defect, 'upsert', {
    status,
    reinspectionNote: note,
    // Lets the server keep a newer fix visible when this result concerns an older one.
    reviewedFixReportId: latestFixReport?.id ?? null,
    closureReason: status === 'compliant' ? 'fixed' : null,
  });
  return [defectChange, ...buildPhotoCreations(defectChange, 'reinspect', photos)];
}
