import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { getErrorMessageKey } from '@/components/common/errorMessages';
import { LinkButton } from '@/components/common/LinkButton';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { SyncSheet } from '@/components/pages/sync/SyncSheet';
import { SPACING } from '@/constants/theme';
import { isSigningComplete } from '@/domain/signingStatus';
import { selectFinalisationStatus } from '@/services/redux/finalisationSelectors';
import { useAppDispatch, useAppSelector, useSyncState } from '@/services/redux/hooks';
import { requestFinalisation } from '@/services/redux/thunks/finalisationQueue';
import type { Report, Signatory } from '@/types/records';

import { ButtonRow } from './ButtonRow';
import { FinalisationProgress } from './FinalisationProgress';
import { FinalisationRequirements } from './FinalisationRequirements';
import { FinalisationSheet } from './FinalisationSheet';

interface SigningFooterProps {
  report: Report;
  signatories: Signatory[];
  onJumpToBoxes(): void;
  onShowSignatories(): void;
  onStartVersion(): void;
}

/** Finalise, what it waits for, and the jump to the boxes. */
export function SigningFooter({
  report,
  signatories,
  onJumpToBoxes,
  onShowSignatories,
  onStartVersion,
}: SigningFooterProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const status = useAppSelector((state) => selectFinalisationStatus(state, report.id));
  const run = useAppSelector(({ finalisation }) => finalisation[report.id]);
  const [startFinalisation, isStarting] = useAsyncAction(() =>
    dispatch(requestFinalisation(report.id)),
  );
  const { failedCount } = useSyncState(report.projectId);
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const [syncSheet, openSyncSheet] = useSheet();
  const isComplete = isSigningComplete(signatories);
  const isRetry = status === 'waiting' || status === 'failed';

  function renderStatus(): ReactElement {
    if (run?.status === 'running') return <FinalisationProgress step={run.step} />;
    if (run?.status === 'failed') {
      const title = t('signing.finalise.failed');
      return (
        <Banner tone="error" icon="error" title={title} message={t(getErrorMessageKey(run.error))}>
          {failedCount > 0 && (
            <LinkButton color="error" label={t('sync.details')} onPress={openSyncSheet} />
          )}
          <LinkButton color="error" label={t('reports.versions.new')} onPress={onStartVersion} />
        </Banner>
      );
    }
    return (
      <FinalisationRequirements
        report={report}
        signatories={signatories}
        onShowSignatories={onShowSignatories}
        onShowSync={openSyncSheet}
      />
    );
  }

  return (
    <View style={styles.footer}>
      {status === 'waiting' && (
        <Banner tone="warning" icon="clock" message={t('signing.finalise.interrupted')} />
      )}
      {renderStatus()}
      <ButtonRow>
        {!isComplete && <Button label={t('signing.jump')} isExpanded onPress={onJumpToBoxes} />}
        <Button
          label={t(isRetry ? 'common.retry' : 'signing.finalise.action')}
          variant={isComplete ? 'primary' : 'secondary'}
          isDisabled={!isComplete}
          isLoading={isStarting || status === 'running'}
          isExpanded={isComplete}
          onPress={isRetry ? startFinalisation : openConfirmationSheet}
        />
      </ButtonRow>
      <FinalisationSheet
        {...confirmationSheet}
        report={report}
        signatories={signatories}
        onConfirm={startFinalisation}
      />
      <SyncSheet {...syncSheet} projectId={report.projectId} />
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
