import { type ReactElement, useState } from 'react';

import type { Size } from '@/utils/size';

import { PageBitmap } from './PageBitmap';
import { PreviewFrame } from './PreviewFrame';
import { type RenderMutex, useRenderLock } from './useRenderLock';

interface PageThumbnailProps extends Size {
  uri: string;
  pageIndex: number;
  /** Shared by the thumbnails of a list, which then render one at a time. */
  renderMutex: RenderMutex;
}

export function PageThumbnail({ renderMutex, ...pageProps }: PageThumbnailProps): ReactElement {
  const [canRender, releaseLock] = useRenderLock(renderMutex);
  const [hasFailed, setHasFailed] = useState(false);

  function handleError(): void {
    setHasFailed(true);
    releaseLock();
  }

  return (
    <PreviewFrame width={pageProps.width} height={pageProps.height} isUnavailable={hasFailed}>
      {canRender && <PageBitmap {...pageProps} onLoad={releaseLock} onError={handleError} />}
    </PreviewFrame>
  );
}
