import {
  createContext,
  type PropsWithChildren,
  type ReactElement,
  use,
  useCallback,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import { useOverlay } from '@/components/common/overlays';
import { showToast } from '@/components/common/toast';
import { i18n } from '@/locales';
import { useAppSelector } from '@/services/redux/hooks';

import { type PdfDocument, PdfDocumentViewer } from './PdfDocumentViewer';

type PdfDocumentOpener = (document: PdfDocument) => void;

const PdfDocumentContext = createContext<PdfDocumentOpener | null>(null);

export function useOpenPdfDocument(): PdfDocumentOpener {
  const openDocument = use(PdfDocumentContext);
  if (!openDocument) throw new Error('useOpenPdfDocument requires a PdfDocumentProvider');
  return openDocument;
}

/** Holds the app's only `PdfDocumentView`, above the screens in `children`. */
export function PdfDocumentProvider({ children }: PropsWithChildren): ReactElement {
  const isSignedIn = useAppSelector(({ session }) => session.status === 'signedIn');
  // `document` outlives closing: on Android the view can crash when unmounted in mid-render.
  const [document, setDocument] = useState<PdfDocument | null>(null);
  const [isOpen, setIsOpen] = useState(false);
  if (isOpen && !isSignedIn) setIsOpen(false);

  const openDocument = useCallback((nextDocument: PdfDocument) => {
    setDocument(nextDocument);
    setIsOpen(true);
  }, []);
  const closeDocument = useCallback(() => setIsOpen(false), []);
  useOverlay(isOpen, closeDocument);
  const handleError = useLatestCallback((error: Error) => {
    // The hidden view may fail because its temporary file has been deleted.
    if (isOpen) {
      console.warn('PdfDocumentView failed', error);
      showToast('error', i18n.t('signedReport.viewer.error'));
    }
    setDocument(null);
    setIsOpen(false);
  });

  return (
    <PdfDocumentContext value={openDocument}>
      <View aria-hidden={isOpen} collapsable={false} style={styles.screens}>
        {children}
      </View>
      {document && (
        <PdfDocumentViewer
          {...document}
          isOpen={isOpen}
          onClose={closeDocument}
          onError={handleError}
        />
      )}
    </PdfDocumentContext>
  );
}

const styles = StyleSheet.create({
  screens: { flex: 1 },
});
