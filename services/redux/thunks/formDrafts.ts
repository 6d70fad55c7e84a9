import { arrangeFormDrafts, findRouteDraft, type FormDrafts } from '@/domain/formDrafts';
import type { FormDraft } from '@/types/formDraft';

import type { AppThunk } from '../store';

/** Returns the draft of the topmost form that has one. */
export function getFormDraft(): AppThunk<FormDraft | null> {
  return (_dispatch, getState) => {
    const { formDraft, coveredFormDrafts } = getState().sync.values;
    return formDraft ?? coveredFormDrafts.at(-1) ?? null;
  };
}

export function findFormDraft(routeKey: string): AppThunk<FormDraft | null> {
  return (_dispatch, getState) => findRouteDraft(getState().sync.values, routeKey);
}

/** Never rejects: the form stays usable, and its save reports the cause. */
function updateFormDrafts(buildValues: (drafts: FormDrafts) => Partial<FormDrafts>): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      const { replica } = services.getWorkspace();
      await replica.commitMutation(() => ({ values: buildValues(replica.getValues()) }));
    } catch (error) {
      console.warn('Cannot store the form draft', error);
    }
  };
}

/** `null` removes the draft. */
export function storeFormDraft(formDraft: FormDraft | null): AppThunk {
  return updateFormDrafts(() => ({ formDraft }));
}

/** Call it on each navigation, so that a second form cannot overwrite the draft of the first. */
export function rearrangeFormDrafts(routeKeys: string[]): AppThunk {
  return async (dispatch) => {
    if (!dispatch(getFormDraft())) return;
    await dispatch(updateFormDrafts((drafts) => arrangeFormDrafts(drafts, routeKeys)));
  };
}
