import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { EmptyState } from '@/components/common/EmptyState';
import { IconButton } from '@/components/common/IconButton';
import { LoadingState } from '@/components/common/LoadingState';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useFileUri } from '@/components/common/useFileUri';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { useOpenPdfDocument } from '@/components/layout/PdfDocumentProvider';
import { Screen } from '@/components/layout/Screen';
import {
  PreviewPageList,
  type PreviewPageListHandle,
} from '@/components/pages/signing/PreviewPageList';
import { SignatureSheet } from '@/components/pages/signing/SignatureSheet';
import { SigningFooter } from '@/components/pages/signing/SigningFooter';
import { countSignatories } from '@/domain/reportReadiness';
import { getPdfFile, getPreviewPageCount, listSignatories } from '@/domain/reports';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';
import type { FileReference } from '@/types/sync';
import { joinParts } from '@/utils/text';

export function SigningPage({ projectId, reportId }: StackParams['Signing']): ReactElement {
  const report = useProjectTables(projectId).report[reportId];
  if (!report?.previewPdfKey) return <MissingRecordScreen />;
  const previewFile = getPdfFile(report, report.previewPdfKey);
  // A preview that another device replaces must not receive a signature drawn for the old one.
  return <SigningContent key={previewFile.key} report={report} previewFile={previewFile} />;
}

interface SigningContentProps {
  report: Report;
  previewFile: FileReference;
}

function SigningContent({ report, previewFile }: SigningContentProps): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(report.projectId);
  const isAuthor = useAppSelector(({ session }) => session.user?.id === report.authorId);
  const openPdfDocument = useOpenPdfDocument();
  const preview = useFileUri(previewFile);
  const signatories = listSignatories(useProjectTables(report.projectId), report.id);
  const listRef = useRef<PreviewPageListHandle>(null);
  const [pageIndex, setPageIndex] = useState(0);
  const [sheet, openSheet] = useSheet();
  const [selectedId, setSelectedId] = useState<string>();
  const selectedSignatory = signatories.find(({ id }) => id === selectedId);

  function selectSignatory(signatoryId: string): void {
    setSelectedId(signatoryId);
    openSheet();
  }

  const subtitle = joinParts([
    t('reportPdf.pageNumber', {
      pageNumber: pageIndex + 1,
      pageCount: getPreviewPageCount(report),
    }),
    t('signing.count', {
      count: countSignatories(signatories, 'signed'),
      total: signatories.length,
    }),
  ]);

  if (preview.status !== 'ready') {
    return (
      <Screen header={<Header title={t('signedPdf.signatures')} subtitle={subtitle} />}>
        {preview.status === 'loading' ? (
          <LoadingState message={t('common.loading')} />
        ) : (
          <EmptyState
            illustration="report"
            title={t('signing.unavailable.title')}
            message={t('signing.unavailable.message')}
          />
        )}
      </Screen>
    );
  }

  const header = (
    <Header title={t('signedPdf.signatures')} subtitle={subtitle}>
      <IconButton
        icon="zoomIn"
        label={t('signing.zoom')}
        onPress={() => openPdfDocument({ uri: preview.uri, title: t('reports.title') })}
      />
    </Header>
  );
  const footer = isAuthor && (
    <SigningFooter
      report={report}
      signatories={signatories}
      onJumpToBoxes={() => listRef.current?.scrollToBoxes()}
    />
  );
  return (
    <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
      <PreviewPageList
        ref={listRef}
        uri={preview.uri}
        report={report}
        signatories={signatories}
        isReadOnly={isReadOnly || !isAuthor}
        onPageChange={setPageIndex}
        onSelectSignatory={selectSignatory}
      />
      {selectedSignatory && (
        <SignatureSheet {...sheet} report={report} signatory={selectedSignatory} />
      )}
    </Screen>
  );
}
