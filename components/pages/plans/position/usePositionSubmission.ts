import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { buildChange } from '@/domain/changes';
import { NO_POSITION } from '@/domain/defectEditing';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect, PlanPosition } from '@/types/records';

/** Saves the position of `defect`, or without one returns it to the form. Then the picker closes. */
export function usePositionSubmission(
  projectId: string,
  defect: Defect | undefined,
): [submitPosition: (position: PlanPosition | null) => Promise<void>, isSubmitting: boolean] {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { device } = useAdapters();

  return useAsyncAction(async (position: PlanPosition | null) => {
    if (!defect) {
      navigation.popTo('DefectForm', { projectId, pickerResult: { position } }, { merge: true });
      return;
    }
    await dispatch(saveChanges([buildChange('defect', defect, 'upsert', position ?? NO_POSITION)]));
    device.playHaptic('success');
    showToast('success', t('planPosition.saved'));
    // The user can leave during the write.
    if (navigation.isFocused()) navigation.goBack();
  });
}
