import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { IconButton } from '@/components/common/IconButton';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';

import { Header } from './Header';
import { Screen } from './Screen';

export interface PdfDocument {
  uri: string;
  title: string;
  subtitle?: string;
  /** The page that shows first. */
  pageIndex?: number;
  /** Offers sharing and printing. */
  isShareable?: boolean;
}

interface PdfDocumentViewerProps extends PdfDocument {
  isOpen: boolean;
  onClose(): void;
  /** Must keep its identity, because `PdfDocumentView` reloads on any prop change. */
  onError(error: Error): void;
}

export function PdfDocumentViewer({
  uri,
  title,
  subtitle,
  pageIndex,
  isShareable = false,
  isOpen,
  onClose,
  onError,
}: PdfDocumentViewerProps): ReactElement {
  const { t } = useTranslation();
  const { pdfViews, sharing } = useAdapters();
  const [sharePdf] = useAsyncAction(() => sharing.shareFile(uri, 'pdf'));
  const [printPdf] = useAsyncAction(() => sharing.printPdf(uri));
  useCloseOnBack(isOpen, onClose);

  const header = (
    <Header title={title} subtitle={subtitle} backIcon="close" onBack={onClose}>
      {isShareable && (
        <IconButton icon="print" label={t('signedReport.viewer.print')} onPress={printPdf} />
      )}
      {isShareable && (
        <IconButton icon="share" label={t('signedReport.viewer.share')} onPress={sharePdf} />
      )}
    </Header>
  );
  return (
    <View
      aria-hidden={!isOpen}
      // View flattening would otherwise detach the native PDF view when the opacity changes.
      collapsable={false}
      style={[StyleSheet.absoluteFill, !isOpen && styles.hidden]}
    >
      <Screen header={header} hasBottomInset={false}>
        <pdfViews.PdfDocumentView
          uri={uri}
          // Unset while closed, so that reopening the same page scrolls back to it.
          pageIndex={isOpen ? pageIndex : undefined}
          onError={onError}
        />
      </Screen>
    </View>
  );
}

const styles = StyleSheet.create({
  // `display: 'none'` would unmount the native view.
  hidden: { opacity: 0, pointerEvents: 'none' },
});
