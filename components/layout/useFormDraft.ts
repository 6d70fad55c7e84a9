import { useEffect, useEffectEvent } from 'react';

import type { Form } from '@/components/common/forms';

import { type FormStatus, useDraftStorage } from './useDraftStorage';
import { useRestoredDraft } from './useRestoredDraft';

/** Stores `form` on each change, and restores it when its route reopens after a kill. */
export function useFormDraft<Values extends object>(form: Form<Values>, status: FormStatus): void {
  const { initialValues, values, dirty: isDirty } = form;
  const draft = useRestoredDraft();

  const restoreDraft = useEffectEvent(() => {
    if (!draft) return;
    form.resetForm({ values: { ...initialValues, ...draft.initialValues } });
    void form.setValues({ ...initialValues, ...draft.values });
  });
  useEffect(() => restoreDraft(), []);

  useDraftStorage({ ...status, initialValues, values, isDirty });
}
