import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Text } from '@/components/common/Text';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { ButtonRow } from '@/components/pages/reports/ButtonRow';
import { useOpenSignedPdf } from '@/components/pages/reports/useOpenSignedPdf';
import { SPACING } from '@/constants/theme';
import { countSignatories } from '@/domain/reportReadiness';
import { useAppDispatch, useSyncState } from '@/services/redux/hooks';
import { type FinalisationStep, finaliseReport } from '@/services/redux/thunks/reportFinalisation';
import type { Report, Signatory } from '@/types/records';

interface SigningFooterProps {
  report: Report;
  signatories: Signatory[];
  onJumpToBoxes(): void;
}

/** Finalise, what it waits for, and the jump to the boxes. */
export function SigningFooter({
  report,
  signatories,
  onJumpToBoxes,
}: SigningFooterProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { connectionStatus } = useSyncState(report.projectId);
  const [openSignedPdf] = useOpenSignedPdf(report);
  const [step, setStep] = useState<FinalisationStep>('syncing');
  const pendingCount = countSignatories(signatories, 'pending');
  const isComplete = pendingCount === 0 && countSignatories(signatories, 'signed') > 0;

  const [runFinalisation, isFinalising] = useAsyncAction(async () => {
    await dispatch(finaliseReport(report, setStep));
    showToast('success', t('signing.finalise.done'));
    if (!navigation.isFocused()) return;
    navigation.goBack();
    await openSignedPdf();
  });

  function getStatusText(): string {
    if (isFinalising) return t(`signing.finalise.steps.${step}`);
    if (pendingCount > 0) return t('signing.finalise.awaitsSignatories', { count: pendingCount });
    if (!isComplete) return t('signing.finalise.awaitsSignature');
    if (connectionStatus === 'offline') return t('signing.finalise.awaitsConnection');
    return t('signing.finalise.ready');
  }

  return (
    <View style={styles.footer}>
      <Text role="status" aria-live="polite" color="secondaryText" style={styles.status}>
        {getStatusText()}
      </Text>
      <ButtonRow>
        {!isComplete && (
          <Button
            label={t('signing.jump')}
            variant="secondary"
            isExpanded
            onPress={onJumpToBoxes}
          />
        )}
        <Button
          label={t('signing.finalise.action')}
          isDisabled={!isComplete}
          isLoading={isFinalising}
          isExpanded={isComplete}
          onPress={runFinalisation}
        />
      </ButtonRow>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.sm },
  status: { textAlign: 'center' },
});
