import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Size } from '@/utils/size';

import { PageBitmap } from './PageBitmap';
import { PreviewFrame } from './PreviewFrame';
import { type RenderMutex, useRenderLock } from './useRenderLock';

// PDFium draws no line thinner than a pixel, which turns a small bitmap of a plan black.
const SUPERSAMPLING_FACTOR = 2;

interface PageThumbnailProps extends Size {
  uri: string;
  pageIndex: number;
  /** Shared by the thumbnails of a list, which then render one at a time. */
  renderMutex: RenderMutex;
}

export function PageThumbnail({
  renderMutex,
  width,
  height,
  ...pageProps
}: PageThumbnailProps): ReactElement {
  const [canRender, releaseLock] = useRenderLock(renderMutex);
  const [hasFailed, setHasFailed] = useState(false);
  const bitmapSize = { width: width * SUPERSAMPLING_FACTOR, height: height * SUPERSAMPLING_FACTOR };

  function handleError(): void {
    setHasFailed(true);
    releaseLock();
  }

  return (
    <PreviewFrame width={width} height={height} isUnavailable={hasFailed}>
      {canRender && (
        <View style={[styles.bitmap, bitmapSize]}>
          <PageBitmap {...pageProps} {...bitmapSize} onLoad={releaseLock} onError={handleError} />
        </View>
      )}
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  bitmap: { transformOrigin: 'top left', transform: [{ scale: 1 / SUPERSAMPLING_FACTOR }] },
});
