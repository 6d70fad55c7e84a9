import { useRoute } from '@react-navigation/native';
import { useEffect, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import type { Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useAppDispatch } from '@/services/redux/hooks';
import { getFormDraft, storeFormDraft } from '@/services/redux/thunks/formDrafts';

import { useStackNavigation } from './useStackNavigation';

/**
 * Stores `form` on each change, and restores it when its route reopens after a kill. `isPaused`
 * must be true from the submit on: a draft written after the save would create a duplicate.
 */
export function useFormDraft<Values extends object>(form: Form<Values>, isPaused: boolean): void {
  const { dirty: isDirty, initialValues, values } = form;
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const route = useRoute();
  const hasDraftRef = useRef(false);

  const restoreDraft = useEffectEvent(() => {
    const draft = dispatch(getFormDraft());
    if (draft?.routes.at(-1)?.key !== route.key) return;
    form.resetForm({ values: { ...initialValues, ...draft.initialValues } });
    void form.setValues({ ...initialValues, ...draft.values });
    showToast('success', t('common.draftRestored'));
  });
  useLayoutEffect(() => restoreDraft(), []);

  useEffect(() => {
    if (isPaused || (!isDirty && !hasDraftRef.current)) return;
    hasDraftRef.current = isDirty;
    const stack = navigation.getState().routes;
    const routes = stack.slice(0, stack.findIndex(({ key }) => key === route.key) + 1);
    const isOpen = routes.length > 0;
    void dispatch(storeFormDraft(isDirty && isOpen ? { routes, initialValues, values } : null));
  }, [dispatch, navigation, route, isPaused, isDirty, initialValues, values]);
}
