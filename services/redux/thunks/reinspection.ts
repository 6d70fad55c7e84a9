import type { DefectDetails } from '@/domain/defectDetails';
import { removeFormDraft } from '@/domain/formDrafts';
import { listPhotoFiles } from '@/domain/photos';
import {
  buildReinspectionChanges,
  getResultFields,
  type ReinspectionResult,
} from '@/domain/reinspection';
import { createId } from '@/utils/ids';

import {
  addUndoableResult,
  removeUndoableResult,
  type ResultSource,
  setUndoneDraft,
  type UndoableResult,
} from '../slices/reinspection';
import type { AppThunk } from '../store';

/**
 * Stores `result` at once, and pauses its sending while it can be undone. An undo restores the draft
 * of `source`, whose stored copy the same write removes.
 */
export function saveReinspectionResult(
  details: DefectDetails,
  result: ReinspectionResult,
  source: ResultSource | null = null,
): AppThunk {
  return async (dispatch, _getState, services) => {
    const actionId = createId();
    await services.getWorkspace().syncEngine.pausedActions.enqueueAction(
      {
        id: actionId,
        changes: buildReinspectionChanges(details, result),
        files: listPhotoFiles(details.defect.projectId, result.photos),
        buildValues: (values) => (source ? removeFormDraft(values, source.routeKey) : {}),
      },
      () => dispatch(removeUndoableResult(actionId)),
    );
    const defect = { ...details.defect, ...getResultFields(details, result) };
    dispatch(addUndoableResult({ actionId, defect, source }));
  };
}

/** Resolves to false when the result may already have been sent. */
export function undoReinspectionResult({
  actionId,
  defect,
  source,
}: UndoableResult): AppThunk<Promise<boolean>> {
  return async (dispatch, _getState, services) => {
    const isUndone = await services.getWorkspace().syncEngine.pausedActions.undoAction(actionId);
    if (isUndone && source) dispatch(setUndoneDraft({ defectId: defect.id, draft: source.draft }));
    return isUndone;
  };
}

export function sendPausedResults(): AppThunk {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().syncEngine.pausedActions.resumeAllActions();
}
