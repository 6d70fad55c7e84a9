import { type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';
import type {
  PdfDocumentViewProps,
  PdfPageViewProps,
  PdfViews,
} from '@/services/adapters/pdfViews';
import type { Size } from '@/utils/size';

import { readPageSizes, renderPage } from './pdfium';

function PdfPageView({
  uri,
  pageIndex,
  width,
  height,
  onLoad,
  onError,
}: PdfPageViewProps): ReactElement {
  const canvasRef = useRef<HTMLCanvasElement>(null);
  const reportLoad = useEffectEvent(() => onLoad?.());
  const reportError = useEffectEvent((error: Error) => onError?.(error));

  useEffect(() => {
    let isCancelled = false;
    renderPage(uri, pageIndex, {
      width: width * devicePixelRatio,
      height: height * devicePixelRatio,
    }).then(
      (image) => {
        if (isCancelled || !canvasRef.current) return;
        Object.assign(canvasRef.current, { width: image.width, height: image.height });
        canvasRef.current.getContext('2d')?.putImageData(image, 0, 0);
        reportLoad();
      },
      (error: Error) => {
        if (!isCancelled) reportError(error);
      },
    );
    return () => {
      isCancelled = true;
    };
  }, [uri, pageIndex, width, height]);

  return <canvas ref={canvasRef} style={{ width, height, flexShrink: 0, objectFit: 'contain' }} />;
}

function PdfDocumentView({ uri, onError }: PdfDocumentViewProps): ReactElement {
  const { width } = useWindowDimensions();
  const [document, setDocument] = useState<{ uri: string; pageSizes: Size[] }>();

  useEffect(() => {
    readPageSizes(uri).then((pageSizes) => setDocument({ uri, pageSizes }), onError);
  }, [uri, onError]);

  return (
    <ScrollView style={styles.document} contentContainerStyle={styles.pages}>
      {document?.uri === uri &&
        document.pageSizes.map((size, pageIndex) => (
          <PdfPageView
            key={pageIndex}
            uri={uri}
            pageIndex={pageIndex}
            width={width}
            height={(width * size.height) / size.width}
            onError={onError}
          />
        ))}
    </ScrollView>
  );
}

export const pdfViews: PdfViews = { PdfPageView, PdfDocumentView };

const styles = StyleSheet.create({
  document: { backgroundColor: COLORS.divider },
  pages: { gap: SPACING.sm },
});
