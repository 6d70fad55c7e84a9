import type { NotificationPresenter } from '@/services/adapters/notificationPresenter';

import { postSystemMessage } from './systemMessages';

export const notificationPresenter: NotificationPresenter = {
  getPermission: async () => 'granted',
  requestPermission: async () => undefined,
  showNotification: async ({ title, body }) =>
    postSystemMessage({ kind: 'notification', text: `${title}\n${body}` }),
  dismissNotifications: async () => undefined,
};
