import type { Defect, ProjectTables } from '@/types/records';

import type { DefectDetails } from './defectDetails';
import { isOpen } from './defects';
import { sortDefects } from './defectSorting';
import type { DraftEdits } from './reinspectionDraft';
import { applyReinspectionFilter, type ReinspectionFilter } from './reinspectionFilter';

type DefectTable = ProjectTables['defect'];

/** What a session keeps when its sequence of defects is rebuilt. */
export interface SessionValues {
  filter: ReinspectionFilter;
  /** The defects that were given a result in this session. */
  inspectedIds: string[];
  draftsByDefectId: Record<string, DraftEdits>;
}

export interface ReinspectionSession extends SessionValues {
  /** Fixed when the session starts, so that a sync cannot replace the defect on screen. */
  defectIds: string[];
  /** The length of `defectIds` once the sequence has ended. */
  currentIndex: number;
}

/** A defect with a result is pending again once its contractor reports another fix. */
function isAwaitingResult(defect: Defect, inspectedIds: Set<string>): boolean {
  return defect.status === 'fix_reported' || (isOpen(defect) && !inspectedIds.has(defect.id));
}

/** Excludes a defect that a colleague closed. */
function isBrowsable(defect: Defect, inspectedIds: Set<string>): boolean {
  return isOpen(defect) || inspectedIds.has(defect.id);
}

/** Ignores the session's filter. */
export function listPendingDefects(
  values: SessionValues,
  defects: DefectDetails[],
): DefectDetails[] {
  const inspectedIds = new Set(values.inspectedIds);
  return defects.filter(({ defect }) => isAwaitingResult(defect, inspectedIds));
}

export function listInspectedDefects(
  values: SessionValues,
  defects: DefectDetails[],
): DefectDetails[] {
  const inspectedIds = new Set(values.inspectedIds);
  return defects.filter(
    ({ defect }) => inspectedIds.has(defect.id) && !isAwaitingResult(defect, inspectedIds),
  );
}

/** Orders the pending defects: the reported fixes by location, then the others by location. */
export function startReinspection(
  values: SessionValues,
  defects: DefectDetails[],
): ReinspectionSession {
  const pendingDefects = applyReinspectionFilter(
    listPendingDefects(values, defects),
    values.filter,
  );
  const sortedDefects = sortDefects(pendingDefects, 'location').map(({ defect }) => defect);
  const defectIds = [
    ...sortedDefects.filter(({ status }) => status === 'fix_reported'),
    ...sortedDefects.filter(({ status }) => status !== 'fix_reported'),
  ].map(({ id }) => id);
  return { ...values, defectIds, currentIndex: 0 };
}

/** Returns -1 or the length of `defectIds` when no defect in `direction` matches. */
function findNearestIndex(
  session: ReinspectionSession,
  defectTable: DefectTable,
  direction: 1 | -1,
  isMatch: (defect: Defect, inspectedIds: Set<string>) => boolean,
): number {
  const inspectedIds = new Set(session.inspectedIds);
  for (let index = session.currentIndex + direction; ; index += direction) {
    const defectId = session.defectIds[index];
    if (defectId === undefined) return index;
    const defect = defectTable[defectId];
    if (defect && isMatch(defect, inspectedIds)) return index;
  }
}

/** Returns -1 on the first defect. */
export function findPreviousIndex(session: ReinspectionSession, defectTable: DefectTable): number {
  return findNearestIndex(session, defectTable, -1, isBrowsable);
}

export function findNextIndex(session: ReinspectionSession, defectTable: DefectTable): number {
  return findNearestIndex(session, defectTable, 1, isBrowsable);
}

/** Inserts `defectId` at the current index if the sequence lacks it. */
export function moveToDefect(session: ReinspectionSession, defectId: string): ReinspectionSession {
  const index = session.defectIds.indexOf(defectId);
  if (index >= 0) return { ...session, currentIndex: index };
  const defectIds = [...session.defectIds];
  defectIds.splice(session.currentIndex, 0, defectId);
  return { ...session, defectIds };
}

export function setDraft(
  session: ReinspectionSession,
  defectId: string,
  draft: DraftEdits,
): ReinspectionSession {
  return { ...session, draftsByDefectId: { ...session.draftsByDefectId, [defectId]: draft } };
}

export function removeDraft(session: ReinspectionSession, defectId: string): ReinspectionSession {
  const draftsByDefectId = { ...session.draftsByDefectId };
  delete draftsByDefectId[defectId];
  return { ...session, draftsByDefectId };
}

/** Records that `defectId` has a result, and moves to the next pending defect. */
export function completeDefect(
  session: ReinspectionSession,
  defectTable: DefectTable,
  defectId: string,
): ReinspectionSession {
  // An undo may have selected another defect while this result was being saved.
  const isCurrent = session.defectIds[session.currentIndex] === defectId;
  return {
    ...removeDraft(session, defectId),
    inspectedIds: [...session.inspectedIds, defectId],
    currentIndex: isCurrent
      ? findNearestIndex(session, defectTable, 1, isAwaitingResult)
      : session.currentIndex,
  };
}

/** Returns to `defectId`, whose result was undone. */
export function restoreDraft(
  session: ReinspectionSession,
  defectId: string,
  draft: DraftEdits,
): ReinspectionSession {
  const inspectedIds = session.inspectedIds.filter((id) => id !== defectId);
  return moveToDefect(setDraft({ ...session, inspectedIds }, defectId, draft), defectId);
}
