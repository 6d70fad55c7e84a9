import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { useSheet } from '@/components/common/useSheet';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useNewVersion } from '@/components/pages/reports/useNewVersion';
import { VersionBanner } from '@/components/pages/reports/VersionBanner';
import { SPACING } from '@/constants/theme';
import { canSign, countSignatories } from '@/domain/reportReadiness';
import { getPreviewPageCount, listSignatories } from '@/domain/reports';
import { findVersionNotice } from '@/domain/reportVersions';
import { isSignature } from '@/domain/signatures';
import { findNextBox, listSignedHashes } from '@/domain/signingStatus';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { ReadOnlyFooter, type SigningBlocker } from './ReadOnlyFooter';
import { SignatoryListSheet } from './SignatoryListSheet';
import { SignatureSheet } from './SignatureSheet';
import { SigningDocument } from './SigningDocument';
import { SigningFooter } from './SigningFooter';
import { SigningMenu } from './SigningMenu';
import { usePreviewChange } from './usePreviewChange';
import { useSignatureDrafts } from './useSignatureDrafts';
import type { DocumentCanvasRef } from './viewer/DocumentCanvas';

/** In PDF points. Keeps the heading and the signed result above a box in view. */
const BOX_SCROLL_MARGIN = 190;

export function SigningContent({ report, uri }: { report: Report; uri: string }): ReactElement {
  const { t } = useTranslation();
  const { projectId } = report;
  const tables = useProjectTables(projectId);
  const signatories = listSignatories(tables, report.id);
  const isProjectReadOnly = useIsReadOnly(projectId);
  const isAuthor = useAppSelector(({ session }) => session.user?.id === report.authorId);
  const previewChange = usePreviewChange(report);
  const drafts = useSignatureDrafts();
  const documentRef = useRef<DocumentCanvasRef>(null);
  const [pageIndex, setPageIndex] = useState(0);
  const [menu, openMenu] = useSheet();
  const [listSheet, openListSheet] = useSheet();
  const [signatureSheet, openSignatureSheet] = useSheet();
  const [selectedId, setSelectedId] = useState<string>();
  const selectedSignatory = signatories.find(({ id }) => id === selectedId);
  const startVersion = useNewVersion(report);
  const blocker = findBlocker();
  const nextBox = findNextBox(report, signatories);
  const nextSignatory = signatories.find(({ id }) => id === nextBox?.signatoryId);

  function findBlocker(): SigningBlocker | null {
    if (isProjectReadOnly) return 'accessEnded';
    if (!isAuthor) return 'notAuthor';
    return listSignedHashes(signatories).length > 1 ? 'conflictingSignatures' : previewChange;
  }

  function canAnswer(signatory: Signatory): boolean {
    return blocker === null && canSign(signatory, signatories);
  }

  /** A pull that makes the preview stale must neither close the pad nor discard its strokes. */
  function canKeepInput(signatory: Signatory): boolean {
    return blocker === previewChange && canSign(signatory, signatories);
  }

  function selectSignatory(signatory: Signatory): void {
    if (!canAnswer(signatory)) return openListSheet();
    setSelectedId(signatory.id);
    openSignatureSheet();
  }

  function jumpToBoxes(): void {
    if (!nextBox) return;
    documentRef.current?.scrollToPage(nextBox.pageIndex, nextBox.y - BOX_SCROLL_MARGIN);
  }

  function openNextPad(): void {
    jumpToBoxes();
    if (nextSignatory) selectSignatory(nextSignatory);
  }

  function renderFooter(): ReactElement {
    if (blocker) {
      return (
        <ReadOnlyFooter
          blocker={blocker}
          onJumpToBoxes={jumpToBoxes}
          onStartVersion={startVersion}
        />
      );
    }
    return (
      <SigningFooter
        report={report}
        signatories={signatories}
        isNextBoxInView={pageIndex >= (nextBox?.pageIndex ?? 0)}
        onJumpToBoxes={jumpToBoxes}
        onOpenNextPad={openNextPad}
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
      {findVersionNotice(tables, report) && (
        <View style={styles.banner}>
          <VersionBanner report={report} />
        </View>
      )}
      <SigningDocument
        ref={documentRef}
        uri={uri}
        report={report}
        signatories={signatories}
        drafts={drafts}
        isReadOnly={blocker !== null}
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
          isOpen={signatureSheet.isOpen && canKeepInput(selectedSignatory)}
          previewChange={previewChange}
          report={report}
          signatory={selectedSignatory}
          drafts={drafts}
        />
      )}
      <DiscardGuard
        hasUnsavedChanges={signatories.some(
          (signatory) => canKeepInput(signatory) && isSignature(drafts.getDraft(signatory).strokes),
        )}
        texts={t('signing.discard', { returnObjects: true })}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  banner: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
