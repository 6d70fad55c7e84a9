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

function PdfDocumentView({ uri, pageIndex, onError }: PdfDocumentViewProps): ReactElement {
  const { width } = useWindowDimensions();
  const scrollRef = useRef<ScrollView>(null);
  const [document, setDocument] = useState<{ uri: string; pageSizes: Size[] }>();
  const pageSizes = document?.uri === uri ? document.pageSizes : [];
  const heights = pageSizes.map((size) => (width * size.height) / size.width);
  const pageTop =
    pageIndex === undefined
      ? undefined
      : heights.slice(0, pageIndex).reduce((top, height) => top + height + SPACING.sm, 0);

  useEffect(() => {
    readPageSizes(uri).then((sizes) => setDocument({ uri, pageSizes: sizes }), onError);
  }, [uri, onError]);

  useEffect(() => {
    if (pageTop !== undefined) scrollRef.current?.scrollTo({ y: pageTop, animated: false });
  }, [pageTop]);

  return (
    <ScrollView ref={scrollRef} style={styles.document} contentContainerStyle={styles.pages}>
      {heights.map((height, index) => (
        <PdfPageView
          key={index}
          uri={uri}
          pageIndex={index}
          width={width}
          height={height}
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
