import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { ContractorSheet } from '@/components/pages/defectForm/ContractorSheet';
import { SPACING } from '@/constants/theme';
import { buildUpdate } from '@/domain/changes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';

interface DisputeActionsProps {
  defect: Defect;
  onMaintain(): void;
  onReassigned?(): void;
}

export function DisputeActions({
  defect,
  onMaintain,
  onReassigned,
}: DisputeActionsProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [contractorSheet, openContractorSheet] = useSheet();

  const [reassignDefect] = useAsyncAction(async (contractorId: string | null) => {
    if (contractorId === defect.contractorId) return;
    await dispatch(saveChanges([buildUpdate('defect', defect, { contractorId })]));
    onReassigned?.();
    showToast('success', t(contractorId ? 'disputes.reassigned' : 'disputes.unassigned'));
  });

  return (
    <View style={styles.actions}>
      <Button
        variant="secondary"
        label={t('disputes.reassign')}
        isExpanded
        onPress={openContractorSheet}
      />
      <Button label={t('disputes.maintain')} isExpanded onPress={onMaintain} />
      <ContractorSheet
        {...contractorSheet}
        projectId={defect.projectId}
        value={defect.contractorId}
        onSelect={reassignDefect}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', gap: SPACING.sm },
});
