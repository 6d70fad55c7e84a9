import type { DefectDetails } from './defectDetails';
import { isOpen } from './defects';

export type BlockingUpdate = 'closed' | 'newFix' | 'rejected' | 'reassigned';

/** Returns what has happened to a defect since `reviewed`, if a result must not ignore it. */
export function findBlockingUpdate(
  reviewed: DefectDetails,
  { defect, latestFixReport }: DefectDetails,
): BlockingUpdate | null {
  if (!isOpen(defect)) return 'closed';
  if (defect.contractorId !== reviewed.defect.contractorId) return 'reassigned';
  if (latestFixReport?.id !== reviewed.latestFixReport?.id) return 'newFix';
  const hasOtherResult =
    defect.status !== reviewed.defect.status ||
    defect.reinspectionNote !== reviewed.defect.reinspectionNote;
  return defect.status === 'noncompliant' && hasOtherResult ? 'rejected' : null;
}
