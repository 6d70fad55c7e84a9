import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useFileUri } from '@/components/common/useFileUri';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { VersionBanner } from '@/components/pages/reports/VersionBanner';
import { getPdfFile, getReportTitle } from '@/domain/reports';
import { canCreateVersion, findReplacedReportIds } from '@/domain/reportVersions';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { ChecksumCard } from './ChecksumCard';
import { FollowUpReportCard } from './FollowUpReportCard';
import { MailHistory } from './MailHistory';
import { PdfActions } from './PdfActions';
import { SignatureList } from './SignatureList';
import { SummaryCard } from './SummaryCard';
import { useOpenSignedPdf } from './useOpenSignedPdf';
import { VersionList } from './VersionList';

export function SignedReportPage({
  projectId,
  reportId,
}: StackParams['SignedReport']): ReactElement {
  const report = useProjectTables(projectId).report[reportId];
  if (report?.status !== 'signed' || !report.pdfKey) return <MissingRecordScreen />;
  return <SignedReportContent key={report.id} report={report} pdfKey={report.pdfKey} />;
}

function SignedReportContent({ report, pdfKey }: { report: Report; pdfKey: string }): ReactElement {
  const { id: reportId, projectId, scopeUnitId, scopeFloorId, scopeContractorId } = report;
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const isReplaced = findReplacedReportIds(tables).has(reportId);
  const needsClearance = report.kind === 'handover' && report.defectSnapshots.length > 0;
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  const pdfFile = useFileUri(getPdfFile(report, pdfKey));
  const isUnavailable = pdfFile.status === 'unavailable';
  const [openPdf, isOpening] = useOpenSignedPdf(report);
  const followUpProps = {
    projectId,
    scope: { scopeUnitId, scopeFloorId, scopeContractorId },
    signedAfter: report.signedAt,
  };

  const subtitle = joinParts([
    t('reports.statuses.signed'),
    t('reportPdf.version', { version: report.versionNumber }),
  ]);
  const header = <Header title={getReportTitle(report.kind, language)} subtitle={subtitle} />;
  const footer = (
    <>
      <Button
        label={t('common.done')}
        variant="secondary"
        onPress={() => navigation.popTo('ProjectHome', { projectId })}
      />
      <Button
        label={t('signedReport.mail.title')}
        icon="mail"
        isExpanded
        onPress={() => navigation.navigate('ReportMail', { projectId, reportId })}
      />
    </>
  );

  return (
    <>
      <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
        <ScrollContent>
          <VersionBanner report={report} />
          {isUnavailable && (
            <Banner
              tone="warning"
              icon={isOffline ? 'cloudOff' : 'cloudError'}
              message={t(`signedReport.unavailable.${isOffline ? 'offline' : 'failed'}`)}
            />
          )}
          <SummaryCard report={report} pdfFile={pdfFile} onOpen={openPdf}>
            <PdfActions
              report={report}
              isDisabled={isUnavailable}
              isOpening={isOpening}
              onOpen={openPdf}
            />
          </SummaryCard>
          {report.conclusion === 'refused' && !isReplaced && (
            <FollowUpReportCard kind="handover" {...followUpProps} />
          )}
          {needsClearance && !isReplaced && (
            <FollowUpReportCard kind="clearance" {...followUpProps} />
          )}
          <SignatureList report={report} />
          {!isReadOnly && <MailHistory report={report} />}
          <VersionList
            report={report}
            canCreateVersion={!isReadOnly && canCreateVersion(tables, report, userId)}
          />
          {report.pdfSha256 && <ChecksumCard sha256={report.pdfSha256} />}
        </ScrollContent>
      </Screen>
      <ScreenTapGuard />
    </>
  );
}
