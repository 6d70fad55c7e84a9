import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { i18n } from '@/locales';

import type { NotificationPresenter, NotificationTarget } from '../notificationPresenter';

const CHANNEL_ID = 'contractorEvents';

/** Creates Android's channel, or renames it to the app's current language. */
async function updateChannel(): Promise<void> {
  if (Platform.OS !== 'android') return;
  await Notifications.setNotificationChannelAsync(CHANNEL_ID, {
    name: i18n.t('notifications.system.channel'),
    importance: Notifications.AndroidImportance.HIGH,
  });
}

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
      // Android 13 prompts only once the app has a channel.
      await updateChannel();
      const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
      if (granted || !canAskAgain) return;
      // The default also asks for the icon's badge, which the app never sets.
      await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
    },

    async showNotification({ title, body, target }) {
      const { granted } = await Notifications.getPermissionsAsync();
      if (!granted) return;
      await updateChannel();
      await Notifications.scheduleNotificationAsync({
        content: { title, body, data: { target } },
        // A trigger with only a channel fires at once, also on iOS.
        trigger: { channelId: CHANNEL_ID },
      });
    },

    dismissNotifications: () => Notifications.dismissAllNotificationsAsync(),

    subscribeToTaps(listener) {
      // A tap during the launch can be both stored and emitted, so only the stored one is read.
      function reportLastTap(): void {
        const response = Notifications.getLastNotificationResponse();
        if (!response) return;
        Notifications.clearLastNotificationResponse();
        const target = response.notification.request.content.data?.target;
        if (target) listener(target as NotificationTarget);
      }

      const subscription = Notifications.addNotificationResponseReceivedListener(reportLastTap);
      reportLastTap();
      return () => subscription.remove();
    },
  };
}
