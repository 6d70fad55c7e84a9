import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState, View, type ViewProps } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Banner } from '@/components/common/Banner';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { NotificationPermission } from '@/services/adapters/notificationPresenter';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { registerForNotifications } from '@/services/redux/thunks/notifications';

/** Shows while notifications are switched on and the system does not permit them. */
export function NotificationPermissionBanner({
  style,
}: Pick<ViewProps, 'style'>): ReactElement | null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device, notificationPresenter } = useAdapters();
  const isEnabled = useAppSelector(({ session }) => session.user?.isFixNotificationEnabled);
  const [permission, setPermission] = useState<NotificationPermission>('granted');

  useEffect(() => {
    function readPermission(): void {
      notificationPresenter
        .getPermission()
        .then(setPermission)
        .catch((error: unknown) => console.warn('Cannot read the notification permission', error));
    }
    readPermission();
    // The app becomes active again after the system's prompt and after its settings.
    const subscription = AppState.addEventListener('change', readPermission);
    return () => subscription.remove();
  }, [notificationPresenter]);

  const [allowNotifications] = useAsyncAction(async () => {
    if (permission === 'denied') return device.openSystemSettings();
    await dispatch(registerForNotifications());
    setPermission(await notificationPresenter.getPermission());
  });

  if (!isEnabled || permission === 'granted') return null;
  return (
    <View style={style}>
      <Banner
        tone="warning"
        icon="alert"
        message={t('account.settings.notificationsDenied')}
        action={{ label: t('account.settings.allowNotifications'), onPress: allowNotifications }}
      />
    </View>
  );
}
