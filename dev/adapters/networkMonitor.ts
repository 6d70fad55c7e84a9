import type { NetworkMonitor } from '@/services/adapters/networkMonitor';

import { isOfflineMode, subscribeToOfflineMode } from './offlineMode';

export const networkMonitor: NetworkMonitor = {
  subscribe(listener) {
    const reportState = (): void => listener(navigator.onLine && !isOfflineMode());
    const unsubscribeFromOfflineMode = subscribeToOfflineMode(reportState);
    addEventListener('online', reportState);
    addEventListener('offline', reportState);
    reportState();

    return () => {
      unsubscribeFromOfflineMode();
      removeEventListener('online', reportState);
      removeEventListener('offline', reportState);
    };
  },
};
