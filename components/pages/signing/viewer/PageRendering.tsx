import { type ReactElement, useEffect, useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { type RenderMutex, useRenderLock } from '@/components/pages/plans/rendering/useRenderLock';
import type { Size } from '@/utils/size';

// A native render cannot be cancelled, so a page that only scrolls past must not start one.
const RENDER_DELAY_MS = 100;
// Lets the page that is being read take the mutex before its neighbours.
const NEIGHBOR_RENDER_DELAY_MS = 150;

export type RenderResult = 'ready' | 'failed';

export interface PageSource {
  uri: string;
  pageIndex: number;
  isCurrent: boolean;
  renderMutex: RenderMutex;
}

interface PageRenderingProps extends PageSource {
  size: Size;
  onFinish?(result: RenderResult): void;
}

/** One bitmap of a page. It is transparent until it is drawn. */
export function PageRendering(props: PageRenderingProps): ReactElement | null {
  const [isDelayElapsed, setIsDelayElapsed] = useState(false);
  const [delayMs] = useState(props.isCurrent ? RENDER_DELAY_MS : NEIGHBOR_RENDER_DELAY_MS);
  useEffect(() => {
    const timer = setTimeout(() => setIsDelayElapsed(true), delayMs);
    return () => clearTimeout(timer);
  }, [delayMs]);
  return isDelayElapsed ? <QueuedRendering {...props} /> : null;
}

function QueuedRendering({
  uri,
  pageIndex,
  renderMutex,
  size: { width, height },
  onFinish,
}: PageRenderingProps): ReactElement | null {
  const { PdfPageView } = useAdapters().pdfViews;
  const [canRender, releaseLock] = useRenderLock(renderMutex);

  function finishRender(result: RenderResult): void {
    releaseLock();
    onFinish?.(result);
  }

  if (!canRender) return null;
  return (
    <PdfPageView
      uri={uri}
      pageIndex={pageIndex}
      width={width}
      height={height}
      onLoad={() => finishRender('ready')}
      onError={() => finishRender('failed')}
    />
  );
}
