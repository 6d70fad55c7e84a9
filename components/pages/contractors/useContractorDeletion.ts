import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { showErrorToast } from '@/components/common/errorMessages';
import { showToast } from '@/components/common/toast';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { buildDeletion } from '@/domain/changes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveFormChanges } from '@/services/redux/thunks/records';
import type { Contractor } from '@/types/records';

/** Returns the function that closes the form and deletes a contractor. Call it above FormScreen. */
export function useContractorDeletion(resetForm: () => void): (contractor: Contractor) => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [target, setTarget] = useState<Contractor | null>(null);

  const runDeletion = useEffectEvent(async (contractor: Contractor) => {
    // Navigating first keeps the form from announcing a missing record.
    navigation.goBack();
    await dispatch(saveFormChanges([buildDeletion('contractor', contractor)]));
    showToast('success', t('contractors.deletion.done'));
  });
  // In an effect, so that DiscardGuard has seen the form's reset before the screen is removed.
  useEffect(() => {
    if (target) runDeletion(target).catch(showErrorToast);
  }, [target]);

  return (contractor) => {
    resetForm();
    setTarget(contractor);
  };
}
