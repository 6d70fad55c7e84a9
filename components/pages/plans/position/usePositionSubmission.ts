import { useEffect, useEffectEvent, useState } from 'react';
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

interface PositionSubmission {
  submitPosition(position: PlanPosition | null): Promise<void>;
  isSubmitting: boolean;
  isSubmitted: boolean;
}

/** Saves the position of `defect`, or without one returns it to the form. Then the picker closes. */
export function usePositionSubmission(
  projectId: string,
  defect: Defect | undefined,
): PositionSubmission {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { device } = useAdapters();
  const [pickerResult, setPickerResult] = useState<{ position: PlanPosition | null }>();

  const [submitPosition, isSubmitting] = useAsyncAction(async (position: PlanPosition | null) => {
    if (defect) {
      const fields = position ?? NO_POSITION;
      await dispatch(saveChanges([buildChange('defect', defect, 'upsert', fields)]));
      device.playHaptic('success');
      showToast('success', t('planPosition.saved'));
    }
    setPickerResult({ position });
  });

  const closePicker = useEffectEvent(() => {
    // The user can leave during the write.
    if (!navigation.isFocused()) return;
    if (defect) navigation.goBack();
    else navigation.popTo('DefectForm', { projectId, pickerResult }, { merge: true });
  });
  // In an effect, so that DiscardGuard has seen `isSubmitted` before the screen is removed.
  useEffect(() => {
    if (pickerResult) closePicker();
  }, [pickerResult]);

  return { submitPosition, isSubmitting, isSubmitted: pickerResult !== undefined };
}
