import { useRoute } from '@react-navigation/native';
import { useEffect, useRef } from 'react';

import { useAppDispatch } from '@/services/redux/hooks';
import { storeFormDraft } from '@/services/redux/thunks/formDrafts';
import type { FormDraft } from '@/types/formDraft';

import { useStackNavigation } from './useStackNavigation';

export interface FormStatus {
  /** Whether a photo is being prepared, which a kill would lose. */
  isBusy: boolean;
  /** True from the submit on: a draft written after the save would create a duplicate. */
  isSubmitted: boolean;
}

interface DraftState extends FormStatus, Pick<FormDraft, 'initialValues' | 'values'> {
  isDirty: boolean;
}

/** Stores `values` on each change, with the navigation stack that the next launch reopens. */
export function useDraftStorage(state: DraftState): void {
  const { initialValues, values, isBusy, isSubmitted } = state;
  const isDirty = state.isDirty || isBusy;
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const route = useRoute();
  const hasDraftRef = useRef(false);

  useEffect(() => {
    if (isSubmitted || (!isDirty && !hasDraftRef.current)) return;
    hasDraftRef.current = isDirty;
    const stack = navigation.getState().routes;
    const routes = stack.slice(0, stack.findIndex(({ key }) => key === route.key) + 1);
    const isOpen = routes.length > 0;
    const draft = { routes, initialValues, values, wasBusy: isBusy };
    void dispatch(storeFormDraft(route.key, isDirty && isOpen ? draft : null));
  }, [dispatch, navigation, route, isSubmitted, isBusy, isDirty, initialValues, values]);
}
