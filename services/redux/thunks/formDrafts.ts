import type { FormDraft } from '@/types/formDraft';

import type { AppThunk } from '../store';

export function getFormDraft(): AppThunk<FormDraft | null> {
  return (_dispatch, getState) => getState().sync.values.formDraft;
}

/** `null` removes the draft. Never rejects: the form stays usable, and its save reports the cause. */
export function storeFormDraft(formDraft: FormDraft | null): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      await services.getWorkspace().replica.commitMutation(() => ({ values: { formDraft } }));
    } catch (error) {
      console.warn('Cannot store the form draft', error);
    }
  };
}

/** Removes the draft when the key of its form's route is not in `routeKeys`. */
export function removeClosedFormDraft(routeKeys: string[]): AppThunk {
  return async (dispatch) => {
    const formRouteKey = dispatch(getFormDraft())?.routes.at(-1)?.key;
    if (formRouteKey && !routeKeys.includes(formRouteKey)) await dispatch(storeFormDraft(null));
  };
}
