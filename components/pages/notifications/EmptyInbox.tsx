import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ListSkeleton } from '@/components/common/Skeleton';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useSyncFailure } from '@/components/pages/sync/useSyncFailure';
import { useAppSelector } from '@/services/redux/hooks';

import { InboxBanners } from './InboxBanners';

/** Says that there are no events only once a sync has completed. */
export function EmptyInbox(): ReactElement {
  const { t } = useTranslation();
  const hasSynced = useAppSelector(({ sync }) => sync.values.lastSyncedAt !== null);
  const failure = useSyncFailure();

  if (hasSynced) {
    return (
      <>
        <InboxBanners />
        <EmptyState
          illustration="bell"
          title={t('notifications.empty.title')}
          message={t('notifications.empty.message')}
        />
      </>
    );
  }
  if (!failure) {
    return (
      <ScrollContent>
        <ListSkeleton />
      </ScrollContent>
    );
  }
  return (
    <EmptyState
      illustration="cloud"
      title={t('notifications.notLoaded.title')}
      message={t(`notifications.notLoaded.${failure.reason}`)}
    >
      {failure.action && <Button {...failure.action} icon="arrowSync" />}
    </EmptyState>
  );
}
