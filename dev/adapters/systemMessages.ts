import type { NotificationTarget } from '@/services/adapters/notificationPresenter';

/** What a phone would show outside the app: a notification, or text given to the share sheet. */
export type SystemMessage =
  | { kind: 'notification'; text: string; target: NotificationTarget }
  | { kind: 'sharedText'; text: string };

export const SYSTEM_MESSAGE_CHANNEL = 'systemMessages';
export const NOTIFICATION_TAP_CHANNEL = 'notificationTaps';

function broadcastMessage(channelName: string, message: unknown): void {
  const channel = new BroadcastChannel(channelName);
  channel.postMessage(message);
  channel.close();
}

export function postSystemMessage(message: SystemMessage): void {
  broadcastMessage(SYSTEM_MESSAGE_CHANNEL, message);
}

export function postNotificationTap(target: NotificationTarget): void {
  broadcastMessage(NOTIFICATION_TAP_CHANNEL, target);
}
