import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { OverlayBanner } from '../OverlayBanner';

// A file that is on the device resolves within this time, and needs no notice.
const LOADING_NOTICE_DELAY_MS = 600;

export function DownloadNotice({
  status,
}: {
  status: 'loading' | 'unavailable';
}): ReactElement | null {
  const { t } = useTranslation();
  const [isDelayed, setIsDelayed] = useState(true);

  useEffect(() => {
    const timer = setTimeout(() => setIsDelayed(false), LOADING_NOTICE_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);

  if (status === 'unavailable') {
    return (
      <OverlayBanner tone="warning" icon="cloudOff" message={t('photos.viewer.unavailable')} />
    );
  }
  if (isDelayed) return null;
  return <OverlayBanner tone="primary" icon="cloudDownload" message={t('photos.viewer.loading')} />;
}
