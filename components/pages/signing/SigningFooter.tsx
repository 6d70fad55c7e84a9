import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { getErrorMessageKey } from '@/components/common/errorMessages';
import { LinkButton } from '@/components/common/LinkButton';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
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
  isNextBoxInView: boolean;
  onJumpToBoxes(): void;
  onOpenNextPad(): void;
  onShowSignatories(): void;
  onStartVersion(): void;
}

/** Finalise, what it waits for, and the way to the next signature. */
export function SigningFooter({
  report,
  signatories,
  isNextBoxInView,
  onJumpToBoxes,
  onOpenNextPad,
  onShowSignatories,
  onStartVersion,
}: SigningFooterProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  const status = useAppSelector((state) => selectFinalisationStatus(state, report.id));
  const run = useAppSelector(({ finalisation }) => finalisation[report.id]);
  const [startFinalisation, isStarting] = useAsyncAction(() =>
    dispatch(requestFinalisation(report.id)),
  );
  const { failedCount } = useSyncState(report.projectId);
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const [syncSheet, openSyncSheet] = useSheet();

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
    if (status === 'waiting') {
      return (
        <Banner
          tone="primary"
          icon="clock"
          title={t('signing.finalise.requested.title')}
          message={t('signing.finalise.requested.message')}
        >
          {!isOffline && (
            <>
              <LinkButton color="primary" label={t('common.retry')} onPress={startFinalisation} />
              <LinkButton color="primary" label={t('sync.details')} onPress={openSyncSheet} />
            </>
          )}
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

  function renderActions(): ReactElement {
    if (status === 'waiting' && !isStarting) {
      const { projectId } = report;
      return (
        <Button
          label={t('common.done')}
          onPress={() => navigation.popTo('ProjectHome', { projectId })}
        />
      );
    }
    if (status === 'failed')
      return <Button label={t('common.retry')} onPress={startFinalisation} />;
    const finaliseProps = { label: t('signing.finalise.action'), onPress: openConfirmationSheet };
    if (isSigningComplete(signatories)) {
      return <Button {...finaliseProps} isLoading={isStarting || status === 'running'} />;
    }
    return (
      <ButtonRow>
        <Button
          label={t(isNextBoxInView ? 'signing.sign' : 'signing.jump')}
          isExpanded
          onPress={isNextBoxInView ? onOpenNextPad : onJumpToBoxes}
        />
        <Button {...finaliseProps} variant="secondary" isDisabled />
      </ButtonRow>
    );
  }

  return (
    <View style={styles.footer}>
      {renderStatus()}
      {renderActions()}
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
