import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { useAppSelector } from '@/services/redux/hooks';
import { selectTotalQueueCounts } from '@/services/redux/syncSelectors';

/** Counts what clearing the device would lose. Renders nothing when all work is sent. */
export function UnsentWorkBanner(): ReactElement | null {
  const { t } = useTranslation();
  const { pendingChangeCount, pendingFileCount, failedCount } =
    useAppSelector(selectTotalQueueCounts);
  const lines = [
    pendingChangeCount > 0 && t('account.unsent.changes', { count: pendingChangeCount }),
    pendingFileCount > 0 && t('account.unsent.files', { count: pendingFileCount }),
    failedCount > 0 && t('account.unsent.failed', { count: failedCount }),
  ].filter(Boolean);
  if (lines.length === 0) return null;

  return (
    <Banner
      tone="warning"
      icon="warning"
      title={t('account.unsent.title')}
      message={lines.join('\n')}
    />
  );
}
