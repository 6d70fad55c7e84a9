import { type DefectEdit, listAddedPhotos } from '@/domain/defectEditing';
import { findTopmostDraft, removeFormDraft, setFormDraft } from '@/domain/formDrafts';
import { listDraftFiles, type ProjectValues } from '@/domain/projectForm';
import type { SessionSnapshot } from '@/domain/reinspectionSnapshot';
import type { FormDraft } from '@/types/formDraft';
import type { ProjectParams } from '@/types/navigation';

import type { AppThunk } from '../store';
import { discardDraftPhotos, discardFiles } from './files';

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

export function removeClosedFormDrafts(openRouteKeys: string[]): AppThunk<void> {
  return (dispatch, getState) => {
    for (const routeKey of Object.keys(getState().sync.values.formDrafts)) {
      if (!openRouteKeys.includes(routeKey)) void dispatch(storeFormDraft(routeKey, null));
    }
  };
}

function discardDraftImages({ routes, initialValues, values }: FormDraft): AppThunk {
  return async (dispatch) => {
    const { name, params } = routes.at(-1) ?? {};
    if (name === 'ProjectForm') {
      const { photo, logo } = values as ProjectValues;
      await dispatch(discardFiles(listDraftFiles([photo, logo], initialValues as ProjectValues)));
    } else if (name === 'DefectForm') {
      const photos = listAddedPhotos({ initialValues, values } as DefectEdit);
      await dispatch(discardDraftPhotos((params as ProjectParams).projectId, photos));
    } else if (name === 'Reinspection') {
      const edits = Object.values((values as SessionSnapshot).draftsByDefectId);
      const photos = edits.flatMap((edit) => edit.photos ?? []);
      await dispatch(discardDraftPhotos((params as ProjectParams).projectId, photos));
    }
  };
}

/**
 * Removes the draft of a form that is not mounted, then the images that the form added. Never
 * rejects: a malformed draft only leaves its files behind.
 */
export function discardFormDraft(routeKey: string): AppThunk {
  return async (dispatch) => {
    const draft = dispatch(findFormDraft(routeKey));
    await dispatch(storeFormDraft(routeKey, null));
    const isRemoved = dispatch(findFormDraft(routeKey)) === null;
    if (!draft || !isRemoved) return;
    await dispatch(discardDraftImages(draft)).catch((error: unknown) =>
      console.warn(`Cannot list the images in the draft of route ${routeKey}`, error),
    );
  };
}
