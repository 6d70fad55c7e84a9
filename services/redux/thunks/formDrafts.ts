import { findTopmostDraft, removeFormDraft, setFormDraft } from '@/domain/formDrafts';
import type { FormDraft } from '@/types/formDraft';

import type { AppThunk } from '../store';

/** Returns the navigation stack that reopens every form that has a draft. */
export function findDraftRoutes(): AppThunk<FormDraft['routes'] | undefined> {
  return (_dispatch, getState) => findTopmostDraft(getState().sync.values)?.routes;
}

export function findFormDraft(routeKey: string): AppThunk<FormDraft | null> {
  return (_dispatch, getState) => getState().sync.values.formDrafts[routeKey] ?? null;
}

/** `null` removes the draft. Never rejects: the form stays usable, and its save reports the cause. */
export function storeFormDraft(routeKey: string, draft: FormDraft | null): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      const { replica } = services.getWorkspace();
      await replica.commitMutation(() => ({
        values: draft
          ? setFormDraft(replica.getValues(), routeKey, draft)
          : removeFormDraft(replica.getValues(), routeKey),
      }));
    } catch (error) {
      console.warn(`Cannot store the draft of route ${routeKey}`, error);
    }
  };
}

export function removeClosedFormDrafts(openRouteKeys: string[]): AppThunk {
  return async (dispatch, getState) => {
    const closedRouteKeys = Object.keys(getState().sync.values.formDrafts).filter(
      (routeKey) => !openRouteKeys.includes(routeKey),
    );
    await Promise.all(closedRouteKeys.map((routeKey) => dispatch(storeFormDraft(routeKey, null))));
  };
}
