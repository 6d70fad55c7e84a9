import { useRoute } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { showToast } from '@/components/common/toast';
import { useLeavingAction } from '@/components/layout/useLeavingAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { buildDeletion } from '@/domain/changes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveFormChanges } from '@/services/redux/thunks/records';
import type { Contractor } from '@/types/records';

/** Returns the function that closes the form and deletes a contractor. Call it above FormScreen. */
export function useContractorDeletion(resetForm: () => void): (contractor: Contractor) => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const navigation = useStackNavigation();

  const deleteContractor = useLeavingAction(async (contractor: Contractor) => {
    // Navigating first keeps the form from announcing a missing record.
    navigation.goBack();
    await dispatch(saveFormChanges(routeKey, [buildDeletion('contractor', contractor)]));
    showToast('success', t('contractors.deletion.done'));
  });

  return (contractor) => {
    resetForm();
    deleteContractor(contractor);
  };
}
