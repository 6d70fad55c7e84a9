import { useRoute } from '@react-navigation/native';
import type { ParseKeys } from 'i18next';
import { useEffect, useState } from 'react';

import { showToast } from '@/components/common/toast';
import { i18n } from '@/locales';
import { useAppDispatch } from '@/services/redux/hooks';
import { findFormDraft } from '@/services/redux/thunks/formDrafts';
import type { FormDraft } from '@/types/formDraft';

/** Returns and announces the draft that this route had when the app was killed. */
export function useRestoredDraft(messageKey: ParseKeys = 'common.draftRestored'): FormDraft | null {
  const dispatch = useAppDispatch();
  const route = useRoute();
  const [draft] = useState(() => dispatch(findFormDraft(route.key)));

  useEffect(() => {
    if (draft?.wasBusy) showToast('error', i18n.t('common.draftRestoredWithoutPhoto'));
    else if (draft) showToast('success', i18n.t(messageKey));
  }, [draft, messageKey]);

  return draft;
}
