/** Only the system's settings can change `denied`. */
export type NotificationPermission = 'granted' | 'requestable' | 'denied';

/** What a tap on a notification opens: `defect`, or else the bell's list. */
export interface NotificationTarget {
  userId: string;
  defect?: { projectId: string; defectId: string };
}

export interface LocalNotification {
  title: string;
  body: string;
  target: NotificationTarget;
}

export interface NotificationPresenter {
  getPermission(): Promise<NotificationPermission>;
  /** Prompts the user, unless the system already has an answer. */
  requestPermission(): Promise<void>;
  /** Shows a local notification at once. Does nothing without permission. */
  showNotification(notification: LocalNotification): Promise<void>;
  /** Removes the app's notifications from the system's list. */
  dismissNotifications(): Promise<void>;
  /**
   * Reports each tap once, starting with one that launched the app. Returns the function that
   * unsubscribes.
   */
  subscribeToTaps(listener: (target: NotificationTarget) => void): () => void;
}
