import { useRoute } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import type { Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useAppDispatch } from '@/services/redux/hooks';
import { getFormDraft, storeFormDraft } from '@/services/redux/thunks/formDrafts';

import { useStackNavigation } from './useStackNavigation';

interface FormStatus {
  /** Whether a photo is being prepared, which a kill would lose. */
  isBusy: boolean;
  /** True from the submit on: a draft written after the save would create a duplicate. */
  isSubmitted: boolean;
}

/** Stores `form` on each change, and restores it when its route reopens after a kill. */
export function useFormDraft<Values extends object>(
  form: Form<Values>,
  { isBusy, isSubmitted }: FormStatus,
): void {
  const { initialValues, values } = form;
  const isDirty = form.dirty || isBusy;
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
    if (draft.wasBusy) showToast('error', t('common.draftRestoredWithoutPhoto'));
    else showToast('success', t('common.draftRestored'));
  });
  useEffect(() => restoreDraft(), []);

  useEffect(() => {
    if (isSubmitted || (!isDirty && !hasDraftRef.current)) return;
    hasDraftRef.current = isDirty;
    const stack = navigation.getState().routes;
    const routes = stack.slice(0, stack.findIndex(({ key }) => key === route.key) + 1);
    const isOpen = routes.length > 0;
    const draft = { routes, initialValues, values, wasBusy: isBusy };
    void dispatch(storeFormDraft(isDirty && isOpen ? draft : null));
  }, [dispatch, navigation, route, isSubmitted, isBusy, isDirty, initialValues, values]);
}
