import type { DefectDetails } from './defectDetails';
import { applyReinspectionFilter } from './reinspectionFilter';
import {
  listInspectedDefects,
  moveToDefect,
  type ReinspectionSession,
  type SessionValues,
  startReinspection,
} from './reinspectionSession';

/** What is stored of a session. It omits the sequence, which can hold thousands of ids. */
export interface SessionSnapshot extends SessionValues {
  /** Missing once the sequence has ended. */
  currentId?: string;
}

export function createSnapshot({
  defectIds,
  currentIndex,
  ...values
}: ReinspectionSession): SessionSnapshot {
  return { ...values, currentId: defectIds[currentIndex] };
}

/** Rebuilds the sequence with the inspected defects first, so that they count in the progress. */
export function resumeReinspection(
  { currentId, ...values }: SessionSnapshot,
  defects: DefectDetails[],
): ReinspectionSession {
  const matches = listInspectedDefects(values, applyReinspectionFilter(defects, values.filter));
  const matchingIds = new Set(matches.map(({ defect }) => defect.id));
  const defectIds = [
    ...new Set(values.inspectedIds.filter((id) => matchingIds.has(id))),
    ...startReinspection(values, defects).defectIds,
  ];
  if (currentId === undefined) return { ...values, defectIds, currentIndex: defectIds.length };
  // If `currentId` was closed meanwhile, it is inserted before the pending defects.
  return moveToDefect({ ...values, defectIds, currentIndex: matchingIds.size }, currentId);
}
