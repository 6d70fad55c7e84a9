import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import {
  StalePreviewFooter,
  useIsPreviewStale,
} from '@/components/pages/reports/StalePreviewFooter';
import { canSign, countSignatories } from '@/domain/reportReadiness';
import { getPreviewPageCount, listSignatories } from '@/domain/reports';
import { isSignature } from '@/domain/signatures';
import { findNextBox } from '@/domain/signingStatus';
import {
  useAppDispatch,
  useAppSelector,
  useIsReadOnly,
  useProjectTables,
} from '@/services/redux/hooks';
import { createReportVersion } from '@/services/redux/thunks/reportEditing';
import type { Report, Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { ColleagueFooter } from './ColleagueFooter';
import { SignatoryListSheet } from './SignatoryListSheet';
import { SignatureSheet } from './SignatureSheet';
import { SigningDocument } from './SigningDocument';
import { SigningFooter } from './SigningFooter';
import { SigningMenu } from './SigningMenu';
import { useLeaveSigning } from './useLeaveSigning';
import { useSignatureDrafts } from './useSignatureDrafts';
import type { DocumentCanvasRef } from './viewer/DocumentCanvas';

/** In PDF points. Keeps the heading and the name above a box in view. */
const BOX_SCROLL_MARGIN = 110;

export function SigningContent({ report, uri }: { report: Report; uri: string }): ReactElement {
  const { t } = useTranslation();
  const { projectId } = report;
  const dispatch = useAppDispatch();
  const leaveSigning = useLeaveSigning();
  const signatories = listSignatories(useProjectTables(projectId), report.id);
  const isProjectReadOnly = useIsReadOnly(projectId);
  const isAuthor = useAppSelector(({ session }) => session.user?.id === report.authorId);
  const isStale = useIsPreviewStale(report);
  const isReadOnly = isProjectReadOnly || !isAuthor || isStale;
  const drafts = useSignatureDrafts();
  const documentRef = useRef<DocumentCanvasRef>(null);
  const [pageIndex, setPageIndex] = useState(0);
  const [menu, openMenu] = useSheet();
  const [listSheet, openListSheet] = useSheet();
  const [signatureSheet, openSignatureSheet] = useSheet();
  const [selectedId, setSelectedId] = useState<string>();
  const selectedSignatory = signatories.find(({ id }) => id === selectedId);

  const [startVersion] = useAsyncAction(async () => {
    const reportId = await dispatch(createReportVersion(report));
    leaveSigning('ReportEditor', { projectId, reportId });
  });

  function canAnswer(signatory: Signatory): boolean {
    return !isReadOnly && canSign(signatory, signatories);
  }

  function selectSignatory(signatory: Signatory): void {
    if (!canAnswer(signatory)) return openListSheet();
    setSelectedId(signatory.id);
    openSignatureSheet();
  }

  function jumpToBoxes(): void {
    const box = findNextBox(report, signatories);
    if (box) documentRef.current?.scrollToPage(box.pageIndex, box.y - BOX_SCROLL_MARGIN);
  }

  function renderFooter(): ReactElement {
    if (isProjectReadOnly) return <ReadOnlyNotice />;
    if (!isAuthor) return <ColleagueFooter onJumpToBoxes={jumpToBoxes} />;
    if (isStale) return <StalePreviewFooter />;
    return (
      <SigningFooter
        report={report}
        signatories={signatories}
        onJumpToBoxes={jumpToBoxes}
        onShowSignatories={openListSheet}
        onStartVersion={startVersion}
      />
    );
  }

  const pageCount = getPreviewPageCount(report);
  const count = countSignatories(signatories, 'signed');
  const subtitle = joinParts([
    t('signing.viewer.pageNumber', { pageNumber: pageIndex + 1, pageCount }),
    t('signing.count', { count, total: signatories.length }),
  ]);
  const header = (
    <Header title={t('signedPdf.signatures')} subtitle={subtitle}>
      <IconButton icon="more" label={t('reports.menu')} onPress={openMenu} />
    </Header>
  );

  return (
    <Screen header={header} footer={renderFooter()}>
      <SigningDocument
        ref={documentRef}
        uri={uri}
        report={report}
        signatories={signatories}
        drafts={drafts}
        isReadOnly={isReadOnly}
        onPageChange={setPageIndex}
        onSelectSignatory={selectSignatory}
      />
      <SigningMenu
        {...menu}
        report={report}
        uri={uri}
        pageIndex={pageIndex}
        onShowSignatories={openListSheet}
        onStartVersion={startVersion}
      />
      <SignatoryListSheet
        {...listSheet}
        signatories={signatories}
        canAnswer={canAnswer}
        onSelect={selectSignatory}
      />
      {selectedSignatory && (
        <SignatureSheet
          {...signatureSheet}
          isOpen={signatureSheet.isOpen && canAnswer(selectedSignatory)}
          report={report}
          signatory={selectedSignatory}
          drafts={drafts}
        />
      )}
      <DiscardGuard
        hasUnsavedChanges={signatories.some(
          (signatory) => canAnswer(signatory) && isSignature(drafts.getDraft(signatory).strokes),
        )}
        texts={t('signing.discard', { returnObjects: true })}
      />
    </Screen>
  );
}
