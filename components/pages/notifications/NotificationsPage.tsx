import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useFocusedSelector } from '@/components/layout/useFocusedSelector';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectInboxRows, selectUnreadCount } from '@/services/redux/inboxSelectors';
import { markAllEventsRead } from '@/services/redux/thunks/inbox';

import { EmptyInbox } from './EmptyInbox';
import { EventList } from './EventList';

/** The fixes and disputes of all projects. */
export function NotificationsPage(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const rows = useFocusedSelector(selectInboxRows);
  const count = useAppSelector(selectUnreadCount);
  const [markAllRead] = useAsyncAction(() => dispatch(markAllEventsRead()));

  const subtitle = count > 0 ? t('notifications.unread', { count }) : undefined;
  const header = <Header title={t('notifications.title')} subtitle={subtitle} />;

  if (rows.length > 0) {
    // The button stays when disabled, so that a double tap cannot reach a row beneath it.
    const footer = (
      <Button
        label={t('notifications.markAllRead')}
        icon="check"
        variant="secondary"
        isExpanded
        isDisabled={count === 0}
        onPress={markAllRead}
      />
    );
    return (
      <Screen header={header} footer={footer}>
        <EventList rows={rows} />
      </Screen>
    );
  }
  return (
    <Screen header={header}>
      <EmptyInbox />
    </Screen>
  );
}
