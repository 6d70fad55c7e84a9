import { type ReactElement, useState } from 'react';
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
  // The native switch springs back unless `value` follows the tap before the write has ended.
  const [requestedValue, setRequestedValue] = useState<boolean | null>(null);
  const [toggleNotifications] = useAsyncAction((value: boolean) => {
    setRequestedValue(value);
    return dispatch(setFixNotificationEnabled(value)).finally(() => setRequestedValue(null));
  });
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
          value={requestedValue ?? isEnabled}
          onValueChange={toggleNotifications}
        />
      }
    />
  );
}
