import * as Notifications from 'expo-notifications';

import type { NotificationPresenter } from '../notificationPresenter';

export function createNotificationPresenter(): NotificationPresenter {
  // Without a handler, a notification is dropped while the app is in the foreground.
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });

  return {
    async getPermission() {
      const { status, granted, canAskAgain } = await Notifications.getPermissionsAsync();
      // On Android, only `status` reflects the app's switch in the system's settings.
      if (status === Notifications.PermissionStatus.GRANTED) return 'granted';
      return !granted && canAskAgain ? 'requestable' : 'denied';
    },

    async requestPermission() {
      const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
      if (!granted && canAskAgain) await Notifications.requestPermissionsAsync();
    },

    async showNotification(content) {
      const { granted } = await Notifications.getPermissionsAsync();
      if (granted) await Notifications.scheduleNotificationAsync({ content, trigger: null });
    },

    dismissNotifications: () => Notifications.dismissAllNotificationsAsync(),
  };
}
