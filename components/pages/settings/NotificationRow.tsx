import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { SwitchRow } from '@/components/common/SwitchRow';
import { useAsyncAction } from '@/components/common/useAsyncAction';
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

  return (
    <SwitchRow
      icon="alert"
      title={t('account.settings.notifications')}
      subtitle={t('account.settings.notificationsHint')}
      value={requestedValue ?? isEnabled}
      onChange={toggleNotifications}
    />
  );
}
