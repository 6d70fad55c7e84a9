import type { Adapters } from '@/services/adapters';
import type { PushNotifier } from '@/services/adapters/pushNotifier';

import type { Workspace } from './workspace';

/**
 * The notifier that needs no push vendor. Events come with a pull, which the WebSocket starts while
 * the app runs, and the background poll while it does not.
 */
export function createSyncPushNotifier(
  { backgroundTask, notificationPresenter }: Adapters,
  { fixFeed }: Workspace,
): PushNotifier {
  return {
    async register() {
      await notificationPresenter.requestPermission();
      const isGranted = (await notificationPresenter.getPermission()) === 'granted';
      return isGranted ? backgroundTask.registerTask() : null;
    },
    onFix: (listener) => fixFeed.subscribe(listener),
  };
}
