import type { ReactElement } from 'react';

import type { FileUriState } from '@/components/common/useFileUri';

import { PageThumbnail } from './PageThumbnail';
import { PreviewFrame } from './PreviewFrame';
import type { RenderMutex } from './useRenderLock';

const THUMBNAIL_SIZE = { width: 128, height: 92 };

interface PlanThumbnailProps {
  file: FileUriState;
  renderMutex: RenderMutex;
}

/** The thumbnail of a saved plan in a list. */
export function PlanThumbnail({ file, renderMutex }: PlanThumbnailProps): ReactElement {
  if (file.status !== 'ready') {
    const icon = file.status === 'unavailable' ? 'cloudDownload' : undefined;
    return <PreviewFrame icon={icon} {...THUMBNAIL_SIZE} />;
  }
  return (
    // Without `key`, a recycled cell would show its previous plan until the new one is drawn.
    <PageThumbnail
      key={file.uri}
      uri={file.uri}
      pageIndex={0}
      renderMutex={renderMutex}
      {...THUMBNAIL_SIZE}
    />
  );
}
