/** Only the system's settings can change `denied`. */
export type NotificationPermission = 'granted' | 'requestable' | 'denied';

export interface NotificationPresenter {
  getPermission(): Promise<NotificationPermission>;
  /** Prompts the user, unless the system already has an answer. */
  requestPermission(): Promise<void>;
  /** Shows a local notification at once. Does nothing without permission. */
  showNotification(content: { title: string; body: string }): Promise<void>;
  /** Removes the app's notifications from the system's list. */
  dismissNotifications(): Promise<void>;
}
