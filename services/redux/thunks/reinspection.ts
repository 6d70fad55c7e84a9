import type { DefectDetails } from '@/domain/defectDetails';
import { listPhotoFiles } from '@/domain/photos';
import {
  buildReinspectionChanges,
  getResultFields,
  type ReinspectionResult,
} from '@/domain/reinspection';
import type { ResultDraft } from '@/domain/reinspectionDraft';
import { createId } from '@/utils/ids';

import {
  addUndoableResult,
  removeUndoableResult,
  setUndoneDraft,
  type UndoableResult,
} from '../slices/reinspection';
import type { AppThunk } from '../store';

/**
 * Stores `result` at once, and pauses its sending while it can be undone. `draft` is the input that
 * an undo restores; the same write removes its stored copy.
 */
export function saveReinspectionResult(
  details: DefectDetails,
  result: ReinspectionResult,
  draft: ResultDraft | null = null,
): AppThunk {
  return async (dispatch, _getState, services) => {
    const actionId = createId();
    await services.getWorkspace().syncEngine.pausedActions.enqueueAction(
      {
        id: actionId,
        changes: buildReinspectionChanges(details, result),
        files: listPhotoFiles(details.defect.projectId, result.photos),
        values: draft ? { formDraft: null } : {},
      },
      () => dispatch(removeUndoableResult(actionId)),
    );
    const defect = { ...details.defect, ...getResultFields(details, result) };
    dispatch(addUndoableResult({ actionId, defect, draft }));
  };
}

/** Resolves to false when the result may already have been sent. */
export function undoReinspectionResult({
  actionId,
  defect,
  draft,
}: UndoableResult): AppThunk<Promise<boolean>> {
  return async (dispatch, _getState, services) => {
    const isUndone = await services.getWorkspace().syncEngine.pausedActions.undoAction(actionId);
    if (isUndone && draft) dispatch(setUndoneDraft({ defectId: defect.id, draft }));
    return isUndone;
  };
}

export function sendPausedResults(): AppThunk {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().syncEngine.pausedActions.resumeAllActions();
}
