import { memo, type ReactElement, useEffect, useRef, useState } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import Pdf, { type PdfRef } from 'react-native-pdf';
import { PdfView } from 'react-native-pdf-light';

import { COLORS } from '@/constants/theme';

import type { PdfDocumentViewProps, PdfPageViewProps, PdfViews } from '../pdfViews';

const MAX_DOCUMENT_SCALE = 10;

function PdfPageView(props: PdfPageViewProps): ReactElement {
  const { uri, pageIndex, width, height, onLoad, onError } = props;
  return (
    <PdfView
      // PdfView strips "file://" without percent-decoding the path.
      source={decodeURIComponent(uri)}
      page={pageIndex}
      resizeMode="contain"
      style={{ width, height }}
      onLoadComplete={() => onLoad?.()}
      onError={({ message }) => onError?.(new Error(message))}
    />
  );
}

function PdfFileView({ uri, pageIndex, onError }: PdfDocumentViewProps): ReactElement {
  const pdfRef = useRef<PdfRef>(null);
  // Android reloads the file when the `page` prop changes, whereas `setPage` only scrolls.
  const [initialPageIndex] = useState(pageIndex ?? 0);
  useEffect(() => {
    if (pageIndex !== undefined) pdfRef.current?.setPage(pageIndex + 1);
  }, [pageIndex]);

  return (
    <Pdf
      ref={pdfRef}
      source={{ uri }}
      page={initialPageIndex + 1}
      renderActivityIndicator={() => <ActivityIndicator color={COLORS.primary} />}
      maxScale={MAX_DOCUMENT_SCALE}
      trustAllCerts={false}
      style={styles.document}
      onError={(cause) => onError(new Error(`Cannot render PDF at uri "${uri}"`, { cause }))}
    />
  );
}

function PdfDocumentView(props: PdfDocumentViewProps): ReactElement {
  // react-native-pdf replaces its native view for another `uri` in any case.
  return <PdfFileView key={props.uri} {...props} />;
}

export const pdfViews: PdfViews = { PdfPageView, PdfDocumentView: memo(PdfDocumentView) };

const styles = StyleSheet.create({
  document: { flex: 1, backgroundColor: COLORS.divider },
});
