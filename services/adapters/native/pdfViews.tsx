import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Pdf from 'react-native-pdf';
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

function PdfDocumentView({ uri, onError }: PdfDocumentViewProps): ReactElement {
  return (
    <Pdf
      source={{ uri }}
      maxScale={MAX_DOCUMENT_SCALE}
      trustAllCerts={false}
      style={styles.document}
      onError={(cause) => onError(new Error(`Cannot render PDF at uri "${uri}"`, { cause }))}
    />
  );
}

export const pdfViews: PdfViews = { PdfPageView, PdfDocumentView: memo(PdfDocumentView) };

const styles = StyleSheet.create({
  document: { flex: 1, backgroundColor: COLORS.divider },
});
