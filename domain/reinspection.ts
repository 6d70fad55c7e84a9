import type { DefectStatus } from '@/types/records';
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
