import type {
  LocalNotification,
  NotificationTarget,
} from '@/services/adapters/notificationPresenter';

export function createMemoryBackgroundTask() {
  const backgroundTask = {
    isRegistered: false,
    async registerTask() {
      backgroundTask.isRegistered = true;
      return 'memory-task';
    },
    async unregisterTask() {
      backgroundTask.isRegistered = false;
    },
  };
  return backgroundTask;
}

export function createMemoryNotificationPresenter() {
  let tapListener: ((target: NotificationTarget) => void) | null = null;
  const launchTaps: NotificationTarget[] = [];

  return {
    getPermission: jest.fn().mockResolvedValue('granted'),
    requestPermission: jest.fn(async () => undefined),
    showNotification: jest.fn(async (_notification: LocalNotification) => undefined),
    dismissNotifications: jest.fn(async () => undefined),
    subscribeToTaps(listener: (target: NotificationTarget) => void) {
      tapListener = listener;
      for (const target of launchTaps.splice(0)) listener(target);
      return () => {
        tapListener = null;
      };
    },
    /** While the app is not running, the tap is kept for its launch. */
    tapNotification(target: NotificationTarget) {
      if (tapListener) tapListener(target);
      else launchTaps.push(target);
    },
  };
}
