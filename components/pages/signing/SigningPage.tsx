import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LinkButton } from '@/components/common/LinkButton';
import { LoadingState } from '@/components/common/LoadingState';
import { showToast } from '@/components/common/toast';
import { useFileUri } from '@/components/common/useFileUri';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useNewVersion } from '@/components/pages/reports/useNewVersion';
import { hasSignature } from '@/domain/reportReadiness';
import { getPdfFile } from '@/domain/reports';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';

import { SigningContent } from './SigningContent';
import { useEditorRemoval } from './useEditorRemoval';

export function SigningPage({ projectId, reportId }: StackParams['Signing']): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const report = tables.report[reportId];
  const [attemptCount, setAttemptCount] = useState(0);
  useEditorRemoval(reportId, report !== undefined && hasSignature(tables, report));

  // A pull can also bring the result: from the author's device, or after a lost response.
  const shouldLeave = useIsFocused() && report?.status === 'signed';
  const openSignedReport = useEffectEvent(() => {
    showToast('success', t('signing.finalise.done'));
    navigation.replace('SignedReport', { projectId, reportId });
  });
  useEffect(() => {
    if (shouldLeave) openSignedReport();
  }, [shouldLeave]);

  if (!report?.previewPdfKey) return <MissingRecordScreen />;
  return (
    <PreviewLoader
      // A preview that another device replaces must not receive a signature drawn for the old one.
      key={`${report.previewPdfKey}:${attemptCount}`}
      report={report}
      previewKey={report.previewPdfKey}
      onRetry={() => setAttemptCount(attemptCount + 1)}
    />
  );
}

interface PreviewLoaderProps {
  report: Report;
  previewKey: string;
  onRetry(): void;
}

function PreviewLoader({ report, previewKey, onRetry }: PreviewLoaderProps): ReactElement {
  const { t } = useTranslation();
  const preview = useFileUri(getPdfFile(report, previewKey));
  const tables = useProjectTables(report.projectId);
  const isReadOnly = useIsReadOnly(report.projectId);
  const startVersion = useNewVersion(report);
  if (preview.status === 'ready') return <SigningContent report={report} uri={preview.uri} />;

  return (
    <Screen header={<Header title={t('signedPdf.signatures')} />}>
      {preview.status === 'loading' ? (
        <LoadingState message={t('common.loading')} />
      ) : (
        <EmptyState
          illustration="report"
          title={t('signing.unavailable.title')}
          message={t('signing.unavailable.message')}
        >
          <Button label={t('common.retry')} variant="secondary" onPress={onRetry} />
          {/* The preview never arrives if its device was lost before the upload. */}
          {!isReadOnly && hasSignature(tables, report) && (
            <LinkButton label={t('reports.versions.new')} onPress={startVersion} />
          )}
        </EmptyState>
      )}
    </Screen>
  );
}
