import type {
  NotificationPresenter,
  NotificationTarget,
} from '@/services/adapters/notificationPresenter';

import { NOTIFICATION_TAP_CHANNEL, postSystemMessage } from './systemMessages';

export const notificationPresenter: NotificationPresenter = {
  getPermission: async () =>
    localStorage.getItem('notificationsDenied') === 'true' ? 'denied' : 'granted',
  requestPermission: async () => undefined,
  showNotification: async ({ title, body, target }) =>
    postSystemMessage({ kind: 'notification', text: `${title}\n${body}`, target }),
  dismissNotifications: async () => undefined,
  subscribeToTaps(listener) {
    const channel = new BroadcastChannel(NOTIFICATION_TAP_CHANNEL);
    channel.onmessage = ({ data }: MessageEvent<NotificationTarget>) => listener(data);
    return () => channel.close();
  },
};
