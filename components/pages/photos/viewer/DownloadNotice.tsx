import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useHasElapsed } from '@/components/common/useHasElapsed';

import { LOADING_INDICATOR_DELAY_MS } from '../DownloadStatus';
import { OverlayBanner } from '../OverlayBanner';

interface DownloadNoticeProps {
  /** Of the full-size file. */
  status: 'loading' | 'unavailable';
  hasThumbnail: boolean;
}

export function DownloadNotice({ status, hasThumbnail }: DownloadNoticeProps): ReactElement | null {
  const { t } = useTranslation();
  const isLoadingSlow = useHasElapsed(LOADING_INDICATOR_DELAY_MS);

  if (status === 'unavailable') {
    const message = t(hasThumbnail ? 'photos.viewer.unavailable' : 'photos.unavailable');
    return <OverlayBanner tone="warning" icon="cloudOff" message={message} />;
  }
  if (!isLoadingSlow) return null;
  return <OverlayBanner tone="primary" icon="cloudDownload" message={t('photos.viewer.loading')} />;
}
