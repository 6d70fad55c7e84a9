import type { DefectDetails } from '@/domain/defectDetails';
import { type FormDrafts, removeFormDraft, setFormDraft } from '@/domain/formDrafts';
import { listPhotoFiles } from '@/domain/photos';
import {
  buildReinspectionChanges,
  getResultFields,
  type ReinspectionResult,
} from '@/domain/reinspection';
import type { SessionSnapshot } from '@/domain/reinspectionSnapshot';
import { createId } from '@/utils/ids';

import {
  addUndoableResult,
  removeUndoableResult,
  type ResultSource,
  type UndoableResult,
} from '../slices/reinspection';
import type { AppThunk } from '../store';

function replaceSnapshot(
  drafts: FormDrafts,
  routeKey: string,
  snapshot?: SessionSnapshot,
): FormDrafts {
  const draft = drafts.formDrafts[routeKey];
  return draft && snapshot
    ? setFormDraft(drafts, routeKey, { ...draft, values: snapshot })
    : removeFormDraft(drafts, routeKey);
}

/**
 * Stores `result` at once, and pauses its sending while it can be undone. An undo restores the draft
 * of `source`. The same write replaces its stored session with `nextSnapshot`, or removes it.
 */
export function saveReinspectionResult(
  details: DefectDetails,
  result: ReinspectionResult,
  source: ResultSource | null = null,
  nextSnapshot?: SessionSnapshot,
): AppThunk {
  return async (dispatch, _getState, services) => {
    const actionId = createId();
    await services.getWorkspace().syncEngine.pausedActions.enqueueAction(
      {
        id: actionId,
        changes: buildReinspectionChanges(details, result),
        files: listPhotoFiles(details.defect.projectId, result.photos),
        buildValues: (values) =>
          source ? replaceSnapshot(values, source.routeKey, nextSnapshot) : {},
      },
      () => dispatch(removeUndoableResult(actionId)),
    );
    const defect = { ...details.defect, ...getResultFields(details, result) };
    dispatch(addUndoableResult({ actionId, defect, source }));
  };
}

/** Resolves to false when the result may already have been sent. */
export function undoReinspectionResult({ actionId }: UndoableResult): AppThunk<Promise<boolean>> {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().syncEngine.pausedActions.undoAction(actionId);
}

export function sendPausedResults(): AppThunk {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().syncEngine.pausedActions.resumeAllActions();
}
