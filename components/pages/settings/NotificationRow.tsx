import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Switch } from 'react-native-paper';

import { ListRow } from '@/components/common/ListRow';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { COLORS } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { setFixNotificationEnabled } from '@/services/redux/thunks/notifications';

export function NotificationRow(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isEnabled = useAppSelector(
    ({ session }) => session.user?.isFixNotificationEnabled ?? false,
  );
  const [toggleNotifications, isSaving] = useAsyncAction(() =>
    dispatch(setFixNotificationEnabled(!isEnabled)),
  );
  const title = t('account.settings.notifications');

  return (
    <ListRow
      icon="alert"
      title={title}
      subtitle={t('account.settings.notificationsHint')}
      trailing={
        <Switch
          accessibilityLabel={title}
          color={COLORS.primary}
          value={isSaving ? !isEnabled : isEnabled}
          onValueChange={toggleNotifications}
        />
      }
    />
  );
}
