import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import type { QueueCounts } from '@/types/sync';

interface UnsentWorkBannerProps extends Partial<QueueCounts> {
  title: string;
}

/** Lists the counts above zero, and renders nothing without one. */
export function UnsentWorkBanner({
  title,
  pendingChangeCount = 0,
  pendingFileCount = 0,
  failedCount = 0,
}: UnsentWorkBannerProps): ReactElement | null {
  const { t } = useTranslation();
  const lines = [
    pendingChangeCount > 0 && t('account.unsent.changes', { count: pendingChangeCount }),
    pendingFileCount > 0 && t('account.unsent.files', { count: pendingFileCount }),
    failedCount > 0 && t('account.unsent.failed', { count: failedCount }),
  ].filter(Boolean);
  if (lines.length === 0) return null;

  return <Banner tone="warning" icon="warning" title={title} message={lines.join('\n')} />;
}
