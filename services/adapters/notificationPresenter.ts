export interface NotificationPresenter {
  /** Prompts the user, unless the system already has an answer. */
  requestPermission(): Promise<void>;
  /** Shows a local notification at once. Does nothing without permission. */
  showNotification(content: { title: string; body: string }): Promise<void>;
}
